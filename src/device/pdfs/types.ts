import type { RecognisedLine } from '@/domain/receipts/types';

export interface ChosenPdf {
  /** Temporary. `Files.keep` stores the file. */
  uri: string;
  name: string;
  /** 0 too for a file that could not be fetched. */
  bytes: number;
}

/** A PDF that cannot be opened has no pages. */
export interface PdfContents {
  pageCount: number;
  problem?: 'locked' | 'damaged';
}

export interface OpenPdf extends PdfContents {
  /** A page's own text, placed as on its picture, or null if the picture must be read. Pages count from 0. */
  lines(page: number): Promise<RecognisedLine[] | null>;
  /** The address of a picture of the page, which lasts until the PDF is closed. */
  draw(page: number): Promise<string>;
  close(): Promise<void>;
}

export interface Pdfs {
  /** Empty when the builder cancels. */
  choose(howMany: 'one' | 'several'): Promise<ChosenPdf[]>;
  /** Throws only where the fault is the app's and not the file's. */
  open(uri: string): Promise<OpenPdf>;
  /** `unavailable` means that the phone has nothing to show it with. */
  show(uri: string): Promise<'shown' | 'unavailable'>;
}
