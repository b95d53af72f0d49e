import { periodOf } from '@/domain/common/periods';
import { yearsToOffer } from '@/domain/exports/choice';
import { threeMonthsEnding, twoDates, yearSoFar } from '@/domain/exports/periods';
import { changeCurrency } from '@/features/business/changeCurrency';
import { addDraft, addInvoice, changeProfile } from '@testing/documents';
import { TAX_2026 } from '@testing/exports';
import { addReceipt } from '@testing/receipts';
import { servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';
import { addTrip } from '@testing/trips';

import { loadRemembered, rememberChoice, saveVatQuarterEnd } from './preferences';
import { yearsWithRecords } from './years';

const loadChoice = async (services: TestServices) => (await loadRemembered(services)).choice;

const FIRST_TIME = { dataSet: 'income', format: 'csv', period: TAX_2026 };

test('the last choice is remembered', async () => {
  const services = await servicesFor();
  expect(await loadChoice(services)).toEqual(FIRST_TIME);
  const choice = { dataSet: 'mileage', format: 'pdf', period: periodOf('calendar', 2025, 3) } as const;
  await rememberChoice(services, choice);
  expect(await loadChoice(services)).toEqual(choice);
});

test.each([threeMonthsEnding(2026, 4), yearSoFar(2026, 2), twoDates('2026-02-03', '2026-02-03')])(
  'so is the period %j',
  async (period) => {
    const services = await servicesFor();
    await rememberChoice(services, { dataSet: 'summary', format: 'csv', period });
    expect((await loadChoice(services)).period).toEqual(period);
  },
);

test('VAT quarters are remembered, and used only while registered', async () => {
  const services = await servicesFor(VAT_REGISTERED);
  await saveVatQuarterEnd(services, 2);
  expect((await loadRemembered(services)).vatQuarterEnd).toBe(2);
  await changeProfile(services, { vatRegistered: false });
  expect((await loadRemembered(services)).vatQuarterEnd).toBeNull();
});

test('a change of currency drops the period only when the kind of year changes', async () => {
  const services = await servicesFor();
  const choice = { dataSet: 'expenses', format: 'pdf', period: periodOf('tax', 2025, 2) } as const;
  await rememberChoice(services, choice);
  await changeCurrency(services, 'EUR');
  expect(await loadChoice(services)).toEqual({ ...choice, period: periodOf('calendar', 2027) });

  await rememberChoice(services, { ...choice, period: periodOf('calendar', 2026) });
  await changeCurrency(services, 'USD');
  expect((await loadChoice(services)).period).toEqual(periodOf('calendar', 2026));
  await changeCurrency(services, 'GBP');
  expect((await loadChoice(services)).period).toEqual(TAX_2026);
});

test.each(['', '{', 'null', '{"dataSet":"wages"}'])('a setting of %j is passed over', async (stored) => {
  const services = await servicesFor();
  await services.records.write(({ preferences }) => preferences.set('exportChoice', stored));
  expect(await loadChoice(services)).toEqual(FIRST_TIME);
});

test('every year with a record can be reached, and empty years between are left out', async () => {
  const services = await servicesFor();
  await addReceipt(services, { date: '2002-04-05' });
  await addTrip(services, { date: '2002-04-06' });
  await addInvoice(services, { issueDate: '2020-01-01' });
  await addDraft(services, 'invoice', { issueDate: '2015-01-01' });

  expect(await yearsWithRecords(services, 'calendar')).toEqual([2002, 2020]);
  expect(yearsToOffer(await yearsWithRecords(services, 'tax'), 2026, 2026)).toEqual([
    2026, 2025, 2019, 2002, 2001,
  ]);
});
