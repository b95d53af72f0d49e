import { useEffect, useEffectEvent, useRef, useState } from 'react';

import type { ChosenFile } from '@/domain/receipts/files';
import type { ReceiptReading } from '@/domain/receipts/types';
import { useServices } from '@/features/common/hooks';

import type { NewFile } from './actions';
import type { Found } from './reading';
import { startScan, turnedBy, type Attempt, type Outcome, type Source, type Unusable } from './scanning';

/** `unusable` is a PDF that is empty or past the limits, a file that is no picture, or one that a full phone had no room for. */
export type Scan = Pick<ChosenFile, 'uri' | 'kind' | 'name'> &
  ({ stage: 'reading' } | ({ stage: 'unusable' } & Unusable) | ({ stage: 'read' } & Found));

interface Scanner {
  /** Null until there is a new file. */
  scan: Scan | null;
  start: (file: ChosenFile) => void;
  /** Turns the new photo clockwise, or else the saved one at that address. */
  turn: (savedUri: string) => void;
  /** Waits for the file but not for its text, and tries an unusable one again. Null if it still is. */
  fileToSave: () => Promise<NewFile | null>;
}

/** A saved photo that is only being turned fills nothing in. */
type FormSource = Source & { isSaved?: boolean };

function scanOf({ uri, kind, name }: Source, outcome: Outcome | null): Scan {
  if (outcome === null) return { uri, kind, name, stage: 'reading' };
  const { prepared, found } = outcome;
  if (prepared.uri === null) return { ...prepared, uri, kind, name, stage: 'unusable' };
  return { ...prepared, name, ...(found ? { stage: 'read', ...found } : { stage: 'reading' }) };
}

/** Prepares and reads a form's file while the builder types. Only the latest file reports back. */
export function useScan(
  firstFile: ChosenFile | undefined,
  onRead: (reading: ReceiptReading | null) => void,
): Scanner {
  const services = useServices();
  const [source, setSource] = useState<FormSource | null>(firstFile ?? null);
  const [outcome, setOutcome] = useState<Outcome | null>(null);
  // Once it is saved, a file is read to its end though the form has gone.
  const attempt = useRef<(Attempt & { keep: () => void }) | null>(null);
  const report = useEffectEvent(onRead);

  useEffect(() => {
    if (source === null) return;
    let [isShown, isKept] = [true, false];
    const started = startScan(services, source, () => isShown || isKept);
    attempt.current = { ...started, keep: () => (isKept = true) };
    void started.prepared.then(
      (prepared) =>
        isShown && setOutcome({ prepared, turns: source.turns ?? 0, found: source.known ?? null }),
    );
    void started.outcome.then((ended) => {
      if (!isShown) return;
      setOutcome(ended);
      if (ended.found && !source.known && !source.isSaved) report(ended.found.reading);
    });
    return () => {
      isShown = false;
    };
  }, [source, services]);

  return {
    scan: source && scanOf(source, outcome),
    start(file) {
      setSource(file);
      setOutcome(null);
    },
    turn(savedUri) {
      const from = source ?? { uri: savedUri, kind: 'photo', isSaved: true };
      const { found = null, turns = 0 } = outcome ?? {};
      const next = ((from.turns ?? turns) + 1) % 4;
      // It is read again only if turning might help.
      const known =
        typeof found?.reading?.totalMinor === 'number' ? turnedBy(found, next - turns) : undefined;
      setSource({ ...from, turns: next, known });
    },
    async fileToSave() {
      const first = attempt.current;
      if (source === null || first === null) return null;
      first.keep();
      const isReady = (await first.prepared).uri !== null;
      const { prepared, outcome: ending } = isReady ? first : startScan(services, source, () => true);
      // The first of these is taken if the reading is over already.
      const now = await Promise.race([ending, prepared.then((file) => ({ prepared: file, found: null }))]);
      if (now.prepared.uri === null) return null;
      const fingerprint = source.isSaved
        ? undefined
        : await services.files.digest(source.uri).catch(() => null);
      const file = { ...now.prepared, fingerprint };
      if (now.found === null || now.found.problem === 'reader') {
        // It is stored as it lies now, though the reading may go on to stand it upright.
        const late = ending.then(({ found, turns }) => found && turnedBy(found, (source.turns ?? 0) - turns));
        return { ...file, text: null, late };
      }
      const { text, reading, totals } = now.found;
      return { ...file, text, reading, totals };
    },
  };
}
