import { whyTooLarge, whyTooLong, type ChosenFile, type FileKind } from '@/domain/receipts/files';
import { onTurnedPhoto } from '@/domain/receipts/strip';
import type { Services } from '@/store/services';

import { readFile, type Found } from './reading';

export interface Source extends ChosenFile {
  /** The quarter turns clockwise that the builder has asked for. Left out, a photo is stood upright. */
  turns?: number;
  /** What this same photo gave before it was turned, with its strips turned to suit. */
  known?: Found;
}

/** Why a file cannot be stored, where that is known. */
export interface Unusable {
  /** The limit that it passes. */
  refusal?: string;
  isEmpty?: boolean;
}

/** The file as it would be stored, or why it cannot be. */
export type Prepared = { uri: string; kind: FileKind } | ({ uri: null } & Unusable);

export interface Outcome {
  prepared: Prepared;
  turns: number;
  found: Found | null;
}

export interface Attempt {
  prepared: Promise<Prepared>;
  outcome: Promise<Outcome>;
}

/** What a photo gave, for that photo once it is turned clockwise by quarters. */
export function turnedBy(found: Found, turns: number): Found {
  return { ...found, totals: onTurnedPhoto(found.totals, turns) };
}

async function preparePhoto({ photos }: Services, { uri, turns }: Source): Promise<Prepared> {
  return photos.prepareReceipt(uri, turns).then(
    (prepared) => ({ uri: prepared, kind: 'photo' }),
    () => ({ uri: null }),
  );
}

async function preparePdf(services: Services, source: Source): Promise<Prepared> {
  if (source.bytes === 0) return { uri: null, isEmpty: true };
  const tooLarge = whyTooLarge(source.bytes ?? 0);
  if (tooLarge !== null) return { uri: null, refusal: tooLarge };
  const pdf = await services.pdfs.open(source.uri);
  await pdf.close();
  // It may be a picture that was given a PDF's name, which nothing would open if it were kept as one.
  const picture = pdf.problem === 'damaged' ? await preparePhoto(services, source) : null;
  if (picture?.uri) return picture;
  const refusal = whyTooLong(pdf.pageCount);
  return refusal === null ? { uri: source.uri, kind: 'pdf' } : { uri: null, refusal };
}

function prepare(services: Services, source: Source): Promise<Prepared> {
  if (source.kind === 'photo') return preparePhoto(services, source);
  // A PDF that the app fails on is still kept. Reading it reports the failure.
  return preparePdf(services, source).catch(() => ({ uri: source.uri, kind: 'pdf' }));
}

/** Gets a file ready to store, and then reads it for as long as `isWanted`. Neither promise rejects. */
export function startScan(services: Services, source: Source, isWanted: () => boolean): Attempt {
  async function read(prepared: Prepared): Promise<Outcome> {
    const turns = source.turns ?? 0;
    if (prepared.uri === null || !isWanted()) return { prepared, turns, found: null };
    const found = source.known ?? (await readFile(services, prepared, isWanted));
    if (source.turns !== undefined || found.turns === 0) return { prepared, turns, found };
    const upright = await preparePhoto(services, { ...source, turns: found.turns });
    return upright.uri === null
      ? { prepared, turns, found }
      : { prepared: upright, turns: found.turns, found: turnedBy(found, found.turns) };
  }
  const prepared = prepare(services, source);
  return { prepared, outcome: prepared.then(read) };
}
