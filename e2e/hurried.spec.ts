import { addDraft } from '@testing/documents';
import { addJob, servicesFor } from '@testing/services';

import type { App } from './support/App';
import { openJob } from './support/documentSteps';
import { expect, test } from './support/fixture';
import { openWith } from './support/restoring';

/** Taps Back once the save has started, and before it can have finished. */
async function saveAndLeave(app: App, save: string) {
  await app.control(save).click({ trial: true });
  await app.control('Back').click({ trial: true });
  const buttons = await Promise.all([save, 'Back'].map((name) => app.control(name).elementHandle()));
  await app.page.evaluate(async ([saveButton, back]) => {
    (saveButton as HTMLElement).click();
    await new Promise((resolve) => setTimeout(resolve));
    (back as HTMLElement).click();
  }, buttons);
}

test('Back during a save closes only the form', async ({ app }) => {
  const services = await servicesFor();
  await addJob(services);
  await openJob(app, services);
  await app.tap('Add labour');
  await app.type('Hours', '8');
  await app.type('Cost per hour', '25');
  await saveAndLeave(app, 'Save labour');
  await app.see('Labour saved');
  await app.see('Costs: £200.00');

  await app.tap('Back');
  await app.tap('New job');
  await app.type('Job name', 'Porch');
  await app.tap('Client: Choose');
  await app.tap('Example Client');
  await app.see('Client: Example Client');
  await saveAndLeave(app, 'Save job');
  await app.tap(/^Porch, /);
  await app.tap('Back');
  await app.tap('Home');
  await app.see('Owed to you: £0.00');
});

test('a large line total stays whole on a narrow phone', async ({ app }) => {
  await app.page.setViewportSize({ width: 320, height: 568 });
  const services = await servicesFor();
  await addDraft(services, 'quote');
  await openWith(app, services);
  await app.tap(/^Draft quote, /);
  await app.tap('Add line');
  const heightFor = async (price: string) => {
    await app.type('Unit price', price);
    return (await app.input(`Line total: £${price}`).boundingBox())?.height;
  };
  expect(await heightFor('5.00')).toBe(await heightFor('125,000.00'));
  await app.inspect('line-form-large-total');
});
