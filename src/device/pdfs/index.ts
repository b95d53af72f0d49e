import type { Spec } from '@dariyd/react-native-pdf-page-image/src/NativePdfPageImage';
import type { DocumentPickerAsset } from 'expo-document-picker';
import { File } from 'expo-file-system';
import { Platform, TurboModuleRegistry } from 'react-native';

import { intoCache, pickDocuments } from '@/device/files/picking';
import { takingTurns } from '@/domain/common/turns';
import { whyTooLarge } from '@/domain/receipts/files';

import { DRAWING, PDF_TYPE } from './page';
import { previewPdf } from './preview';
import type { ChosenPdf, PdfContents, Pdfs } from './types';

// iOS runs each call on a thread of its own, and they share an unguarded table of the open PDFs.
const inTurn = takingTurns();

const ANDROID_8_1 = 27;
// Up to that version, one PDF that fails to open makes every later one fail alike, until the app restarts.
let isRendererSpoiled = false;

async function contentsOf(renderer: Spec, uri: string): Promise<PdfContents> {
  try {
    return { pageCount: (await renderer.openPdf(uri)).pageCount };
  } catch (error) {
    if (isRendererSpoiled) throw new Error('The PDF reader needs the app to restart.', { cause: error });
    isRendererSpoiled = Platform.OS === 'android' && Platform.Version <= ANDROID_8_1;
    // Android says "password required or incorrect password", and the renderer's patch has iOS say the like.
    return { pageCount: 0, problem: /password/i.test(String(error)) ? 'locked' : 'damaged' };
  }
}

/** One that is too large is not fetched from a cloud drive. */
async function inCache({ uri, name, size = 0 }: DocumentPickerAsset): Promise<ChosenPdf> {
  if (!uri.startsWith('file:') && whyTooLarge(size) !== null) return { uri, name, bytes: size };
  const cached = await intoCache(uri, 'pdf');
  return { uri: cached.uri, name, bytes: cached.size };
}

/** Neither phone gives a PDF's text with its positions on every version, so each page is drawn and recognised. */
export const pdfs: Pdfs = {
  async choose(howMany) {
    const assets = await pickDocuments(PDF_TYPE, howMany === 'several');
    // One that a cloud drive cannot fetch must not cost the builder the others.
    return Promise.all(
      assets.map((asset) => inCache(asset).catch(() => ({ uri: asset.uri, name: asset.name, bytes: 0 }))),
    );
  },

  async open(uri) {
    // Importing the package itself would stop the app where its native half is missing, as in Expo Go.
    const renderer = TurboModuleRegistry.getEnforcing<Spec>('PdfPageImage');
    return {
      ...(await inTurn(() => contentsOf(renderer, uri))),
      lines: async () => null,
      async draw(page) {
        const options = { format: 'jpeg', quality: 90, maxDimension: DRAWING.longestSide };
        return (await inTurn(() => renderer.generate(uri, page, DRAWING.scale, options))).uri;
      },
      // This removes the pictures too.
      close: () => inTurn(() => renderer.closePdf(uri)),
    };
  },

  show: (uri) => previewPdf(new File(uri)),
};
