import { clipped } from '@/domain/receipts/areas';
import type { Area } from '@/domain/receipts/types';

import type { Cutting, Photos, PreparedLogo } from './types';

export type Format = PreparedLogo['extension'];

/** A decoded, upright picture. Saving it writes pixels only, so the camera's location tag is left behind. */
export interface Picture {
  width: number;
  height: number;
  /** False when the file is of a kind that cannot be see-through. */
  mayBeTransparent: boolean;
  save(as: { width: number; format: Format; quality: number }): Promise<{ uri: string; bytes: number }>;
  /** The area must lie within the picture. */
  savePart(area: Area): Promise<string>;
  discard(savedUri: string): void;
  close(): void;
}

// Limited by area, not by side, so that a long till roll keeps its width.
const RECEIPT_PIXELS = 3_000_000;
const RECEIPT_BYTES = 350_000;
const RECEIPT_QUALITIES = [0.75, 0.55, 0.4];
const LOWEST_LEGIBLE_QUALITY = 0.3;
const LOGO_SIDE = 600;

const scaledWidth = (picture: Picture, scale: number): number =>
  Math.max(1, Math.round(picture.width * Math.min(1, scale)));

async function asReceipt(picture: Picture): Promise<string> {
  const width = scaledWidth(picture, Math.sqrt(RECEIPT_PIXELS / (picture.width * picture.height)));
  for (const quality of RECEIPT_QUALITIES) {
    const { uri, bytes } = await picture.save({ width, format: 'jpg', quality });
    if (bytes <= RECEIPT_BYTES) return uri;
    picture.discard(uri);
  }
  return (await picture.save({ width, format: 'jpg', quality: LOWEST_LEGIBLE_QUALITY })).uri;
}

async function asLogo(picture: Picture): Promise<PreparedLogo> {
  const width = scaledWidth(picture, LOGO_SIDE / Math.max(picture.width, picture.height));
  const extension = picture.mayBeTransparent ? 'png' : 'jpg';
  const { uri } = await picture.save({ width, format: extension, quality: 0.9 });
  return { uri, extension };
}

async function asCuttings(picture: Picture, areas: readonly Area[]): Promise<Cutting[]> {
  const cuttings: Cutting[] = [];
  for (const area of areas.flatMap((it) => clipped(it, picture) ?? [])) {
    const uri = await picture.savePart(area);
    cuttings.push({ uri, width: area.width, height: area.height, discard: () => picture.discard(uri) });
  }
  return cuttings;
}

/** The sizing that phones and browsers share, over either's way of opening a picture. */
export function preparing(
  open: (uri: string, turns: number) => Promise<Picture>,
): Pick<Photos, 'prepareReceipt' | 'prepareLogo' | 'cutOut'> {
  async function using<T>(uri: string, turns: number, work: (picture: Picture) => Promise<T>): Promise<T> {
    const picture = await open(uri, turns);
    try {
      return await work(picture);
    } finally {
      picture.close();
    }
  }
  return {
    prepareReceipt: (uri, turns = 0) => using(uri, turns, asReceipt),
    prepareLogo: (uri) => using(uri, 0, asLogo),
    cutOut: (uri, turns, areas) => using(uri, turns, (picture) => asCuttings(picture, areas)),
  };
}
