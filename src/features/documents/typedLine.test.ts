import type { FilledField, TypedLine } from '@/domain/documents/types';
import { line } from '@testing/documents';

import { lineForm, lineSchema } from './forms';
import { afterEdit, withSuggestion } from './typedLine';

const SETTING = { currency: 'GBP', markUps: { labour: '25', material: '15' } };
const BLANK: TypedLine = {
  ...lineForm(line({ qty: '1', unit: '' }), 'GBP'),
  price: '',
  markUp: '25',
  pricedBy: 'usualMarkUp',
};
const TILES = lineForm(
  line({
    unit: 'm²',
    kind: 'material',
    taxable: false,
    unitPriceMinor: 4400,
    unitCostMinor: 4000,
    markUp: '10',
  }),
  'GBP',
);

/** Each step is `field=text`, or `tiles` for that suggestion. */
const after = (steps: string, start = BLANK) =>
  steps.split(' ').reduce((now, step) => {
    const [field, text] = step.split('=') as [FilledField, string];
    return step === 'tiles'
      ? withSuggestion(now, TILES, SETTING)
      : afterEdit({ ...now, [field]: text }, field, SETTING);
  }, start);

const saved = (typed: TypedLine) => lineSchema('GBP', typed).parse(typed);

it.each([
  ['cost=200', { markUp: '25', price: '250.00' }],
  ['cost=200 kind=material', { markUp: '15', price: '230.00' }],
  ['cost=200 kind=other', { markUp: '', price: '200.00' }],
  ['cost=200 markUp=12,5 kind=material', { price: '225.00' }],
  ['cost=200 price=260', { markUp: '30' }],
  ['price=260 cost=300 kind=material', { markUp: '-13.3', price: '260' }],
  ['price=260 cost=0', { markUp: '', price: '260' }],
  ['price=260 markUp=10', { price: '260' }],
  ['price=260 cost=200 markUp=10', { price: '220.00' }],
  ['price=260 price= cost=200', { markUp: '25', price: '250.00' }],
  ['cost=200 price=', { price: '' }],
  ['cost=2 cost=', { price: '' }],
  ['cost=9999999999', { price: '' }],
])('fills the price or the mark-up after %s', (steps, expected) => {
  expect(after(steps)).toMatchObject(expected);
});

it.each([
  ['tiles', { qty: '1', unit: 'm²', kind: 'material', cost: '40.00', price: '44.00', taxable: true }],
  ['tiles cost=50', { price: '55.00' }],
  ['tiles kind=material', { price: '44.00' }],
  ['kind=labour tiles', { kind: 'labour', unit: 'm²' }],
  ['price=200 unit=day kind=labour tiles', { price: '200', cost: '', unit: 'day', kind: 'labour' }],
  ['price=50 tiles', { price: '50', cost: '40.00', markUp: '25' }],
  ['cost=100 tiles', { cost: '100', markUp: '15', price: '115.00' }],
  ['markUp=50 tiles', { cost: '40.00', price: '60.00' }],
])('takes from a suggestion only what the builder has not set, after %s', (steps, expected) => {
  expect(after(steps)).toMatchObject(expected);
});

it('lets a second suggestion replace all that the first brought', () => {
  const second = withSuggestion(after('price=5 price= tiles'), lineForm(line(), 'GBP'), SETTING);
  expect(second).toMatchObject({ price: '50.00', cost: '', markUp: '', unit: 'hour', kind: 'labour' });
});

it.each([
  ['cost=200', '275.00'],
  ['cost=200 price=250', '250.00'],
])('remembers whether a saved price follows its cost, after %s', (steps, price) => {
  expect(after('cost=220', lineForm(saved(after(steps)), 'GBP')).price).toBe(price);
});

it('saves a price below its cost, and a reduction with its cost taken off too', () => {
  expect(saved(after('price=100 cost=200'))).toMatchObject({ unitCostMinor: 20_000, markUp: null });
  const reduction = saved({ ...after('cost=200'), takeOff: true });
  expect(reduction).toMatchObject({ unitPriceMinor: -25_000, unitCostMinor: -20_000 });
  expect(lineForm(reduction, 'GBP')).toMatchObject({ price: '250.00', cost: '200.00', takeOff: true });
});
