// PP-OCR, for the browser's worker alone. The build puts the models beside it.
import * as ort from 'onnxruntime-web/wasm';
import {
  DetectionService,
  getModelPresetOptions,
  normalizeInputToRgb,
  RecognitionService,
  type Box,
  type Image,
  type OrtInferenceSession,
  type OrtModule,
  type OrtTensor,
  type RecognitionResult,
} from 'paddleocr';

/** The recognition model's dictionary, a character to a line. The build fills it in. */
declare const CHARACTERS: string;

// Limited by area, not by side, so that a long till roll keeps its print.
const PIXELS_SEARCHED = 1_200_000;
/** With the library's 1.5 the print is stretched, and the spaces between words are lost. */
const ROOM_AROUND_PRINT = 2;

export interface Engine {
  finder: DetectionService;
  reader: RecognitionService;
  /** Of the line that was read last. */
  scored(): ScoredCharacter[];
}

export interface ScoredCharacter {
  character: string;
  score: number;
}

type ReadLine = RecognitionResult & { characters: ScoredCharacter[] };

/** The model scores every character at each step along the line, and a character may last for several steps. */
function scoredIn(
  { data, dims: [, steps = 0, classes = 0] }: OrtTensor,
  characters: string[],
): ScoredCharacter[] {
  const scores = data as Float32Array;
  const runs: { best: number; score: number }[] = [];
  for (let step = 0; step < steps; step++) {
    const row = scores.subarray(step * classes, (step + 1) * classes);
    const best = row.reduce((found, score, at) => (score > (row[found] ?? 0) ? at : found), 0);
    const [score = 0, last] = [row[best], runs[runs.length - 1]];
    if (last?.best === best) last.score = Math.max(last.score, score);
    else runs.push({ best, score });
  }
  // The first class is for no character.
  return runs.map(({ best, score }) => ({ character: characters[best - 1]?.normalize('NFKC') ?? '', score }));
}

export async function startEngine(): Promise<Engine> {
  // More threads need headers that a plain file server does not send.
  ort.env.wasm.numThreads = 1;
  const load = async (model: string): Promise<OrtInferenceSession> =>
    (await ort.InferenceSession.create(`/workers/${model}.onnx`, {
      logSeverityLevel: 3,
    })) as unknown as OrtInferenceSession;
  const runtime = ort as unknown as OrtModule;
  const { detection, recognition } = getModelPresetOptions('PP-OCRv5_mobile');
  const characters = [...CHARACTERS.split('\n'), ' '];
  // The library gives only a line's mean score, which hides one doubtful digit in a date.
  const model = await load('recognition');
  const run = model.run.bind(model);
  let scores: OrtTensor | undefined;
  model.run = async (input) => {
    const output = await run(input);
    [scores] = Object.values(output);
    return output;
  };
  return {
    finder: new DetectionService(runtime, await load('detection'), detection),
    reader: new RecognitionService(runtime, model, { ...recognition, charactersDictionary: characters }),
    scored: () => (scores ? scoredIn(scores, characters) : []),
  };
}

export async function pixelsOf(picture: Blob): Promise<Image> {
  const bitmap = await createImageBitmap(picture);
  const { width, height } = bitmap;
  const context = new OffscreenCanvas(width, height).getContext('2d');
  if (!context) throw new Error('The browser has no room to draw this picture.');
  context.drawImage(bitmap, 0, 0);
  bitmap.close();
  const { buffer } = context.getImageData(0, 0, width, height).data;
  return normalizeInputToRgb({ width, height, data: new Uint8Array(buffer) });
}

export function findLines({ finder }: Engine, image: Image): Promise<Box[]> {
  const scale = Math.sqrt(PIXELS_SEARCHED / (image.width * image.height));
  return finder.run(image, {
    maxSideLength: Math.round(Math.max(image.width, image.height) * scale),
    unclipRatio: ROOM_AROUND_PRINT,
  });
}

/** One at a time, because the library pads every line of a batch to the longest. */
export async function readLines({ reader, scored }: Engine, image: Image, boxes: Box[]): Promise<ReadLine[]> {
  const read: ReadLine[] = [];
  for (const box of boxes) {
    const [line] = await reader.run(image, [box]);
    if (line) read.push({ ...line, characters: scored() });
  }
  return read;
}
