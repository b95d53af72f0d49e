import { addressOf, blobAt, forgetAddress } from '@/device/common/blobs';
import { chooseFiles } from '@/device/common/dom';
import { showSettingsHelp } from '@/device/common/settingsHelp';
import type { Area } from '@/domain/receipts/types';

import { preparing, type Format, type Picture } from './prepare';
import type { Photos } from './types';

async function openPicture(uri: string, turns: number): Promise<Picture> {
  const file = blobAt(uri);
  // Decoding applies the photo's rotation tag.
  const bitmap = await createImageBitmap(file);
  const isOnItsSide = turns % 2 === 1;
  const whole = isOnItsSide
    ? { width: bitmap.height, height: bitmap.width }
    : { width: bitmap.width, height: bitmap.height };

  function drawn({ x, y, width, height }: Area, scale: number, format: Format, quality = 1): Promise<Blob> {
    const canvas = new OffscreenCanvas(Math.round(width * scale), Math.max(1, Math.round(height * scale)));
    const context = canvas.getContext('2d');
    if (!context) throw new Error('The browser has no room to draw this picture.');
    if (format === 'jpg') {
      // A JPEG would turn see-through paper black.
      context.fillStyle = 'white';
      context.fillRect(0, 0, canvas.width, canvas.height);
    }
    context.imageSmoothingQuality = 'high';
    context.scale(canvas.width / width, canvas.height / height);
    context.translate(whole.width / 2 - x, whole.height / 2 - y);
    context.rotate((turns * Math.PI) / 2);
    context.drawImage(bitmap, -bitmap.width / 2, -bitmap.height / 2);
    return canvas.convertToBlob({ type: format === 'png' ? 'image/png' : 'image/jpeg', quality });
  }

  return {
    ...whole,
    mayBeTransparent: file.type !== 'image/jpeg',
    async save({ width, format, quality }) {
      const saved = await drawn({ x: 0, y: 0, ...whole }, width / whole.width, format, quality);
      return { uri: addressOf(saved), bytes: saved.size };
    },
    savePart: async (area) => addressOf(await drawn(area, 1, 'jpg')),
    discard: forgetAddress,
    close: () => bitmap.close(),
  };
}

async function cameraDenied(): Promise<boolean> {
  return (await navigator.permissions.query({ name: 'camera' })).state === 'denied';
}

export const photos: Photos = {
  ...preparing(openPicture),
  cameraDenied,

  async take() {
    if (await cameraDenied()) return { denied: true, uris: [] };
    const taken = await chooseFiles({ accept: 'image/*', capture: 'environment' });
    return { denied: false, uris: taken.map(addressOf) };
  },

  choose: async (howMany) =>
    (await chooseFiles({ accept: 'image/*', multiple: howMany === 'several' })).map(addressOf),

  recover: async () => [],
  openSettings: async () => showSettingsHelp(),
};
