// The estimate in docs/samples: priced from its costs, for a homeowner who will agree it at their door.
import { issueDocument } from '@/features/documents/issuing';
import { setIsEstimate, setRightToCancel } from '@/features/documents/pricing';
import { addDraft, line, lump } from '@testing/documents';
import { printed } from '@testing/printed';
import { addClient, addJob, type TestServices } from '@testing/services';

const LINES = [
  line({
    description: 'Strip and re-slate the rear roof',
    unit: 'day',
    unitPriceMinor: 25_000,
    unitCostMinor: 20_000,
  }),
  lump(345_000, {
    description: 'Slates, battens, membrane and lead',
    kind: 'material',
    unitCostMinor: 300_000,
  }),
  lump(30_000, { description: 'Skip', kind: 'other' }),
];

/** Its HTML, as it was sent. */
export async function sampleEstimate(services: TestServices): Promise<string> {
  const address = '3 Specimen Close\nExampleton EX3 3CC';
  const clientId = await addClient(services, { name: 'Ms Specimen', address });
  const jobId = await addJob(services, { clientId, name: 'Rear roof', siteAddress: address });
  const id = await addDraft(services, 'quote', { jobId, lines: LINES });
  await setIsEstimate(services, id, true);
  await setRightToCancel(services, id, true);
  await issueDocument(services, id);
  return (await printed(services, id)).html;
}
