// pdf.js, for the browser alone. The build bundles this file apart from the app.
import { getDocumentProxy, inspectPages, registerImageDecoders } from 'unpdf';

import { answerWith } from '@/device/common/workers';
import type { RecognisedLine } from '@/domain/receipts/types';

import { DRAWING } from './page';
import type { PdfContents } from './types';

interface PageQuestion {
  page: number;
  wants: 'lines' | 'picture';
}

/** The file to open comes first. */
export type Question = Blob | PageQuestion;
export type Answer = PdfContents | RecognisedLine[] | null | Blob;

type Pdf = Awaited<ReturnType<typeof getDocumentProxy>>;
type Page = Awaited<ReturnType<Pdf['getPage']>>;
interface Drawing {
  canvas: OffscreenCanvas;
  context: OffscreenCanvasRenderingContext2D | null;
}

/** A little over A4 scanned at 600 dots to the inch. */
const LARGEST_IMAGE = 40_000_000;
const PRICE = /\d[.,]\d\d\b/;
const MOSTLY_PICTURE = 0.3;
const ALL_PICTURE = 0.9;
const ABOVE_BASELINE = 0.85;

// pdf.js would otherwise make its canvases and filters in the page's document, which a worker lacks.
class CanvasFactory {
  create(width: number, height: number): Drawing {
    const canvas = new OffscreenCanvas(width, height);
    return { canvas, context: canvas.getContext('2d') };
  }
  getNoAlphaContext(canvas: OffscreenCanvas): Drawing['context'] {
    return canvas.getContext('2d', { alpha: false });
  }
  reset({ canvas }: Drawing, width: number, height: number): void {
    Object.assign(canvas, { width, height });
  }
  destroy(drawing: Drawing): void {
    this.reset(drawing, 0, 0);
  }
}

function FilterFactory(): object {
  return new Proxy({}, { get: () => () => 'none' });
}

let pdf: Pdf;

async function open(file: Blob): Promise<PdfContents> {
  // Office scanners use the fax and JPEG 2000 formats, which would otherwise be drawn blank.
  registerImageDecoders();
  try {
    pdf = await getDocumentProxy(file, {
      CanvasFactory,
      FilterFactory,
      disableFontFace: true,
      maxImageSize: LARGEST_IMAGE,
      verbosity: 0,
    });
    return { pageCount: pdf.numPages };
  } catch (error) {
    return { pageCount: 0, problem: (error as Error).name === 'PasswordException' ? 'locked' : 'damaged' };
  }
}

function viewportOf(page: Page): ReturnType<Page['getViewport']> {
  const { width, height } = page.getViewport({ scale: 1 });
  return page.getViewport({ scale: Math.min(DRAWING.scale, DRAWING.longestSide / Math.max(width, height)) });
}

async function linesOn(page: Page): Promise<RecognisedLine[]> {
  const viewport = viewportOf(page);
  return (await page.getTextContent()).items.flatMap((item) => {
    if (!('str' in item) || item.str.trim() === '') return [];
    const [alongX, alongY, , , left, baseline] = item.transform;
    const [x, y] = viewport.convertToViewportPoint(left, baseline);
    const [nextX, nextY] = viewport.convertToViewportPoint(left + alongX, baseline + alongY);
    // Print up the margin or a slanting stamp would fall across the rows.
    if (nextX - x <= Math.abs(nextY - y) * 4) return [];
    const [width, height] = [item.width * viewport.scale, item.height * viewport.scale];
    return { text: item.str.trim(), x, y: y - ABOVE_BASELINE * height, width, height };
  });
}

async function pictureOf(page: Page): Promise<Blob> {
  const viewport = viewportOf(page);
  const canvas = new OffscreenCanvas(Math.ceil(viewport.width), Math.ceil(viewport.height));
  await page.render({ canvas: canvas as unknown as HTMLCanvasElement, viewport, intent: 'print' }).promise;
  return canvas.convertToBlob({ type: 'image/jpeg', quality: 0.9 });
}

async function isScan(number: number, lines: RecognisedLine[]): Promise<boolean> {
  if (lines.length === 0) return true;
  const [found] = (await inspectPages(pdf, { pages: [number] })).pages;
  if (!found) return false;
  const { imageCoverage, textLength, invisibleTextLength } = found;
  // A scanner hides its own reading of the page, or lays the picture over it.
  if (invisibleTextLength * 2 > textLength || imageCoverage > ALL_PICTURE) return true;
  // A scanner's app may add a line of its own.
  return imageCoverage > MOSTLY_PICTURE && !lines.some(({ text }) => PRICE.test(text));
}

async function readPage({ page: index, wants }: PageQuestion): Promise<Answer> {
  const page = await pdf.getPage(index + 1);
  try {
    if (wants === 'picture') return await pictureOf(page);
    const lines = await linesOn(page);
    return (await isScan(index + 1, lines)) ? null : lines;
  } finally {
    page.cleanup();
  }
}

answerWith<Question, Answer>((question) => (question instanceof Blob ? open(question) : readPage(question)));
