// A builder who works until the process is killed, and prints each thing once the app has confirmed it.
// Arguments: the folder, the task to start with, and how far through it to die (or nothing, to be killed from outside).
import { existsSync, readFileSync, renameSync, writeFileSync, writeSync } from 'node:fs';
import { join } from 'node:path';

import { makeBackup } from '@/features/backup/backUp';
import { correctDocument } from '@/features/documents/copies';
import { issueDocument } from '@/features/documents/issuing';
import { loadDocument } from '@/features/documents/view';
import { sweepPhotos } from '@/features/receipts/storedPhotos';
import { restoreFrom, unwatched } from '@testing/backup';
import { addDraft, addPayment, lump } from '@testing/documents';
import { beforeEachWrite } from '@testing/faults';
import { unopenedServices, type TestServices } from '@testing/services';
import { connectTo } from '@testing/sqlite';

import { TASKS, type Confirmed, type Task } from './protocol';

const [folder, firstTask, fatalShare] = process.argv.slice(2);
const tell = (confirmed: Confirmed) => writeSync(1, `${JSON.stringify(confirmed)}\n`);

/** The count of saves then outlives a kill, which must never be taken for lost saves. */
function keepSettingsOnDisk({ settings }: TestServices) {
  settings.get = async (key) =>
    existsSync(join(folder, key)) ? JSON.parse(readFileSync(join(folder, key), 'utf8')) : null;
  settings.set = async (key, value) => {
    writeFileSync(join(folder, 'setting.part'), JSON.stringify(value));
    renameSync(join(folder, 'setting.part'), join(folder, key));
  };
}

async function main() {
  const services = await unopenedServices({ folder, connection: connectTo(join(folder, 'records.db')) });
  keepSettingsOnDisk(services);
  await services.records.open();
  const first = async (sql: string) => String((await services.connection.query(sql, []))[0][0]);
  const jobId = await first('SELECT id FROM jobs');
  const owing = () =>
    first(`SELECT id FROM documents WHERE status IN ('sent', 'partPaid') ORDER BY rowid DESC`);
  const newDraft = () => addDraft(services, 'invoice', { jobId, lines: [lump(1_000_000)] });

  async function issue(id: string, afterBackup = false) {
    await issueDocument(services, id);
    tell({ kind: 'issued', id, number: (await loadDocument(services, id)).document.number!, afterBackup });
  }

  // Each prepares its task, and returns the part that the kill is aimed at.
  const tasks: Record<Task, () => Promise<() => Promise<unknown>>> = {
    issue: () => newDraft().then((id) => () => issue(id)),
    pay: () =>
      owing().then((id) => async () => tell({ kind: 'paid', id: await addPayment(services, id, 100) })),
    correct: async () => correctDocument(services, await owing()).then((id) => () => issue(id)),
    async restore() {
      const backup = services.files.onDisk(await makeBackup(services, unwatched));
      await issue(await newDraft(), true);
      return () => restoreFrom(services, backup);
    },
  };

  await sweepPhotos(services);
  let [writes, fatalWrite] = [0, Infinity];
  beforeEachWrite(services, () => ++writes >= fatalWrite && process.kill(process.pid, 'SIGKILL'));

  if (fatalShare !== undefined) {
    // Once to count its writes, and again to die at one of them.
    const counted = await tasks[firstTask as Task]();
    writes = 0;
    await counted();
    const length = writes;
    const fatal = await tasks[firstTask as Task]();
    [writes, fatalWrite] = [0, 1 + Math.floor(Number(fatalShare) * length)];
    await fatal();
    process.kill(process.pid, 'SIGKILL');
  }
  for (let turn = TASKS.indexOf(firstTask as Task); ; turn++) {
    const task = await tasks[TASKS[turn % TASKS.length]]();
    tell({ kind: 'working' });
    await task();
  }
}

void main();
