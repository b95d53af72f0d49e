import { filtersThatFind, monthsUpTo } from './rules';

it('counts months back over a new year, from any day of the month', () => {
  expect(monthsUpTo('2027-03-31', 5)).toEqual(['2026-11', '2026-12', '2027-01', '2027-02', '2027-03']);
  expect(monthsUpTo('2026-12-01', 2)).toEqual(['2026-11', '2026-12']);
});

it('offers a filter only for the types that it finds', () => {
  const inUse = [
    { type: 'invoice', filter: 'overdue' },
    { type: 'quote', filter: 'accepted' },
    { type: 'quote', filter: 'draft' },
  ] as const;
  expect([...filtersThatFind(inUse, 'quote')]).toEqual(['accepted', 'draft']);
  expect([...filtersThatFind(inUse, 'invoice')]).toEqual(['overdue']);
  expect(filtersThatFind(inUse, null).size).toBe(3);
});
