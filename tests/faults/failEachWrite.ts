import { cpSync } from 'node:fs';
import { join } from 'node:path';

import { sweepPhotos } from '@/features/receipts/storedPhotos';
import { allPictures, allRows } from '@testing/backup';
import { beforeEachWrite } from '@testing/faults';
import { addSampleRecords } from '@testing/sampleRecords';
import { scratchFolder } from '@testing/scratch';
import { freshServices, servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';
import { connectTo } from '@testing/sqlite';

import type { Arrange, Sample } from './actions/arrange';

const MADE_AFRESH = /[\da-f]{8}-[\da-f-]{27}|\d{4}-\d\d-\d\dT[\d:.]+Z|\b1\d{12}\b/g;
const openedIn = (folder: string) => ({ folder, connection: connectTo(join(folder, 'records.db')) });

let template: string;
let sample: Sample;

async function makeTemplate() {
  jest.spyOn(console, 'error').mockImplementation(() => undefined);
  template = scratchFolder();
  const app = await servicesFor({ ...VAT_REGISTERED, cisEnabled: true }, openedIn(template));
  sample = await addSampleRecords(app);
  await app.records.close();
}

/** The records and their pictures as the next start finds them, without the ids and times that differ each run. */
async function state(app: TestServices) {
  await sweepPhotos(app);
  const rows = Object.entries(await allRows(app)).flatMap(([table, all]) =>
    all.map((row) => `${table} ${JSON.stringify(row)}`),
  );
  return [...rows, ...Object.values(await allPictures(app)).map(String)]
    .map((row) => row.replace(MADE_AFRESH, '*'))
    .sort();
}

/** Runs the action with its `failing`th write failing, and once more if it reported that. */
async function attempt(arrange: Arrange, failing: number) {
  const folder = scratchFolder();
  cpSync(template, folder, { recursive: true });
  const app = await freshServices(openedIn(folder));
  await app.connection.exec('PRAGMA synchronous = OFF');
  const action = await arrange(app, sample);
  // A sweep would take the photo that an undo is about to need.
  const unswept = await allRows(app);

  const writes: string[] = [];
  let watching = true;
  beforeEachWrite(app, (what) => {
    if (watching && writes.push(what) === failing) throw new Error('No space left on device');
  });
  const reported = await action().then(
    () => false,
    () => true,
  );
  watching = false;

  const afterFailure = await allRows(app);
  const untouched =
    JSON.stringify({ ...afterFailure, loose_photos: 0 }) === JSON.stringify({ ...unswept, loose_photos: 0 });
  const atFailure = reported && !untouched ? await state(app) : null;
  const named = await app.records.read(async ({ backup }) => backup.picturePaths());
  const stored = await allPictures(app);
  if (reported) await action();
  const atEnd = await state(app);
  await app.records.close();
  return { writes, reported, atFailure, atEnd, lostPictures: named.filter((path) => !(path in stored)) };
}

/** A test for each action. They are spread over several files so that they run side by side. */
export function failEachWrite(actions: Record<string, Arrange>) {
  beforeAll(makeTemplate);
  it.each(Object.entries(actions))(
    '%s: each write fails in turn, the records stay whole, and a retry works',
    async (_name, arrange) => {
      const clean = await attempt(arrange, 0);
      expect(clean.reported).toBe(false);
      expect(clean.writes.length).toBeGreaterThan(0);

      for (const [at, write] of clean.writes.entries()) {
        const { atFailure, atEnd, lostPictures } = await attempt(arrange, at + 1);
        // Either nothing changed, or all of it did, as when an invoice is issued and then cannot be printed.
        // A failure that was not reported must have left the same result as a clean run.
        expect({ write, lostPictures, atFailure: atFailure ?? clean.atEnd, atEnd }).toEqual({
          write,
          lostPictures: [],
          atFailure: clean.atEnd,
          atEnd: clean.atEnd,
        });
      }
    },
    180_000,
  );
}
