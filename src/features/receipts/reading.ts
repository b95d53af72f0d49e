import type { Recognition } from '@/device/recognition/types';
import type { Minor } from '@/domain/common/types';
import type { FileKind } from '@/domain/receipts/files';
import { readReceipt } from '@/domain/receipts/reader/readReceipt';
import { stripFor, withStrip, type ShownTotal } from '@/domain/receipts/strip';
import type { ReadingContext, ReceiptReading, ScanRecord } from '@/domain/receipts/types';
import type { Services } from '@/store/services';

/** What a file gave. */
export interface Found {
  text: string | null;
  /** Null when there was a problem. */
  reading: ReceiptReading | null;
  /** `reader` is the app's own failure, and says nothing about the file. */
  problem?: 'locked' | 'damaged' | 'reader';
  /** The quarter turns clockwise that stand a photo upright. */
  turns: number;
  /** The reading's likely totals, each with the strip of the file that shows it. */
  totals: ShownTotal[];
}

/** Fifty full pages. */
const LONGEST_TEXT = 250_000;

async function contextFor({ records, clock }: Services): Promise<ReadingContext> {
  return records.read(async ({ business, scans }) => {
    const { currency, name, vatNumber } = await business.get();
    const savedSuppliers = await scans.savedSuppliers();
    return { currency, today: clock.today(), ownName: name, ownVatNumber: vatNumber, savedSuppliers };
  });
}

async function recognisePdf(
  { pdfs, recogniser }: Services,
  uri: string,
  isWanted: () => boolean,
): Promise<Recognition[] | 'locked' | 'damaged'> {
  const pdf = await pdfs.open(uri);
  try {
    const pages: Recognition[] = [];
    for (let page = 0; page < pdf.pageCount && isWanted(); page++) {
      const lines = await pdf.lines(page);
      const own = lines && { text: lines.map(({ text }) => text).join('\n'), lines, turns: 0 };
      pages.push(own ?? (await recogniser.recognise(await pdf.draw(page))));
    }
    return pdf.problem ?? pages;
  } finally {
    await pdf.close();
  }
}

/** Reads a photo, or every page of a PDF for as long as `isWanted`. It never throws. */
export async function readFile(
  services: Services,
  { uri, kind }: { uri: string; kind: FileKind },
  isWanted = (): boolean => true,
): Promise<Found> {
  const nothing = { text: null, reading: null, turns: 0, totals: [] };
  try {
    const pages =
      kind === 'pdf'
        ? await recognisePdf(services, uri, isWanted)
        : [await services.recogniser.recognise(uri)];
    if (typeof pages === 'string') return { ...nothing, problem: pages };
    const text = pages.map((page) => page.text).join('\n');
    const lines = pages.flatMap((found, page) => found.lines.map((line) => ({ ...line, page })));
    const reading = readReceipt(lines, await contextFor(services));
    return {
      text: text.trim().slice(0, LONGEST_TEXT) || null,
      reading,
      turns: kind === 'pdf' ? 0 : (pages[0]?.turns ?? 0),
      totals: reading.likelyTotals.map((total) => withStrip(total, pages[total.page]?.turns ?? 0)),
    };
  } catch (error) {
    console.error(error);
    return { ...nothing, problem: 'reader' };
  }
}

/** What is stored of a reading, for a receipt that is saved with that total. */
export function keptFrom(
  { reading, totals }: Partial<Found>,
  totalMinor: Minor,
): Pick<ScanRecord, 'vatNumber' | 'printedSupplier' | 'totalStrip'> {
  const { vatNumber = null, printedSupplier = null } = reading ?? {};
  return { vatNumber, printedSupplier, totalStrip: stripFor(totalMinor, totals) };
}
