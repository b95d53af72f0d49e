import { claimsVat } from '@/domain/business/registration';
import { whyTooFarAhead } from '@/domain/common/days';
import { requireRecord, Refusal, refuseIf } from '@/domain/common/refusal';
import type { Id } from '@/domain/common/types';
import type { FileKind } from '@/domain/receipts/files';
import { mayBeSame, type Repeat } from '@/domain/receipts/repeats';
import { whyTaxIsWrong } from '@/domain/receipts/rules';
import type { ShownTotal } from '@/domain/receipts/strip';
import type { DeletedReceipt, Receipt, ReceiptDetails, ReceiptReading } from '@/domain/receipts/types';
import { deleteCost, restoreCost } from '@/features/costing/deletion';
import { saveReceiptCosts } from '@/features/costing/receiptCosts';
import type { Services } from '@/store/services';

import { keepLateText } from './lateText';
import { keptFrom, type Found } from './reading';
import { discardPhoto, reservePhoto } from './storedPhotos';

/** A prepared photo or a PDF, still at its temporary address. */
export interface NewFile {
  uri: string;
  kind?: FileKind;
  text: string | null;
  reading?: ReceiptReading | null;
  totals?: ShownTotal[];
  /** Left out for a saved photo that has only been turned, which keeps its own. */
  fingerprint?: string | null;
  /** What it gives in the end, when the builder saved before it had been read. */
  late?: Promise<Found | null>;
}

function isDateGuessed({ clock }: Services, { date }: ReceiptDetails, file: NewFile | undefined): boolean {
  return file !== undefined && !file.reading?.date && date === clock.today();
}

/** Stores the receipt and its file, or neither. With no `file`, a saved receipt keeps the one it has. */
export async function saveReceipt(
  services: Services,
  id: Id,
  details: ReceiptDetails,
  file?: NewFile,
): Promise<void> {
  const { records, files, clock } = services;
  refuseIf(whyTaxIsWrong(details), 'taxMinor');
  refuseIf(whyTooFarAhead(details.date, clock.today()), 'date');
  const added = file && { ...file, path: await reservePhoto(services, file.kind) };
  const { splits: _splits, ...fields } = details;
  const changes = added ? { ...fields, imageUri: added.path, ocrText: added.text } : fields;

  let saved: Receipt | null;
  try {
    saved = await records.write(async (repos) => {
      const { receipts, jobs, business } = repos;
      if (details.jobId !== null && (await jobs.find(details.jobId)) === null) {
        throw new Refusal('That job has been deleted. Choose another, or No job.', 'jobId');
      }
      const before = await receipts.find(id);
      await saveReceiptCosts(services, repos, id, details, async () => {
        if (added) {
          await files.keep(added.uri, added.path);
          const replaced = before?.imageUri ? await repos.scans.find(before.imageUri) : null;
          const { fingerprint = replaced?.fingerprint ?? null } = added;
          await repos.scans.add({
            path: added.path,
            receiptId: id,
            fingerprint,
            digest: await files.digest(added.uri),
            ...keptFrom(added, details.totalMinor),
            isUnread: added.late !== undefined,
            isDateGuessed: isDateGuessed(services, details, added),
          });
        } else if (before?.imageUri && before.date !== details.date) {
          await repos.scans.change(before.imageUri, { isDateGuessed: false });
        }
        const taxReclaimable = claimsVat(await business.get(), details.date, before);
        if (before) return receipts.change(before, { taxReclaimable, ...changes });
        await receipts.addAll([
          { id, taxReclaimable, imageUri: null, ocrText: null, createdAt: clock.now(), ...changes },
        ]);
      });
      return before;
    });
  } catch (error) {
    await discardPhoto(services, added?.path ?? null);
    throw error;
  }

  added?.late?.then((found) => keepLateText(services, id, added.path, found)).catch(console.error);
  if (saved && added) await discardPhoto(services, saved.imageUri);
}

/** A receipt that saving this one may repeat. */
export function findRepeat(
  services: Services,
  id: Id,
  details: ReceiptDetails,
  file?: NewFile,
): Promise<Repeat | null> {
  const purchase = { ...details, isDateGuessed: isDateGuessed(services, details, file) };
  return services.records.read(async ({ receipts, scans }) => {
    const alike = await receipts.alike(details, purchase.isDateGuessed);
    const same = alike.filter((other) => mayBeSame(purchase, other));
    // If this receipt is one of them already, the question has been answered.
    if (same[0] && !same.some((receipt) => receipt.id === id))
      return { ...same[0], totalMinor: details.totalMinor };
    const twin = file?.fingerprint ? await scans.withSameFile(file.fingerprint, id) : null;
    return twin && { ...twin, isSameFile: true };
  });
}

/** The photo's file stays for `undoDelete`, until `discardPhoto` or the next start. */
export function deleteReceipt({ records }: Services, id: Id): Promise<DeletedReceipt> {
  return records.write(async (repos) => {
    const receipt = requireRecord(await repos.receipts.find(id), 'receipt');
    const materialIds = await repos.receipts.materialsOn(id);
    const cut = await deleteCost(repos, 'receipt', id, () => repos.receipts.remove(receipt));
    return { receipt, materialIds, ...cut };
  });
}

export function undoDelete(
  { records }: Services,
  { receipt, materialIds, ...cut }: DeletedReceipt,
): Promise<void> {
  return records.write(async (repos) => {
    const { receipts, jobs } = repos;
    if (await receipts.find(receipt.id)) return;
    const job = receipt.jobId === null ? null : await jobs.find(receipt.jobId);
    await restoreCost(repos, { source: 'receipt', id: receipt.id, related: materialIds }, cut, async () => {
      await receipts.addAll([{ ...receipt, jobId: job?.id ?? null }]);
      await receipts.linkMaterials(receipt.id, materialIds);
    });
  });
}
