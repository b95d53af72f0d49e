import { readFileSync, writeFileSync } from 'node:fs';

import { test } from '@playwright/test';

import type { App } from './App';

/** A PDF with a page for each piece of HTML. */
export async function pdfOf(app: App, name: string, pages: string[]) {
  const html = `<style>body{font:15px sans-serif}table{width:100%}td+td{text-align:right}</style>
    ${pages.map((page) => `<section style="break-after:page;padding:40px">${page}</section>`).join('')}`;
  const path = test.info().outputPath(name);
  const printer = await app.page.context().newPage();
  await printer.setContent(html);
  await printer.pdf({ path, format: 'A4', printBackground: true });
  await printer.close();
  return path;
}

/** A PDF of a picture, with the scanner's own line as text, and any reading that it has hidden behind the picture. */
export function scanOf(app: App, name: string, picture: string, hiddenText?: string) {
  const source = `data:image/jpeg;base64,${readFileSync(picture, 'base64')}`;
  const page = hiddenText
    ? `<pre>${hiddenText}</pre><img src="${source}" style="position:fixed;inset:0;width:100%;height:100%">`
    : `<img src="${source}" style="width:600px"><p>Made with a scanner app</p>`;
  return pdfOf(app, name, [page]);
}

/** A PDF with the standard encryption, which the empty password does not open. */
export function lockedPdf(name: string) {
  const hash = (byte: string) => `<${byte.repeat(32)}>`;
  const objects = [
    '/Type /Catalog /Pages 2 0 R',
    '/Type /Pages /Kids [3 0 R] /Count 1',
    '/Type /Page /Parent 2 0 R /MediaBox [0 0 595 842]',
    `/Filter /Standard /V 2 /R 3 /Length 128 /P -4 /O ${hash('a1')} /U ${hash('b2')}`,
  ];
  let text = '%PDF-1.4\n';
  let table = `xref\n0 ${objects.length + 1}\n0000000000 65535 f \n`;
  objects.forEach((object, index) => {
    table += `${String(text.length).padStart(10, '0')} 00000 n \n`;
    text += `${index + 1} 0 obj\n<< ${object} >>\nendobj\n`;
  });
  const trailer = `/Size ${objects.length + 1} /Root 1 0 R /Encrypt 4 0 R /ID [${hash('c3')} ${hash('c3')}]`;
  const path = test.info().outputPath(name);
  writeFileSync(path, `${text}${table}trailer\n<< ${trailer} >>\nstartxref\n${text.length}\n%%EOF\n`);
  return path;
}
