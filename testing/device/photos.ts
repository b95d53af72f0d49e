import { readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';

import type { Cutting, Photos, PreparedLogo } from '@/device/photos/types';
import type { Recogniser, Recognition } from '@/device/recognition/types';
import type { Area } from '@/domain/receipts/types';
import { scratchFolder } from '@testing/scratch';

export const PDF_START = '%PDF-';

/** A file such as a picker gives. Its content only has to be told apart from others. */
export function pictureHolding(content: string | Uint8Array): string {
  const file = join(scratchFolder(), 'picture.jpg');
  writeFileSync(file, content);
  return pathToFileURL(file).href;
}

export class StandInPhotos implements Photos {
  denied = false;
  /** What the camera or library gives next. Empty cancels. */
  next: string[] = [];
  /** What Android holds from before the app was killed. */
  pending: string[] = [];

  async cameraDenied(): Promise<boolean> {
    return this.denied;
  }

  async take(): Promise<{ denied: boolean; uris: string[] }> {
    return { denied: this.denied, uris: this.denied ? [] : this.next.splice(0, 1) };
  }

  async choose(howMany: 'one' | 'several'): Promise<string[]> {
    return this.next.splice(0, howMany === 'one' ? 1 : this.next.length);
  }

  async recover(): Promise<string[]> {
    return this.pending.splice(0);
  }

  async prepareReceipt(uri: string, turns = 0): Promise<string> {
    const content = readFileSync(fileURLToPath(uri), 'utf8');
    if (content.startsWith(PDF_START)) throw new Error('This is not a picture.');
    return turns === 0 ? uri : pictureHolding(`${content} turned ${turns}`);
  }

  /** Each address says what was cut. */
  async cutOut(uri: string, turns: number, areas: readonly Area[]): Promise<Cutting[]> {
    return areas.map(({ y, width, height }) => ({
      uri: `${uri}#turns=${turns}&y=${y}`,
      width,
      height,
      discard() {},
    }));
  }

  async prepareLogo(uri: string): Promise<PreparedLogo> {
    return { uri, extension: 'png' };
  }

  async openSettings(): Promise<void> {}
}

/** A box for each line of the text, one under another. */
export function linesOf(text: string): Recognition['lines'] {
  const lines = text.split('\n').filter(Boolean);
  return lines.map((line, row) => ({ text: line, x: 10, y: row * 30, width: line.length * 12, height: 20 }));
}

export class StandInRecogniser implements Recogniser {
  /** A promise here makes reading slow, or makes it fail. */
  text: string | Promise<string> = 'TOTAL 42.50 12/03/2025';
  turns = 0;

  async recognise(): Promise<Recognition> {
    const text = await this.text;
    return { text, lines: linesOf(text), turns: this.turns };
  }
}
