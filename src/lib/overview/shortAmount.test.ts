import { shortAmount } from './shortAmount';

it.each([
  [0, 'GBP', '0'],
  [5, 'GBP', '0.05'],
  [4250, 'GBP', '42.50'],
  [-120000, 'GBP', '−1,200'],
  [95049, 'GBP', '950'],
  [99950, 'GBP', '1,000'],
  [804000, 'GBP', '8,040'],
  [1243000, 'GBP', '12,430'],
  [12430000, 'GBP', '124k'],
  [99999999, 'GBP', '1m'],
  [42, 'JPY', '42'],
  [1250000, 'JPY', '1.25m'],
  [10 ** 12, 'JPY', '1tn'],
])('%d in %s is %s', (amount, currency, expected) => {
  expect(shortAmount(amount, currency)).toBe(expected);
});
