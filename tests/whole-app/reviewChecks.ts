// What a move did, worked out from the records before and after it, against what the builder was told.
import { monthOf } from '@/domain/common/days';
import { sumOf } from '@/domain/common/money';
import { agreedPriceOf } from '@/domain/documents/agreed';
import { isIssuedAndNotVoid } from '@/domain/documents/status';
import type { StoredDocument } from '@/domain/documents/types';
import { formatMonth } from '@/lib/common/format';
import type { TestServices } from '@testing/services';

import type { AllRecords } from './records';

export interface Step {
  before: AllRecords;
  after: AllRecords;
  /** Everything that the move could not go ahead without agreement to. */
  told: string;
  today: string;
}

/** Agrees to everything from now on. The function gives what has been agreed to since it was last called. */
export function listenTo(services: TestServices): () => string {
  const messages: string[] = [];
  services.hasAgreedTo = (message) => messages.push(message) > 0;
  return () => messages.splice(0).join('\n');
}

export const invoicesIn = (all: AllRecords) =>
  all.documents.filter((d) => d.type === 'invoice' && isIssuedAndNotVoid(d));

export const newInvoices = ({ before, after }: Step) =>
  invoicesIn(after).filter(({ id }) => !invoicesIn(before).some((earlier) => earlier.id === id));

function booksByMonth(all: AllRecords) {
  const entries = [
    ...invoicesIn(all).map((d) => [d.issueDate, d.id, d.totalMinor, d.subtotalMinor, d.taxMinor, d.cisMinor]),
    ...[...all.payments, ...all.credits.filter(({ isVoid }) => !isVoid), ...all.writeOffs].map((event) => [
      ...[event.date, event.id, event.documentId],
      ...[event.amountMinor, event.netMinor, event.taxMinor, event.cisMinor],
    ]),
  ];
  const months = new Map<string, string>();
  for (const entry of entries.map((parts) => parts.join()).sort()) {
    const month = monthOf(entry.slice(0, 10));
    months.set(month, `${months.get(month) ?? ''} ${entry}`);
  }
  return months;
}

/** Gives how many ended months moved. */
export function checkEndedMonths({ before, after, told, today }: Step): number {
  const [was, is] = [booksByMonth(before), booksByMonth(after)];
  const moved = [...new Set([...was.keys(), ...is.keys()])].filter(
    (month) => month < monthOf(today) && was.get(month) !== is.get(month),
  );
  for (const month of moved) expect(told).toContain(formatMonth(month));
  return moved.length;
}

const workDateOf = ({ workDate, issueDate }: StoredDocument) => workDate ?? issueDate;

function typedOn({ lines }: AllRecords, invoice: StoredDocument) {
  return lines
    .filter(
      (line) => line.documentId === invoice.id && line.role === (invoice.sourceQuoteId ? 'extra' : 'item'),
    )
    .filter((line) => !(line.labourEntryId ?? line.materialEntryId ?? line.receiptId))
    .map(({ description }) => description);
}

/** Gives how many repeats it found, each of which was named. */
export function checkBilledOnce(step: Step): number {
  const { before, after, told } = step;
  const stages = invoicesIn(after).flatMap((d) =>
    d.stageNo === null ? [] : `${d.sourceQuoteId} ${d.stageNo}`,
  );
  expect(stages).toEqual([...new Set(stages)]);

  return sumOf(newInvoices(step), (invoice) => {
    const replaced = after.documents.find(({ id }) => id === invoice.correctsId);
    if (invoicesIn(before).some(({ id }) => id === replaced?.id)) return 0;
    const onJob = after.documents.filter(({ jobId }) => jobId === invoice.jobId);
    const wasAnswered = before.documents.some((d) => d.jobId === invoice.jobId && d.isOtherWork);
    if (invoice.sourceQuoteId === null && agreedPriceOf(onJob).leftToBillMinor > 0 && !wasAnswered)
      expect(told).toContain('left to bill');

    const isQuick = !before.jobs.some(({ id }) => id === invoice.jobId);
    const twins = invoicesIn(before)
      .filter(({ status }) => status !== 'credited')
      .filter((other) =>
        isQuick
          ? other.clientId === invoice.clientId && other.totalMinor === invoice.totalMinor
          : other.jobId === invoice.jobId,
      )
      .filter(
        (other) =>
          workDateOf(other) === workDateOf(invoice) || (replaced && other.number! > replaced.number!),
      )
      .filter((other) => typedOn(after, other).some((words) => typedOn(after, invoice).includes(words)));
    for (const twin of twins) expect(told).toMatch(new RegExp(`already billed on .*${twin.number}`));
    return twins.length;
  });
}
