import { expect } from '@playwright/test';

import type { TestServices } from '@testing/services';

import type { App } from './App';
import { openWith } from './restoring';

export interface Line {
  description?: string;
  qty?: string;
  price: string;
  kind?: 'Labour' | 'Material' | 'Other';
  /** Anything else to tap on the line's form. */
  also?: string[];
}

/** Opens the app with these records, on the job that `addJob` makes. */
export async function openJob(app: App, services: TestServices) {
  await openWith(app, services);
  await app.tap('Jobs');
  await app.tap(/^Kitchen extension, /);
}

/** On a draft. It ends on the draft. */
export async function addLine(
  app: App,
  { description = 'Brickwork', qty = '1', price, kind = 'Labour', also = [] }: Line,
) {
  await app.tap('Add line');
  await app.type('Description', description);
  await app.type('Quantity', qty);
  await app.type('Unit price', price);
  for (const name of [kind, ...also]) await app.tap(name);
  await app.tap('Save line');
  await app.seeNo('Save line');
}

/** On a draft. */
export async function setDates(app: App, { issued, due }: { issued: string; due?: string }) {
  await app.tap(/^Dated /);
  await app.type('Issue date', issued);
  if (due) await app.type('Due date', due);
  await app.tap('Save dates');
  await app.seeNo('Save dates');
}

interface Options {
  /** The answer to give, where the app will ask. */
  cis?: 'Yes' | 'No';
  dates?: { issued: string; due?: string };
}

/** From a job, makes a document and marks it sent. It ends on the document. */
export async function issue(
  app: App,
  type: 'quote' | 'invoice',
  lines: Line[],
  { cis, dates }: Options = {},
) {
  await app.tap(`Add ${type}`);
  if (cis) await app.tap(cis);
  for (const line of lines) await addLine(app, line);
  if (dates) await setDates(app, dates);
  await app.tap('Mark sent');
  await app.see('Send again');
}

/** On an invoice. With no amount, it is paid in full. */
export async function recordPayment(app: App, amount?: string) {
  await app.tap('Record payment');
  if (amount) await app.type('Amount', amount);
  await app.tap('Save payment');
  await app.seeNo('Save payment');
}

/** Taps the button, and reads the PDF that it makes, with each run of spaces as one. */
export async function pdfFrom(app: App, button: string, name: string) {
  await app.tap(button);
  const { text, isA4 } = await app.printedPdf(name);
  expect(isA4).toBe(true);
  return text.replace(/\s+/g, ' ');
}

export async function choose(app: App, action: string) {
  await app.tap('More actions');
  await app.tap(action);
}
