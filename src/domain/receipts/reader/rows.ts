import { around } from '@/domain/receipts/areas';
import type { RecognisedLine } from '@/domain/receipts/types';

import { boxesOf, closedUp, leftOf, sideBySide, type Box } from './boxes';
import { capitals } from './misread';
import { letterHeight, slopeOf } from './tilt';

/** One printed row, with its boxes from left to right as they would lie on a straight photo. */
export interface Row {
  boxes: Box[];
  /** As recognised, with two spaces between boxes. */
  text: string;
  /** The same, letter for letter, in plain capitals. */
  plain: string;
  page: number;
}

const BETWEEN_BOXES = '  ';

const NEIGHBOURS = 24;
const ENOUGH_FOR_A_SLOPE = 300;
const MOST_LATER_PAGES = 5;
const PRICE = /\d[.,]\d\d/;

function straightened(box: Box, slope: number): Box {
  return { ...box, x: box.x + slope * box.y, y: box.y - slope * box.x, height: letterHeight(box, slope) };
}

/** The gap between two boxes' centre lines, in letter heights. */
const stagger = (a: Box, b: Box): number => (2 * Math.abs(a.y - b.y)) / (a.height + b.height);

/** The best-aligned boxes join first, so that a price goes to the nearer of two labels. */
function grouped(boxes: readonly Box[]): Box[][] {
  const pairs = boxes.flatMap((a, index) =>
    boxes
      .slice(index + 1, index + 1 + NEIGHBOURS)
      .filter((b) => stagger(a, b) < 0.65)
      .map((b) => ({ a, b, gap: stagger(a, b) })),
  );
  const groups = new Map(boxes.map((box) => [box, [box]]));
  for (const { a, b } of pairs.sort((p, q) => p.gap - q.gap)) {
    const [ours = [], theirs = []] = [groups.get(a), groups.get(b)];
    if (ours === theirs || ours.length + theirs.length > NEIGHBOURS) continue;
    if (!ours.every((c) => theirs.every((d) => sideBySide(c, d) && stagger(c, d) < 1))) continue;
    ours.push(...theirs);
    for (const box of theirs) groups.set(box, ours);
  }
  return [...new Set(groups.values())];
}

/** Joins a row's words, and parts them only at a wide gap, so that every recogniser gives the same boxes. */
function inColumns(boxes: readonly Box[]): Box[] {
  const columns: Box[] = [];
  for (const box of boxes) {
    const last = columns[columns.length - 1];
    const [left, right] = [last ? leftOf(last) : 0, box.x + box.width / 2];
    if (last && right - left - last.width - box.width < Math.max(last.height, box.height)) {
      const text = `${last.text} ${box.text}`;
      const confidence = last.confidence && Math.min(last.confidence, box.confidence ?? 1);
      const digitScores = [...last.digitScores, ...box.digitScores];
      const place = { x: (left + right) / 2, width: right - left, area: around(last.area, box.area) };
      columns[columns.length - 1] = { ...last, ...place, text, confidence, digitScores };
    } else columns.push(box);
  }
  return columns.map((box) => ({ ...box, text: closedUp(box.text) }));
}

function rowsOnPage(lines: readonly RecognisedLine[]): Row[] {
  const boxes = boxesOf(lines);
  const slope = slopeOf(boxes.slice(0, ENOUGH_FOR_A_SLOPE));
  return grouped(boxes.map((box) => straightened(box, slope)).sort((a, b) => a.y - b.y)).map((group) => {
    const columns = inColumns(group.sort((a, b) => a.x - b.x));
    const text = columns.map((box) => box.text).join(BETWEEN_BOXES);
    return { boxes: columns, text, plain: capitals(text), page: lines[0]?.page ?? 0 };
  });
}

/** In a long file, the name is on the first page and the sums are on the last pages that have prices. */
function pagesOf(lines: readonly RecognisedLine[]): RecognisedLine[][] {
  const pages = new Map<number, RecognisedLine[]>(lines.map(({ page = 0 }) => [page, []]));
  for (const line of lines) pages.get(line.page ?? 0)?.push(line);
  const [first = [], ...later] = [...pages].sort(([a], [b]) => a - b).map(([, page]) => page);
  if (later.length <= MOST_LATER_PAGES) return [first, ...later];
  return [
    first,
    ...later.filter((page) => page.some(({ text }) => PRICE.test(text))).slice(-MOST_LATER_PAGES),
  ];
}

/** Rebuilds the printed rows, page after page, since a label and its price often arrive as separate lines. */
export function rowsOf(lines: readonly RecognisedLine[]): Row[] {
  return pagesOf(lines).flatMap(rowsOnPage);
}

/** How far across the page a place in the row's text lies. */
export function xAt(row: Row, index: number): number {
  let start = 0;
  for (const { text, x, width } of row.boxes) {
    if (index <= start + text.length) return x + width * ((index - start) / text.length - 0.5);
    start += text.length + BETWEEN_BOXES.length;
  }
  return Infinity;
}

export function nearest<T extends { x: number }>(things: readonly T[], x: number): T | undefined {
  return [...things].sort((a, b) => Math.abs(a.x - x) - Math.abs(b.x - x))[0];
}

/** The text in the row above that stands nearest to a place across the page. */
export function textAbove(above: Row | undefined, x: number): string {
  return (above && nearest(above.boxes, x)?.text) ?? '';
}
