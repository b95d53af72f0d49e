import type { TestServices } from '@testing/services';

import type { App } from './App';
import { openWith } from './restoring';

export async function fillIn(app: App, save: string, fields: Record<string, string>) {
  for (const [label, text] of Object.entries(fields)) await app.type(label, text);
  await app.tap(save);
  await app.seeNo(save);
}

/** On a job. It ends on the job. */
export async function add(
  app: App,
  what: 'labour' | 'material' | 'expense' | 'trip',
  fields: Record<string, string>,
) {
  await app.tap(`Add ${what}`);
  await fillIn(app, what === 'expense' ? 'Save' : `Save ${what}`, fields);
}

async function goToJob(app: App, name = 'Kitchen extension') {
  await app.tap('Jobs');
  await app.tap(new RegExp(`^${name}, `));
}

/** Restarts the app, and ends on the job. */
export async function openJob(app: App, name?: string) {
  await app.open();
  await goToJob(app, name);
}

/** Opens the app with these records, and ends on the job. */
export async function openJobWith(app: App, services: TestServices, name?: string) {
  await openWith(app, services);
  await goToJob(app, name);
}
