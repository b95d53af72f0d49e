import { disk } from '@testing/libraries/fileSystem';
import { getDocumentAsync } from 'expo-document-picker';
import { Platform, TurboModuleRegistry } from 'react-native';

import { pdfs } from '.';

jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));

function rendererWith(openPdf) {
  const renderer = {
    openPdf,
    generate: jest.fn(async (_uri, page) => ({ uri: `file:///page-${page}.jpg`, width: 1666, height: 2357 })),
    closePdf: jest.fn(async () => {}),
  };
  jest
    .spyOn(TurboModuleRegistry, 'getEnforcing')
    .mockImplementationOnce((name) => name === 'PdfPageImage' && renderer);
  return renderer;
}

afterEach(() => jest.restoreAllMocks());

it('keeps only the copy that iOS made, with its true size, or none when cancelled', async () => {
  const uri = disk.putInCache('%PDF-1.7', 'pdf');
  getDocumentAsync
    .mockResolvedValueOnce({ canceled: false, assets: [{ uri, name: 'Invoice.pdf' }] })
    .mockResolvedValueOnce({ canceled: true, assets: null });
  const chosen = await pdfs.choose('several');
  expect(chosen).toEqual([{ uri: expect.stringContaining('DocumentPicker'), name: 'Invoice.pdf', bytes: 8 }]);
  expect([disk.read(chosen[0].uri), disk.filesIn(disk.container).length]).toEqual(['%PDF-1.7', 1]);
  expect(getDocumentAsync.mock.lastCall[0].copyToCacheDirectory).toBe(false);
  expect(await pdfs.choose('one')).toEqual([]);
  expect(getDocumentAsync.mock.calls.map(([{ multiple }]) => multiple)).toEqual([true, false]);
});

it("copies Android's files into the cache, unless they are past the limit", async () => {
  jest.replaceProperty(Platform, 'OS', 'android');
  disk.provided.set('content://drive/1', '%PDF-1.7');
  const large = { uri: 'content://drive/2', name: 'Plans.pdf' };
  const assets = [
    { uri: 'content://drive/1', name: 'Invoice.pdf' },
    { ...large, size: 300_000_000 },
  ];
  getDocumentAsync.mockResolvedValueOnce({ canceled: false, assets });
  const [copied, left] = await pdfs.choose('several');
  expect([disk.read(copied.uri), copied.bytes, left]).toEqual([
    '%PDF-1.7',
    8,
    { ...large, bytes: 300_000_000 },
  ]);
});

it('gives the other files when one cannot be fetched, and that one as empty', async () => {
  jest.replaceProperty(Platform, 'OS', 'android');
  disk.provided.set('content://drive/1', '%PDF-1.7');
  const offline = { uri: 'content://drive/offline', name: 'Skip hire.pdf' };
  const assets = [
    { ...offline, size: 9000 },
    { uri: 'content://drive/1', name: 'Invoice.pdf' },
  ];
  getDocumentAsync.mockResolvedValueOnce({ canceled: false, assets });
  expect(await pdfs.choose('several')).toMatchObject([
    { ...offline, bytes: 0 },
    { name: 'Invoice.pdf', bytes: 8 },
  ]);
});

it('draws each page, counted from 0, with every option that the native side requires', async () => {
  const renderer = rendererWith(async (uri) => ({ uri, pageCount: 2 }));
  const pdf = await pdfs.open('file:///a.pdf');
  expect([pdf.pageCount, pdf.problem, await pdf.lines(1), await pdf.draw(1)]).toEqual([
    2,
    undefined,
    null,
    'file:///page-1.jpg',
  ]);
  const options = { format: 'jpeg', quality: 90, maxDimension: 2400 };
  expect(renderer.generate).toHaveBeenCalledWith('file:///a.pdf', 1, 2.8, options);
  await pdf.close();
  expect(renderer.closePdf).toHaveBeenCalledWith('file:///a.pdf');
});

it('makes one native call at a time, as two at once could crash iOS', async () => {
  let [running, most] = [0, 0];
  async function call() {
    most = Math.max(most, ++running);
    await new Promise((resolve) => setTimeout(resolve));
    running--;
    return { pageCount: 1, uri: 'file:///page.jpg' };
  }
  async function read(uri) {
    Object.assign(rendererWith(call), { generate: call, closePdf: call });
    const pdf = await pdfs.open(uri);
    await pdf.draw(0);
    await pdf.close();
  }
  await Promise.all(['file:///a.pdf', 'file:///b.pdf'].map(read));
  expect(most).toBe(1);
});

it.each([
  ['password required', 'locked'],
  ['password required or incorrect password', 'locked'],
  ['file not in PDF format or corrupted', 'damaged'],
  ['Data is not a valid PDF', 'damaged'],
])('takes "%s" to mean %s', async (message, problem) => {
  rendererWith(() => Promise.reject(new Error(message)));
  expect(await pdfs.open('file:///a.pdf')).toMatchObject({ pageCount: 0, problem });
});

it('does not blame the file in a build that lacks the renderer', async () => {
  await expect(pdfs.open('file:///a.pdf')).rejects.toThrow('PdfPageImage');
});

// Last, as it leaves the renderer spoiled.
it('blames the reader for each failure after the first on Android 8.1, and the file on Android 9', async () => {
  jest.replaceProperty(Platform, 'OS', 'android');
  const version = jest.spyOn(Platform, 'Version', 'get');
  function open() {
    rendererWith(() => Promise.reject(new Error('password required or incorrect password')));
    return pdfs.open('file:///a.pdf');
  }
  version.mockReturnValue(28);
  expect([(await open()).problem, (await open()).problem]).toEqual(['locked', 'locked']);
  version.mockReturnValue(27);
  expect((await open()).problem).toBe('locked');
  await expect(open()).rejects.toThrow('PDF reader');
});
