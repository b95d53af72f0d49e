import type { Area, RecognisedLine } from '@/domain/receipts/types';

/** A piece of recognised text, placed by its centre. */
export interface Box {
  text: string;
  x: number;
  y: number;
  width: number;
  height: number;
  /** From 0 to 1, for its least sure letter. Null where the recogniser does not say. */
  confidence: number | null;
  digitScores: readonly number[];
  /** Where it lies on the picture, however the box has been straightened. */
  area: Area;
}

// These are far past any real receipt. They bound the work on a photo of a newspaper.
const MOST_BOXES = 1_500;
const MOST_LETTERS = 20_000;
const LONGEST_TEXT = 200;

const size = (pixels: number): number => (Number.isFinite(pixels) ? Math.max(pixels, 1) : 1);
const place = (pixels: number): number => (Number.isFinite(pixels) ? pixels : 0);

const SPACED_OUT = /(?<!\S)(?:[A-Za-z] ){2,}[A-Za-z](?: {2,}(?:[A-Za-z] )*[A-Za-z])*(?![^\s:])/g;

/** Headings are often set with their letters apart: B I L L  T O. */
export function closedUp(text: string): string {
  return text.replace(SPACED_OUT, (words) => words.replace(/(?<=\S) (?=\S)/g, ''));
}

/** A block of several lines shares its box out evenly. */
function boxesIn({ text, x, y, width, height, confidence, digitScores = [] }: RecognisedLine): Box[] {
  const texts = text.slice(0, MOST_LETTERS).split('\n', MOST_BOXES);
  const lineHeight = size(height) / texts.length;
  return texts.map((line, index) => ({
    text: closedUp(line.slice(0, LONGEST_TEXT).normalize('NFKC').slice(0, LONGEST_TEXT))
      .replace(/\s+/g, ' ')
      .trim(),
    x: place(x) + size(width) / 2,
    y: place(y) + (index + 0.5) * lineHeight,
    width: size(width),
    height: lineHeight,
    confidence: confidence ?? null,
    digitScores,
    area: { x: place(x), y: place(y) + index * lineHeight, width: size(width), height: lineHeight },
  }));
}

function fittingHalf(boxes: readonly Box[]): Box[] {
  let letters = 0;
  return boxes.slice(0, MOST_BOXES / 2).filter(({ text }) => (letters += text.length) <= MOST_LETTERS / 2);
}

/** The boxes from top to bottom, whatever order they came in. An overlong page loses its middle. */
export function boxesOf(lines: readonly RecognisedLine[]): Box[] {
  const boxes = lines
    .flatMap(boxesIn)
    .filter(({ text }) => text !== '')
    .sort((a, b) => a.y - b.y || a.x - b.x);
  const head = fittingHalf(boxes);
  return [...head, ...fittingHalf(boxes.slice(head.length).reverse()).reverse()];
}

export const leftOf = ({ x, width }: Box): number => x - width / 2;

export function median(values: readonly number[]): number {
  return Float64Array.from(values).sort()[values.length >> 1] ?? 0;
}

/** Whether two boxes could share a row. Recognisers pad their boxes, so a little overlap is allowed. */
export function sideBySide(a: Box, b: Box): boolean {
  const overlap = (a.width + b.width) / 2 - Math.abs(a.x - b.x);
  return overlap < Math.min(a.width / 2, b.width / 2, 2 * Math.min(a.height, b.height));
}
