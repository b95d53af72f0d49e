// Remakes docs/screenshots from the built app: npm run build && npx tsx scripts/drawScreenshots.ts
// It needs Chromium and ImageMagick.
import { execFileSync } from 'node:child_process';
import { join } from 'node:path';

import { chromium, expect, type BrowserContext } from '@playwright/test';

import { fileHolding } from '@testing/backup';
import { removeScratchFolders } from '@testing/scratch';

import { App } from '../e2e/support/App';
import { launchOptions, PHONE } from '../e2e/support/browser';
import { openWith } from '../e2e/support/restoring';
import { serveBuild } from '../e2e/support/server';

import { EXAMPLE_TODAY, exampleRecords } from './exampleRecords';

const ROOT = join(__dirname, '..');
const SLOW = { timeout: 60_000 };

const TILL_ROLL = `
     EXAMPLE TIMBER
   20/01/2027   08:15

JOISTS 47X150      86.40
OSB BOARD 18MM     57.00

SUBTOTAL          143.40
VAT 20%            28.68
TOTAL             172.08
`;

async function photograph(context: BrowserContext): Promise<string> {
  const camera = await context.newPage();
  await camera.setViewportSize({ width: 480, height: 400 });
  await camera.setContent(`<body style="margin:0;height:100vh;display:grid;place-items:center;background:#b9a68c">
    <pre style="font:24px/1.3 monospace;background:#fbfaf5;padding:24px 32px">${TILL_ROLL}</pre>`);
  const file = fileHolding(await camera.screenshot(), 'receipt.png');
  await camera.close();
  return file;
}

async function keep({ page }: App, name: string): Promise<void> {
  await page.mouse.move(0, 0);
  // Longer than any fade, or a button's rest after a tap.
  await page.waitForTimeout(1000);
  const file = join(ROOT, 'docs', 'screenshots', `${name}.png`);
  // A palette halves the size. Dithering keeps the light theme's shadows soft, and only adds noise to the dark.
  const isDark = await page.evaluate(() => matchMedia('(prefers-color-scheme: dark)').matches);
  const palette = ['-treedepth', '8', '-dither', isDark ? 'None' : 'FloydSteinberg', '-colors', '255'];
  execFileSync('convert', ['png:-', ...palette, '-strip', `PNG8:${file}`], {
    input: await page.screenshot(),
  });
}

async function restoreExample(app: App): Promise<void> {
  await openWith(app, await exampleRecords());
  await app.see('Needs chasing');
  // A fresh start has no toast.
  await app.open(EXAMPLE_TODAY);
}

async function drawAll(app: App): Promise<void> {
  await expect(app.control(/^Overdue: /)).toBeVisible(SLOW);
  await keep(app, 'home');

  await app.tap(/^Unpaid: /);
  await app.tap(/^INV-0004, /);
  await app.see('Record payment');
  await keep(app, 'invoice');

  await app.open(EXAMPLE_TODAY);
  await app.tap('Jobs');
  await app.tap(/^Rear extension, /);
  await app.see('How the margin is worked out');
  await keep(app, 'job');

  await app.page.emulateMedia({ colorScheme: 'dark' });
  await app.tap('Add receipt');
  await app.chooseFiles(await photograph(app.page.context()), () => app.tap('Choose from library'));
  await expect(app.input('Total')).toHaveValue('172.08', SLOW);
  await keep(app, 'receipt');

  await app.open(EXAMPLE_TODAY);
  await app.tap('Mileage');
  await app.see('January 2027');
  await keep(app, 'mileage');
}

async function main(): Promise<void> {
  const server = await serveBuild();
  const browser = await chromium.launch(launchOptions);
  try {
    const context = await browser.newContext({ ...PHONE, deviceScaleFactor: 2 });
    const app = new App(await context.newPage(), server.address);
    await restoreExample(app);
    await drawAll(app);
  } finally {
    await browser.close();
    server.close();
  }
}

void main().finally(removeScratchFolders);
