import { File } from 'expo-file-system';
import {
  ImageManipulator,
  SaveFormat,
  type ImageManipulatorContext,
  type ImageRef,
} from 'expo-image-manipulator';

import { discard } from '@/device/files/phoneStorage';

import type { Picture } from './prepare';

// Decoded whole, a 108-megapixel photo would take over 400 MB.
const LARGEST_DECODE = { maxWidth: 4096, maxHeight: 4096 };

async function render(context: ImageManipulatorContext): Promise<ImageRef> {
  try {
    return await context.renderAsync();
  } finally {
    context.release();
  }
}

export async function openPicture(uri: string, turns: number): Promise<Picture> {
  const decoded = ImageManipulator.manipulate(uri, LARGEST_DECODE);
  const whole = await render(turns === 0 ? decoded : decoded.rotate(turns * 90));
  let scaled: ImageRef | undefined;
  return {
    width: whole.width,
    height: whole.height,
    mayBeTransparent: !/\.jpe?g$/i.test(uri),
    async save({ width, format, quality }) {
      scaled ??= await render(ImageManipulator.manipulate(whole).resize({ width }));
      const saved = await scaled.saveAsync({
        format: format === 'png' ? SaveFormat.PNG : SaveFormat.JPEG,
        compress: quality,
      });
      return { uri: saved.uri, bytes: new File(saved.uri).size };
    },
    async savePart({ x, y, width, height }) {
      const part = await render(
        ImageManipulator.manipulate(whole).crop({ originX: x, originY: y, width, height }),
      );
      try {
        return (await part.saveAsync({ format: SaveFormat.JPEG })).uri;
      } finally {
        part.release();
      }
    },
    discard: (savedUri) => discard(new File(savedUri)),
    close() {
      scaled?.release();
      whole.release();
    },
  };
}
