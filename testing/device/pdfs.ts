import { readFileSync, statSync } from 'node:fs';
import { fileURLToPath } from 'node:url';

import type { ChosenPdf, OpenPdf, Pdfs } from '@/device/pdfs/types';

import { linesOf, PDF_START, pictureHolding } from './photos';

/** A file such as the picker gives, holding each page's text. A page of null is a scan. */
export function pdfHolding(pages: (string | null)[] | 'locked' | 'damaged'): ChosenPdf {
  const uri = pictureHolding(PDF_START + JSON.stringify(pages));
  return { uri, name: 'Invoice.pdf', bytes: statSync(fileURLToPath(uri)).size };
}

export class StandInPdfs implements Pdfs {
  /** What the builder chooses next. Empty cancels. */
  next: ChosenPdf[] = [];
  shown: string[] = [];
  stillOpen = 0;

  async choose(howMany: 'one' | 'several'): Promise<ChosenPdf[]> {
    return this.next.splice(0, howMany === 'one' ? 1 : this.next.length);
  }

  async open(uri: string): Promise<OpenPdf> {
    const content = readFileSync(fileURLToPath(uri), 'utf8');
    const held: Parameters<typeof pdfHolding>[0] = content.startsWith(PDF_START)
      ? JSON.parse(content.slice(PDF_START.length))
      : 'damaged';
    this.stillOpen += 1;
    return {
      ...(typeof held === 'string' ? { pageCount: 0, problem: held } : { pageCount: held.length }),
      async lines(index) {
        const text = held[index];
        return typeof text === 'string' ? linesOf(text) : null;
      },
      draw: async (index) => `${uri}#page=${index}`,
      close: async () => void (this.stillOpen -= 1),
    };
  }

  async show(uri: string): Promise<'shown'> {
    this.shown.push(uri);
    return 'shown';
  }
}
