// Jobs at each point in their life, for a VAT-registered business on 6 January 2027.
import type { Category } from '@/domain/costing/categories';
import { setSchedule } from '@/features/documents/pricing';
import type { Services } from '@/store/services';

import { addLabour, addMaterial } from './costing';
import { addAcceptedQuote, addDraft, addPayment, lump } from './documents';
import { agree, bill } from './pricing';
import { addReceipt } from './receipts';
import { addClient, addJob } from './services';
import { addTrip } from './trips';

async function addJobFor(services: Services, name: string, client: string, siteAddress: string) {
  const clientId = await addClient(services, { name: client, phone: '07700 900123', address: siteAddress });
  return addJob(services, { name, clientId, siteAddress });
}

const buy = (services: Services, jobId: string, supplier: string, category: Category, netMinor: number) =>
  addReceipt(services, { jobId, supplier, category, totalMinor: (netMinor * 6) / 5, taxMinor: netMinor / 5 });

export const addNewJob = (services: Services) =>
  addJobFor(services, 'Loft boarding', 'Mr Okafor', '7 Station Road, Otley');

/** £24,000 with two of its three stages billed, £12,240 owed and 12 costs. `costed` gives its quote costs. */
export async function addExtension(services: Services, costed?: { labour: number; material: number }) {
  const jobId = await addJobFor(services, 'Rear extension', 'Mrs Hartley', '14 Elm Grove, Leeds');
  const quoteId = await addDraft(services, 'quote', {
    jobId,
    lines: [
      lump(1_400_000, { unitCostMinor: costed?.labour }),
      lump(1_000_000, {
        description: 'Bricks and roofing',
        kind: 'material',
        unitCostMinor: costed?.material,
      }),
    ],
  });
  await setSchedule(services, quoteId, [
    { name: 'Deposit', percent: '25' },
    { name: 'Roof on', percent: '42.5' },
    { name: 'Completion', percent: '32.5' },
  ]);
  await agree(services, quoteId);
  await addPayment(services, (await bill(services, quoteId, { kind: 'scheduled' })).id, 720_000);
  await bill(services, quoteId, { kind: 'scheduled' });

  const week = { unit: 'day', hours: '5', rateMinor: 26_000 } as const;
  for (const date of ['2026-12-04', '2026-12-11', '2026-12-18'])
    await addLabour(services, jobId, { ...week, date });
  await addLabour(services, jobId, { ...week, description: 'Labouring', rateMinor: 14_000, paidTo: 'Sam' });
  await buy(services, jobId, 'Example Roofing', 'subcontractor', 180_000);
  await buy(services, jobId, 'Leeds Bricks', 'materials', 285_000);
  await buy(services, jobId, 'Leeds Timber', 'materials', 164_000);
  await buy(services, jobId, 'Aire Skips', 'hire', 32_000);
  await buy(services, jobId, 'Tool Shed', 'tools', 9_500);
  await buy(services, jobId, 'Ring Road Services', 'fuel', 5_500);
  await addMaterial(services, jobId, { description: 'Wall ties', unitCostMinor: 3_000 });
  await addTrip(services, { jobId, distance: '42' });
  return { jobId, quoteId };
}

/** Four days that cost £770 and would bill £1,050. */
export async function addDayWork(services: Services) {
  const jobId = await addJobFor(services, 'Barn repairs', 'Hill House Farm', 'Moor Lane, Ilkley');
  const day = { description: 'Repointing', unit: 'day', hours: '1', rateMinor: 18_000 } as const;
  for (const date of ['2026-12-29', '2026-12-30', '2027-01-04', '2027-01-05'])
    await addLabour(services, jobId, { ...day, date, chargeRateMinor: 25_000 });
  await buy(services, jobId, 'Leeds Lime', 'materials', 5_000);
  return jobId;
}

/** £700, billed and paid, which expected to make £220 and made £190. */
export async function addWall(services: Services) {
  const jobId = await addJobFor(services, 'Garden wall', 'Ms Patel', '9 Mill Lane, Leeds');
  const lines = [
    lump(50_000, { unitCostMinor: 32_000 }),
    lump(20_000, { description: 'Bricks', kind: 'material', unitCostMinor: 16_000 }),
  ];
  const quoteId = await addAcceptedQuote(services, { jobId, lines });
  await addLabour(services, jobId, { unit: 'day', hours: '2', rateMinor: 18_000 });
  await buy(services, jobId, 'Leeds Bricks', 'materials', 15_000);
  await addPayment(services, (await bill(services, quoteId)).id, 84_000);
  return jobId;
}
