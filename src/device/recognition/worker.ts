// The browser's recogniser. The build bundles this file apart from the app.
import type { Box, Image } from 'paddleocr';

import { answerWith } from '@/device/common/workers';

import { findLines, pixelsOf, readLines, startEngine, type Engine, type ScoredCharacter } from './paddle';
import type { Recognition } from './types';

const LEAST_CONFIDENCE = 0.5;
/** How many times longer than it is thick a box must be to show which way the print runs. */
const LINE_SHAPE = 2;
const LINES_SAMPLED = 3;
/** Print that is upside down is never read this surely. */
const SURELY_UPRIGHT = 0.9;
// The model has far more Chinese characters than Latin ones, and sees them in smudges and logos.
const NOT_LATIN = /[\u2e80-\uffff]/g;

function runsDownwards(boxes: Box[]): boolean {
  const across = boxes.filter(({ width, height }) => width > height * LINE_SHAPE);
  const down = boxes.filter(({ width, height }) => height > width * LINE_SHAPE);
  return down.length > across.length;
}

async function isUpsideDown(engine: Engine, image: Image, boxes: Box[]): Promise<boolean> {
  const longest = [...boxes].sort((a, b) => b.width / b.height - a.width / a.height);
  // The very longest are often rules of dashes or stars, which read the same either way up.
  const from = Math.floor(longest.length / 4);
  const crops = longest
    .slice(from, from + LINES_SAMPLED)
    .map((box) => (box.points ? image.cropRotated(box.points) : image.crop(box)));
  async function sureness(lines: Image[]): Promise<number> {
    let sum = 0;
    for (const line of lines) {
      const [read] = await readLines(engine, line, [{ x: 0, y: 0, width: line.width, height: line.height }]);
      sum += read?.confidence ?? 0;
    }
    return sum / lines.length;
  }
  const asItIs = await sureness(crops);
  return asItIs < SURELY_UPRIGHT && (await sureness(crops.map((crop) => crop.rotate180()))) > asItIs;
}

const scoresOf = (characters: ScoredCharacter[], kind: RegExp): number[] =>
  characters.filter(({ character }) => kind.test(character)).map(({ score }) => score);

let started: Promise<Engine> | undefined;

async function recognise(picture: Blob): Promise<Recognition> {
  const engine = await (started ??= startEngine());
  let image = await pixelsOf(picture);
  let boxes = await findLines(engine, image);
  let turns = 0;
  async function turn(turned: Image, by: number): Promise<void> {
    [image, boxes, turns] = [turned, await findLines(engine, turned), turns + by];
  }
  if (runsDownwards(boxes)) await turn(image.rotateClockwise(), 1);
  if (await isUpsideDown(engine, image, boxes)) await turn(image.rotate180(), 2);

  const lines = (await readLines(engine, image, boxes))
    .filter(({ confidence }) => confidence >= LEAST_CONFIDENCE)
    .map(({ text, characters, box: { x, y, width, height } }) => ({
      text: text.normalize('NFKC').replace(NOT_LATIN, '').trim(),
      x,
      y,
      width,
      height,
      confidence: Math.min(1, ...scoresOf(characters, /[a-z\d]/i)),
      digitScores: scoresOf(characters, /\d/),
    }))
    .filter(({ text }) => text !== '')
    .sort((a, b) => a.y - b.y);
  return { text: lines.map(({ text }) => text).join('\n'), lines, turns: lines.length > 0 ? turns : 0 };
}

answerWith(recognise);
