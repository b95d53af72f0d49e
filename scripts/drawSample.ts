// Remakes docs/samples from the app's own actions: npx tsx scripts/drawSample.ts (needs Chromium and Poppler).
import { execFileSync } from 'node:child_process';
import { join } from 'node:path';

import { chromium } from '@playwright/test';

import { removeScratchFolders } from '@testing/scratch';
import { servicesFor } from '@testing/services';

import { launchOptions } from '../e2e/support/browser';
import { savePdf } from '../e2e/support/paper';
import { sampleEstimate } from './sampleEstimate';
import { sampleExtension } from './sampleExtension';
import { sampleStatement } from './sampleStatement';

const SAMPLES = join(__dirname, '..', 'docs', 'samples');

const LOGO = `<svg width="600" height="160" viewBox="0 0 300 80" font-family="Arial, sans-serif" fill="#26302a">
  <path d="M4 40 42 6l38 34M16 36v38h52V36M34 74V52h16v22" fill="none" stroke="#b4541e" stroke-width="7" />
  <text x="94" y="44" font-size="38" font-weight="700">EXAMPLE</text>
  <text x="96" y="70" font-size="19" letter-spacing="12.5">BUILDING</text>
</svg>`;

async function samples(logo: Uint8Array): Promise<Record<string, string>> {
  const services = await servicesFor({
    ownerName: 'Sam Example',
    address: '1 Example Lane\nExampleton EX1 1AA',
    phone: '07700 900123',
    email: 'sam@example.com',
    vatRegistered: true,
    vatNumber: 'GB 000 0000 00',
    bankDetails: 'Example Bank\nSort code 00-00-00\nAccount 12345678',
    logoUri: 'logos/example.png',
    quoteTerms:
      'Building control fees and decorating are not included. Our work is guaranteed for 12 months.',
    invoiceNotes: 'Thank you for having us. Let the plaster dry for a week before you paint it.',
    invoiceTerms: 'Materials remain ours until paid for in full. Our work is guaranteed for 12 months.',
  });
  await services.files.write('logos/example.png', logo);
  return {
    ...(await sampleExtension(services)),
    estimate: await sampleEstimate(services),
    statement: await sampleStatement(services),
  };
}

async function main(): Promise<void> {
  const browser = await chromium.launch(launchOptions);
  const page = await browser.newPage();
  await page.setContent(LOGO);
  const logo = await page.locator('svg').screenshot({ omitBackground: true });
  for (const [name, html] of Object.entries(await samples(logo))) {
    const file = join(SAMPLES, name);
    await savePdf(page, html, `${file}.pdf`);
    execFileSync('pdftoppm', ['-png', '-r', '96', '-singlefile', `${file}.pdf`, file]);
  }
  await browser.close();
}

void main().finally(removeScratchFolders);
