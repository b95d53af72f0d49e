import { line } from '@testing/documents';

import { lineSum } from './labels';

it.each([
  ['8', 'hour', '8 hours × £1'],
  ['1', 'hour', '1 hour'],
  ['1', 'each', ''],
  ['1.5', 'day', '1.5 days × £1'],
  ['1850', 'each', '1,850 × £1'],
  ['12.5', 'm²', '12.5 m² × £1'],
  ['3', 'bags', '3 bags × £1'],
])('writes %s %s as "%s"', (qty, unit, written) => {
  expect(lineSum(line({ qty, unit }), () => '£1')).toBe(written);
});
