import type { AccountRow, Document } from '@/domain/documents/types';

import { runningAccountSums } from './sums';

it.each([
  ['credit', 50_000],
  ['creditToBill', 60_000],
] as const)('leaves a %s of £100 with %i to bill', (entry, leftMinor) => {
  const stage = { type: 'invoice', agreedMinor: 20_000, subtotalMinor: 20_000 } as Document;
  const account: AccountRow[] = [
    { entry: 'quote', number: 'Q-0001', description: '', amountMinor: 100_000 },
    { entry: 'invoice', number: 'INV-0001', description: 'Deposit', amountMinor: 30_000 },
    { entry, number: 'CN-0001', description: 'INV-0001', amountMinor: 10_000 },
  ];
  expect(runningAccountSums(stage, account, 'Quote').pop()).toMatchObject({
    label: 'Left to bill',
    amount: leftMinor,
  });
});
