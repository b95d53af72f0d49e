import { requireNativeModule } from 'expo';

import { openPicture } from '@/device/photos/picture';

import { recogniser } from '.';

jest.mock('expo', () => ({ requireNativeModule: jest.fn() }));
jest.mock('@/device/photos/picture', () => ({ openPicture: jest.fn() }));

const engineGives = (recognizeText) =>
  requireNativeModule.mockImplementation((name) => (name === 'ExpoMlkitOcr' ? { recognizeText } : null));
const box = (x, y) => ({ x, y, width: 90, height: 20 });
const line = (text, boundingBox) => ({ text, boundingBox, elements: [] });

it("gathers every block's lines with their boxes, passing over one that Android gave no box", async () => {
  engineGives(async () => ({
    text: 'TOTAL\n*\n42.50',
    blocks: [
      { lines: [line('TOTAL', box(10, 300)), line('*', {})] },
      { lines: [line('42.50', box(400, 302))] },
    ],
  }));
  expect(await recogniser.recognise('file:///r.jpg')).toEqual({
    text: 'TOTAL\n*\n42.50',
    lines: [
      { text: 'TOTAL', ...box(10, 300) },
      { text: '42.50', ...box(400, 302) },
    ],
    turns: 0,
  });
});

it.each([
  ['ML Kit', []],
  ['Vision', [{ text: '', boundingBox: { x: 0, y: 2000, width: 0, height: 0 }, lines: [] }]],
])('finds nothing on a blank page with %s', async (_, blocks) => {
  engineGives(async () => ({ text: '', blocks }));
  expect(await recogniser.recognise('file:///r.jpg')).toEqual({ text: '', lines: [], turns: 0 });
});

it.each([
  [0, ({ x, y, width, height }) => ({ x, y, width, height })],
  [1, ({ x, y, width, height }) => ({ x: y, y: 500 - x - width, width: height, height: width })],
  [2, ({ x, y, width, height }) => ({ x: 500 - x - width, y: 900 - y - height, width, height })],
  [3, ({ x, y, width, height }) => ({ x: 900 - y - height, y: x, width: height, height: width })],
])('stands up a picture that needs %i quarter turns', async (turns, lying) => {
  const words = [0, 50].map((x) => ({ boundingBox: lying({ x, y: 0, width: 40, height: 20 }) }));
  const lines = [
    { ...line('TOTAL DUE', lying(box(0, 0))), elements: words },
    line('42.50', lying(box(400, 30))),
  ];
  engineGives(async () => ({ text: '', blocks: [{ lines }] }));
  openPicture.mockResolvedValue({ ...lying({ x: 0, y: 0, width: 500, height: 900 }), close() {} });
  expect(await recogniser.recognise('file:///r.jpg')).toMatchObject({
    turns,
    lines: [box(0, 0), box(400, 30)],
  });
});

it('fails in a build that lacks the engine', async () => {
  requireNativeModule.mockImplementation(() => {
    throw new Error('Cannot find native module');
  });
  await expect(recogniser.recognise('file:///r.jpg')).rejects.toThrow('Cannot find native module');
});

it("passes on the engine's failure", async () => {
  engineGives(() => Promise.reject(new Error('Failed to load image')));
  await expect(recogniser.recognise('file:///gone.jpg')).rejects.toThrow('Failed to load image');
});
