import { addressOf, blobAt, forgetAddress } from '@/device/common/blobs';
import { chooseFiles, element } from '@/device/common/dom';
import { showSheet } from '@/device/common/sheet';
import { inWorker } from '@/device/common/workers';
import type { RecognisedLine } from '@/domain/receipts/types';

import { PDF_TYPE } from './page';
import type { PdfContents, Pdfs } from './types';
import type { Answer, Question } from './worker';

// A small file can be made to keep pdf.js busy for ever.
const PATIENCE_MS = 60_000;

export const pdfs: Pdfs = {
  async choose(howMany) {
    const chosen = await chooseFiles({ accept: `${PDF_TYPE},.pdf`, multiple: howMany === 'several' });
    return chosen.map((file) => ({ uri: addressOf(file), name: file.name, bytes: file.size }));
  },

  async open(uri) {
    // Each PDF has a worker of its own, so closing it frees all that it took.
    const worker = inWorker<Question, Answer>('pdfs');
    const pictures: string[] = [];
    function ask(question: Question): Promise<Answer> {
      const timer = setTimeout(() => worker.stop('The PDF took too long to read.'), PATIENCE_MS);
      return worker.ask(question).finally(() => clearTimeout(timer));
    }
    return {
      ...((await ask(blobAt(uri))) as PdfContents),
      lines: async (page) => (await ask({ page, wants: 'lines' })) as RecognisedLine[] | null,
      async draw(page) {
        const pictureUri = addressOf((await ask({ page, wants: 'picture' })) as Blob);
        pictures.push(pictureUri);
        return pictureUri;
      },
      async close() {
        worker.stop('The PDF was closed.');
        pictures.forEach(forgetAddress);
      },
    };
  },

  async show(uri) {
    // The type is set here, so that whatever the file holds is never run as a page of the app's.
    const src = addressOf(new Blob([blobAt(uri)], { type: PDF_TYPE }));
    const frame = element('iframe', { title: 'PDF', className: 'paper', src });
    Object.assign(frame.style, { display: 'block', width: '100%', height: '100%' });
    showSheet({
      heading: 'Receipt',
      content: frame,
      action: 'Download',
      onAction: () => element('a', { href: src, download: 'Receipt.pdf' }).click(),
      onClose: () => forgetAddress(src),
    });
    return 'shown';
  },
};
