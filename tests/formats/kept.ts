import { copyFileSync, readdirSync, readFileSync } from 'node:fs';
import { basename, join, resolve } from 'node:path';

import { scratchFolder } from '@testing/scratch';

import type { Figures } from './figures';

/** Each has a database, a backup, and the figures that the release which made them gave. */
export const KEPT = readdirSync(__dirname)
  .filter((file) => file.endsWith('.db'))
  .map((file) => file.replace('.db', ''));

export const formatOf = (name: string) => Number(basename(name).split('-')[1]);
export const backupOf = (name: string) => resolve(__dirname, `${name}.zip`);
export const keptFigures = (name: string): Figures =>
  JSON.parse(readFileSync(resolve(__dirname, `${name}.json`), 'utf8'));

export function copyOfDatabase(name: string) {
  const file = join(scratchFolder(), 'records.db');
  copyFileSync(resolve(__dirname, `${name}.db`), file);
  return file;
}
