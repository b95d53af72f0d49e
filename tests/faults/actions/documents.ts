import * as copies from '@/features/documents/copies';
import * as drafts from '@/features/documents/drafts';
import * as issuing from '@/features/documents/issuing';
import * as lines from '@/features/documents/lines';
import { startInvoice } from '@/features/documents/newInvoice';
import { markOverdue } from '@/features/documents/overdue';
import * as payments from '@/features/settling/payments';
import * as sending from '@/features/documents/sending';
import { loadDocument } from '@/features/documents/view';
import { addAcceptedQuote, addInvoice, addPayment, addQuote, line } from '@testing/documents';
import type { TestServices } from '@testing/services';

import { given, type Arrange, type Sample } from './arrange';

const firstLine = async (app: TestServices, id: string) => (await loadDocument(app, id)).lines[0];
const draftLine = (app: TestServices, { draftId }: Sample) => firstLine(app, draftId);

export const DOCUMENTS: Record<string, Arrange> = {
  'start a draft':
    (app, { jobId }) =>
    () =>
      drafts.createDraft(app, jobId, 'quote'),
  'start an invoice from what was typed': given(
    (app, { draftId }) => loadDocument(app, draftId),
    (app, typed, { jobId }) => startInvoice(app, jobId, { isOtherWork: true, typed }),
  ),
  'date a draft':
    (app, { draftId }) =>
    () =>
      drafts.setDates(app, draftId, { issueDate: '2027-01-02', dueDate: '2027-01-30', workDate: null }),
  'change its tax rate':
    (app, { draftId }) =>
    () =>
      drafts.setTaxRate(app, draftId, '5'),
  'answer the CIS question':
    (app, { draftId }) =>
    () =>
      drafts.setClientTax(app, draftId, { deductsCis: true }),
  'write its notes':
    (app, { draftId }) =>
    () =>
      drafts.setWording(app, draftId, { notes: 'Thanks', terms: '' }),
  'delete a draft':
    (app, { draftId }) =>
    () =>
      drafts.deleteDraft(app, draftId),
  'undo deleting a draft': given(
    (app, { draftId }) => drafts.deleteDraft(app, draftId),
    (app, gone) => drafts.restoreDraft(app, gone),
  ),
  'save a line':
    (app, { draftId }) =>
    () =>
      lines.saveLine(app, draftId, app.newId(), line()),
  'remove a line': given(draftLine, (app, { id }, { draftId }) => lines.removeLine(app, draftId, id)),
  'undo removing a line': given(
    async (app, sample) => lines.removeLine(app, sample.draftId, (await draftLine(app, sample)).id),
    (app, gone) => lines.restoreLine(app, gone),
  ),
  'move a line': given(
    async (app, sample) => {
      await lines.addLines(app, sample.draftId, [line({ description: 'Second' })]);
      return draftLine(app, sample);
    },
    (app, { id }, { draftId }) => lines.moveLine(app, draftId, id, 1),
  ),

  'preview a draft':
    (app, { draftId }) =>
    () =>
      sending.previewDocument(app, draftId),
  'mark sent':
    (app, { draftId }) =>
    () =>
      issuing.issueDocument(app, draftId),
  send:
    (app, { draftId }) =>
    () =>
      sending.sendDocument(app, draftId),
  'accept a quote': given(
    (app) => addQuote(app),
    (app, id) => issuing.answerQuote(app, id, 'accepted'),
  ),
  convert: given(
    (app) => addAcceptedQuote(app),
    (app, id) => copies.convertQuote(app, id),
  ),
  duplicate:
    (app, { invoiceId }) =>
    () =>
      copies.duplicateDocument(app, invoiceId),
  void: given(
    (app) => addInvoice(app),
    (app, id) => issuing.voidDocument(app, id),
  ),
  'start a correction':
    (app, { invoiceId }) =>
    () =>
      copies.correctDocument(app, invoiceId),
  'issue a correction': given(
    (app, { invoiceId }) => copies.correctDocument(app, invoiceId),
    (app, id) => issuing.issueDocument(app, id),
  ),
  'record a payment':
    (app, { invoiceId }) =>
    () =>
      addPayment(app, invoiceId, 30000),
  'delete a payment':
    (app, { paymentId }) =>
    () =>
      payments.deletePayment(app, paymentId),
  'mark overdue': given(
    async (app) => (app.clock.day = '2027-03-01'),
    (app) => markOverdue(app),
  ),
};
