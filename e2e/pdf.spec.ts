import { statSync, writeFileSync } from 'node:fs';

import type { Page } from '@playwright/test';

import { setRightToCancel } from '@/features/documents/pricing';
import { addDraft, addInvoice, addPayment, line, lump } from '@testing/documents';
import { printed } from '@testing/printed';
import { removeScratchFolders } from '@testing/scratch';
import { addClient, addJob, servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';

import type { App } from './support/App';
import { issue } from './support/documentSteps';
import { expect, test } from './support/fixture';
import { PHONES, savePdf, type Phone } from './support/paper';
import { fontsIn, layoutFaults, pagesOf, picturesIn } from './support/pdfPages';
import { openWith } from './support/restoring';
import { createJob, setUpBusiness } from './support/steps';

test.afterAll(removeScratchFolders);

/** For a document too long to type in: the app's own actions make it, and Chromium prints it. */
async function printToFile(page: Page, services: TestServices, documentId: string, phone?: Phone) {
  const file = test.info().outputPath('invoice.pdf');
  await savePdf(page, (await printed(services, documentId)).html, file, phone);
  return file;
}

const wordsIn = (file: string) => pagesOf(file).flatMap((words) => words.map(({ text }) => text));

/** A disc on a clear ground, or on a noisy one like a photo's. */
async function drawPicture(app: App, kind: 'png' | 'jpeg', width: number, height: number) {
  const address = await app.page.evaluate(
    ([kind, width, height]) => {
      const canvas = Object.assign(document.createElement('canvas'), { width, height });
      const pen = canvas.getContext('2d')!;
      for (let patch = 0; kind === 'jpeg' && patch < (width * height) / 400; patch++) {
        pen.fillStyle = `hsl(${(patch * patch) % 360} 50% 50%)`;
        pen.fillRect((patch * 20) % width, Math.floor((patch * 20) / width) * 20, 20, 20);
      }
      pen.arc(width / 2, height / 2, Math.min(width, height) / 3, 0, 2 * Math.PI);
      pen.fill();
      return canvas.toDataURL(`image/${kind}`);
    },
    [kind, width, height] as const,
  );
  const file = test.info().outputPath(`logo.${kind}`);
  writeFileSync(file, Buffer.from(address.split(',')[1], 'base64'));
  return file;
}

test("O'Neill & Sons, a line full of markup and the prefix INV/2026/ print as typed", async ({ app }) => {
  const typed = 'Fill gaps <10mm, 4" x 2" studs <to be agreed>';
  await setUpBusiness(app, { vat: true });
  await app.tap('Settings');
  await app.tap(/^Numbering/);
  await app.type('Invoice prefix', 'INV/2026/');
  await app.tap('Save');
  await createJob(app, { client: "O'Neill & Sons" });
  await issue(app, 'invoice', [{ description: `${typed}\nMake good &amp; paint`, qty: '10', price: '50' }]);
  await app.tap('Send again');
  await app.see("Invoice INV-2026-0001 O'Neill & Sons");

  const { file, text, pages, isA4 } = await app.printedPdf('as-typed');
  expect({ pages, isA4 }).toEqual({ pages: 1, isA4: true });
  expect(text).toContain("O'Neill & Sons");
  expect(text).toContain(typed);
  expect(text).toMatch(/^\s*Make good &amp; paint$/m);
  expect(text).toContain('Payment reference: INV/2026/0001');
  expect(text).toMatch(/Total due\s+£600\.00/);
  expect(fontsIn(file)).toEqual(['Inter']);
  expect(layoutFaults(file)).toEqual([]);
});

for (const { name, kind, width, height, parts } of [
  { name: 'a transparent PNG', kind: 'png', width: 1200, height: 300, parts: ['image', 'smask'] },
  { name: 'a 12-megapixel photo', kind: 'jpeg', width: 3000, height: 4000, parts: ['image'] },
] as const) {
  test(`${name} as the logo prints in proportion, in a small file`, async ({ app }) => {
    const services = await servicesFor();
    await addDraft(services, 'invoice');
    await openWith(app, services);
    await app.tap('Settings');
    await app.tap(/Business profile$/);
    await app.chooseFiles(await drawPicture(app, kind, width, height), () => app.tap('Add logo'));
    await app.see('Change logo');
    await app.tap('Save');
    await app.tap('Jobs');
    await app.tap(/^Kitchen extension, /);
    await app.tap('Finish invoice');
    await app.tap('Send');

    const { file, pages } = await app.printedPdf('logo');
    const pictures = picturesIn(file);
    expect(pictures.map((picture) => picture.kind)).toEqual(parts);
    const [{ widthMm, heightMm }] = pictures;
    expect(widthMm / heightMm / (width / height)).toBeCloseTo(1, 1);
    expect(widthMm).toBeLessThan(65);
    expect(heightMm).toBeLessThan(25);
    expect(statSync(file).size).toBeLessThan(500_000);
    expect(pages).toBe(1);
    expect(layoutFaults(file)).toEqual([]);
  });
}

test("a logo whose file is missing leaves the business's name in its place", async ({ page }) => {
  const services = await servicesFor({ logoUri: 'logos/gone.png' });
  const file = await printToFile(page, services, await addInvoice(services));
  expect(picturesIn(file)).toEqual([]);
  expect(wordsIn(file).filter((word) => word === 'Building')).toHaveLength(2);
  expect(layoutFaults(file)).toEqual([]);
});

test('61 lines, one with 45 lines of description and a 120-letter word, lose nothing', async ({ page }) => {
  const services = await servicesFor(VAT_REGISTERED);
  const steps = Array.from({ length: 44 }, (_unused, at) => `Step${at}`);
  const items = Array.from({ length: 60 }, (_unused, at) => `Item${at}`);
  const descriptions = [...items.slice(0, 9), [...steps, 'W'.repeat(120)].join('\n'), ...items.slice(9)];
  const lines = descriptions.map((description) => line({ description }));
  const file = await printToFile(page, services, await addInvoice(services, { lines }));

  const words = wordsIn(file);
  expect(words.filter((word) => /^Step/.test(word))).toEqual(steps);
  expect(words.filter((word) => /^Item/.test(word))).toEqual(items);
  expect(words.filter((word) => /^W+$/.test(word)).join('')).toHaveLength(120);
  expect(words.filter((word) => word === '£500.00')).toHaveLength(61);
  expect(words.filter((word) => /^(Subtotal|£36,600\.00)$/.test(word))).toHaveLength(2);
  for (const sheet of pagesOf(file).filter((sheet) => sheet.some(({ text }) => /^(Item|Step)/.test(text))))
    expect(sheet.map(({ text }) => text)).toContain('Description');
  expect(layoutFaults(file)).toEqual([]);
});

for (const phone of PHONES) {
  test(`on ${phone}'s page, 12 lines take one sheet and 60 take three, in the app's typeface`, async ({
    page,
  }) => {
    const services = await servicesFor(VAT_REGISTERED);
    for (const [length, sheets] of [
      [12, 1],
      [60, 3],
    ]) {
      const id = await addInvoice(services, { lines: Array.from({ length }, () => line()) });
      const file = await printToFile(page, services, id, phone);
      expect([pagesOf(file).length, fontsIn(file), layoutFaults(file)]).toEqual([sheets, ['Inter'], []]);
    }
  });

  test(`on ${phone}'s page, the right to cancel is one last sheet, with a long address`, async ({ page }) => {
    const services = await servicesFor({
      name: 'Featherstonehaugh and Daughters Building and Roofing Contractors',
      address:
        'Unit 14, The Old Brickworks\nLong Meadow Industrial Estate\nUpper Exampleton\nLeeds\nWest Yorkshire\nLS1 1AA',
      phone: '07700 900123 or 0113 496 0000',
      email: 'enquiries@featherstonehaugh-and-daughters.example.com',
    });
    const id = await addDraft(services, 'quote');
    await setRightToCancel(services, id, true);
    const file = await printToFile(page, services, id, phone);
    expect(pagesOf(file).map((words) => words.map(({ text }) => text).join(' '))).toEqual([
      expect.not.stringContaining('cancel'),
      expect.stringMatching(/^Your right to cancel .* Cancellation form .* on paper\)/),
    ]);
    expect(layoutFaults(file)).toEqual([]);
  });
}

test('wherever the page ends, no sheet is blank and the totals stay together', async ({ page }) => {
  const services = await servicesFor(VAT_REGISTERED);
  const sheetCounts = new Set<number>();
  for (let count = 16; count <= 28; count++) {
    const id = await addInvoice(services, { lines: Array.from({ length: count }, () => line()) });
    const file = await printToFile(page, services, id);
    const sheets = pagesOf(file).map((words) => words.map(({ text }) => text));
    sheetCounts.add(sheets.length);
    expect(sheets.at(-1), `${count} lines`).toEqual(
      expect.arrayContaining(['Subtotal', 'Total', 'reference:']),
    );
    expect(layoutFaults(file), `${count} lines`).toEqual([]);
  }
  expect([...sheetCounts]).toEqual([1, 2]);
});

test('the longest names, texts and amounts stay on the page', async ({ page }) => {
  const long = (letter: string, length: number) =>
    `${letter.repeat(90)} and more `.repeat(length / 100).trim();
  const services = await servicesFor({
    ...VAT_REGISTERED,
    cisEnabled: true,
    name: long('M', 200),
    email: `${'m'.repeat(80)}@example.com`,
    bankDetails: long('B', 5000),
    invoicePrefix: 'W'.repeat(20),
    nextInvoiceNo: 999_999_990,
    invoiceTerms: long('T', 5000),
  });
  const clientId = await addClient(services, { name: long('C', 200), address: long('A', 500) });
  const id = await addInvoice(services, {
    jobId: await addJob(services, { clientId, name: long('J', 200) }),
    lines: [lump(8e11, { description: long('D', 500), unit: 'U'.repeat(40) }), line({ qty: '99999.12345' })],
    reverseCharge: true,
  });
  await addPayment(services, id, 640399996494);
  const file = await printToFile(page, services, id);
  expect(wordsIn(file)).toEqual(expect.arrayContaining(['PAID', '£8,000,000,000.00', '£6,403,999,964.94']));
  expect(layoutFaults(file)).toEqual([]);
});
