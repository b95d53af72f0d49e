import type { Area, RecognisedLine } from '@/domain/receipts/types';

/** The quarter turns clockwise after which most lines run from left to right. Each line is its words' boxes. */
export function turnsToUpright(lines: Area[][]): number {
  // How far the print runs right, up, left and down.
  const runs = [0, 0, 0, 0];
  for (const words of lines) {
    const [first, last] = [words[0], words[words.length - 1]];
    if (!first || !last) continue;
    const right = last.x + last.width / 2 - (first.x + first.width / 2);
    const down = last.y + last.height / 2 - (first.y + first.height / 2);
    [right, -down, -right, down].forEach((run, way) => (runs[way] = (runs[way] ?? 0) + Math.max(0, run)));
  }
  return runs.indexOf(Math.max(...runs));
}

/** The lines as they lie once their picture, which is of that size, is turned clockwise. */
export function turned(
  lines: RecognisedLine[],
  turns: number,
  picture: Pick<Area, 'width' | 'height'>,
): RecognisedLine[] {
  if (turns === 0) return lines;
  const once = lines.map(({ x, y, width, height, ...line }) => ({
    ...line,
    x: picture.height - y - height,
    y: x,
    width: height,
    height: width,
  }));
  return turned(once, turns - 1, { width: picture.height, height: picture.width });
}
