import { mkdirSync, rmSync, utimesSync, writeFileSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { fileURLToPath } from 'node:url';

import { disk } from '@testing/libraries/fileSystem';
import { reloadAppAsync } from 'expo';
import { Paths } from 'expo-file-system';
import { ImageManipulator } from 'expo-image-manipulator';
import * as Picker from 'expo-image-picker';

import { photos } from '.';

jest.mock('expo', () => ({ reloadAppAsync: jest.fn() }));
jest.mock('expo-image-manipulator', () => ({
  ImageManipulator: { manipulate: jest.fn() },
  SaveFormat: { JPEG: 'jpeg', PNG: 'png' },
}));
jest.mock('expo-image-picker', () => ({
  PermissionStatus: { DENIED: 'denied' },
  getCameraPermissionsAsync: jest.fn(),
  requestCameraPermissionsAsync: jest.fn(),
  launchCameraAsync: jest.fn(),
  launchImageLibraryAsync: jest.fn(),
  getPendingResultAsync: jest.fn(),
}));

const CANCELLED = { canceled: true, assets: null };
const picked = (...uris) => ({ canceled: false, assets: uris.map((uri) => ({ uri })) });
const permission = (status, canAskAgain) => ({ status, granted: status === 'granted', canAskAgain });

describe('the camera and library', () => {
  it.each([
    ['undetermined', true, false],
    ['granted', true, false],
    ['denied', true, false],
    ['denied', false, true],
  ])('with the status %s and canAskAgain %s, denied is %s', async (status, canAskAgain, denied) => {
    Picker.getCameraPermissionsAsync.mockResolvedValue(permission(status, canAskAgain));
    expect(await photos.cameraDenied()).toBe(denied);
  });

  it('opens no camera when it is refused', async () => {
    Picker.requestCameraPermissionsAsync.mockResolvedValue(permission('denied', true));
    Picker.launchCameraAsync.mockClear();
    expect(await photos.take()).toEqual({ denied: true, uris: [] });
    expect(Picker.launchCameraAsync).not.toHaveBeenCalled();
  });

  it('gives the photo taken, or none when cancelled', async () => {
    Picker.requestCameraPermissionsAsync.mockResolvedValue(permission('granted', true));
    Picker.launchCameraAsync.mockResolvedValueOnce(picked('file:///a.jpg')).mockResolvedValueOnce(CANCELLED);
    expect(await photos.take()).toEqual({ denied: false, uris: ['file:///a.jpg'] });
    expect(await photos.take()).toEqual({ denied: false, uris: [] });
  });

  it('chooses one, several or none', async () => {
    Picker.launchImageLibraryAsync.mockImplementation(async ({ allowsMultipleSelection }) =>
      allowsMultipleSelection ? picked('a', 'b') : picked('a'),
    );
    expect([await photos.choose('one'), await photos.choose('several')]).toEqual([['a'], ['a', 'b']]);
    Picker.launchImageLibraryAsync.mockResolvedValue(CANCELLED);
    expect(await photos.choose('several')).toEqual([]);
  });
});

describe('after Android kills the app', () => {
  const SINCE = Date.parse('2027-01-06T12:00:00Z');
  function inPickerFolder(name, content, at = SINCE + 5_000) {
    const file = join(fileURLToPath(Paths.cache.uri), 'ImagePicker', name);
    mkdirSync(dirname(file), { recursive: true });
    writeFileSync(file, content);
    utimesSync(file, at / 1000, at / 1000);
    return file;
  }
  beforeEach(() => Picker.getPendingResultAsync.mockResolvedValue(null));

  it("finds the camera's photo in the cache, and neither an older one nor the empty file of a Cancel", async () => {
    inPickerFolder('older.jpg', 'older', SINCE - 5_000);
    inPickerFolder('cancelled.jpg', '');
    expect(await photos.recover(SINCE)).toEqual([]);
    inPickerFolder('taken.jpg', 'taken');
    expect((await photos.recover(SINCE)).map((uri) => disk.read(uri))).toEqual(['taken']);
  });

  it.each([
    [picked('file:///a.jpg'), ['file:///a.jpg']],
    [{ code: 'ERR_FAILED_TO_READ_FILE', message: 'Failed to read a file' }, []],
  ])("otherwise takes Expo's pending result %j", async (pending, uris) => {
    Picker.getPendingResultAsync.mockResolvedValue(pending);
    expect(await photos.recover(SINCE)).toEqual(uris);
  });

  it('restarts the app if the picker was left open, and still has the photo afterwards', async () => {
    Picker.requestCameraPermissionsAsync.mockResolvedValue(permission('granted', true));
    const cameraFile = inPickerFolder('taken.jpg', 'taken');
    let endCall;
    Picker.launchCameraAsync.mockReturnValue(new Promise((resolve) => (endCall = resolve)));
    const taking = photos.take();
    await new Promise(setImmediate);

    await new Promise((restarted) => {
      reloadAppAsync.mockImplementation(async () => restarted(rmSync(cameraFile, { force: true })));
      void photos.recover(SINCE);
    });
    endCall(CANCELLED);
    await taking;
    expect((await photos.recover(SINCE)).map((uri) => disk.read(uri))).toEqual(['taken']);
    expect(reloadAppAsync).toHaveBeenCalledTimes(1);
  });
});

describe('preparing a picture', () => {
  let unreleased;

  /** A source whose saved size grows with its area and quality. The saved file says what it holds. */
  function givenPicture(size, bytesPerPixel = 0.1) {
    unreleased = 0;
    const shared = (members) => ((unreleased += 1), { ...members, release: () => (unreleased -= 1) });
    const image = ({ width, height }) =>
      shared({
        width,
        height,
        async saveAsync({ format, compress }) {
          const content = `${width}x${height} ${format}`.padEnd(width * height * bytesPerPixel * compress);
          return { uri: disk.putInCache(content, format), width, height };
        },
      });
    ImageManipulator.manipulate.mockImplementation((source, { maxWidth, maxHeight } = {}) => {
      let { width, height } = typeof source === 'string' ? (size ?? {}) : source;
      let scale = maxWidth ? Math.min(1, maxWidth / width, maxHeight / height) : 1;
      const context = shared({
        rotate: (degrees) => (degrees % 180 && ([width, height] = [height, width]), context),
        resize: (to) => ((scale = to.width / width), context),
        crop(to) {
          if (to.originX < 0 || to.originX + to.width > width || to.originY + to.height > height)
            throw new Error('Invalid crop options');
          ({ width, height } = to);
          return context;
        },
        async renderAsync() {
          if (!size) throw new Error('Could not load the image');
          return image({ width: Math.round(width * scale), height: Math.round(height * scale) });
        },
      });
      return context;
    });
  }

  afterEach(() => expect(unreleased).toBe(0));

  it.each([
    [3000, 4000, '1500x2000 jpeg'],
    [9000, 12000, '1500x2000 jpeg'],
    [700, 4000, '700x4000 jpeg'],
    [600, 800, '600x800 jpeg'],
  ])('makes a %i by %i receipt %s', async (width, height, saved) => {
    givenPicture({ width, height });
    expect(disk.read(await photos.prepareReceipt('file:///a.heic')).trim()).toBe(saved);
  });

  it('turns a receipt before sizing it', async () => {
    givenPicture({ width: 4000, height: 3000 });
    expect(disk.read(await photos.prepareReceipt('file:///a.jpg', 3)).trim()).toBe('1500x2000 jpeg');
  });

  it('cuts out only what lies on the turned picture, and discards each cutting', async () => {
    givenPicture({ width: 2000, height: 1500 });
    const across = (y) => ({ x: -5.5, y, width: 1600, height: 60 });
    const cuttings = await photos.cutOut('file:///a.jpg', 1, [across(1950), across(2100)]);
    expect(cuttings.map(({ uri }) => disk.read(uri).trim())).toEqual(['1500x50 jpeg']);
    cuttings[0].discard();
    expect(disk.filesIn(disk.cache)).toEqual([]);
  });

  it('lowers the quality of a busy photo until it is small, and leaves no other tries behind', async () => {
    givenPicture({ width: 3000, height: 4000 }, 0.25);
    expect(disk.read(await photos.prepareReceipt('file:///a.jpg'))).toHaveLength(300_000);
    expect(disk.filesIn(disk.cache)).toHaveLength(1);
  });

  it.each([
    ['file:///logo.png', 'png', '600x200 png'],
    ['file:///logo.webp', 'png', '600x200 png'],
    ['file:///van.JPEG', 'jpg', '600x200 jpeg'],
  ])('makes the logo %s a %s', async (source, extension, saved) => {
    givenPicture({ width: 2400, height: 800 });
    const logo = await photos.prepareLogo(source);
    expect([logo.extension, disk.read(logo.uri).trim()]).toEqual([extension, saved]);
  });

  it('fails on what is not a picture', async () => {
    givenPicture(null);
    await expect(photos.prepareReceipt('file:///notes.jpg')).rejects.toThrow('Could not load');
  });
});
