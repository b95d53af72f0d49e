import { profileOf } from '@/domain/business/rules';
import type { ProfileDetails } from '@/domain/business/types';
import { needsCisAnswer } from '@/domain/documents/draftTax';
import type { DocumentDates, DocumentType, LineDetails } from '@/domain/documents/types';
import type { PaymentDetails } from '@/domain/settling/types';
import { saveProfile } from '@/features/business/actions';
import { createDraft, setClientTax, setDates } from '@/features/documents/drafts';
import { answerQuote, issueDocument } from '@/features/documents/issuing';
import { addLines } from '@/features/documents/lines';
import { savePayment } from '@/features/settling/payments';
import { loadDocument } from '@/features/documents/view';
import type { Services } from '@/store/services';

import { addJob } from './services';

/** 10 × £50 of labour, unless told otherwise. */
export function line(details: Partial<LineDetails> = {}): LineDetails {
  return {
    description: 'Brickwork',
    qty: '10',
    unit: 'hour',
    unitPriceMinor: 5000,
    kind: 'labour',
    taxable: true,
    labourEntryId: null,
    materialEntryId: null,
    ...details,
  };
}

/** One line for that amount. */
export const lump = (unitPriceMinor: number, details: Partial<LineDetails> = {}) =>
  line({ qty: '1', unit: '', unitPriceMinor, ...details });

export interface DocumentOptions extends Partial<DocumentDates> {
  /** A new job and client, unless given. */
  jobId?: string;
  lines?: LineDetails[];
  /** Where CIS is on and the client has not been asked, they deduct it unless this says no. */
  deductsCis?: boolean;
  reverseCharge?: boolean;
}

export async function addDraft(services: Services, type: DocumentType, options: DocumentOptions = {}) {
  const { jobId, lines = [line()], deductsCis, reverseCharge, ...dates } = options;
  const id = await createDraft(services, jobId ?? (await addJob(services)), type);
  await addLines(services, id, lines);
  const view = await loadDocument(services, id);
  if (deductsCis !== undefined || needsCisAnswer(view))
    await setClientTax(services, id, { deductsCis: deductsCis ?? true });
  if (reverseCharge !== undefined) await setClientTax(services, id, { reverseCharge });
  if (Object.keys(dates).length > 0) {
    const { issueDate: today, dueDate: usual } = view.document;
    const dueDate = dates.dueDate ?? (dates.issueDate && dates.issueDate > usual ? dates.issueDate : usual);
    const issueDate = dates.issueDate ?? (dueDate < today ? dueDate : today);
    await setDates(services, id, { issueDate, dueDate, workDate: dates.workDate ?? null });
  }
  return id;
}

async function addIssued(services: Services, type: DocumentType, options?: DocumentOptions) {
  const id = await addDraft(services, type, options);
  await issueDocument(services, id);
  return id;
}

export const addInvoice = (services: Services, options?: DocumentOptions) =>
  addIssued(services, 'invoice', options);

export const addQuote = (services: Services, options?: DocumentOptions) =>
  addIssued(services, 'quote', options);

export async function addAcceptedQuote(services: Services, options?: DocumentOptions) {
  const id = await addQuote(services, options);
  await answerQuote(services, id, 'accepted');
  return id;
}

export async function addPayment(
  services: Services,
  invoiceId: string,
  amountMinor: number,
  details: Partial<PaymentDetails> = {},
) {
  const id = services.newId();
  await savePayment(services, invoiceId, id, {
    date: services.clock.today(),
    method: 'bank',
    amountMinor,
    ...details,
  });
  return id;
}

export const documentOf = async (services: Services, id: string) =>
  (await loadDocument(services, id)).document;

export const changeProfile = (services: Services, changes: Partial<ProfileDetails>) =>
  services.records
    .read(({ business }) => business.get())
    .then((business) => saveProfile(services, { ...profileOf(business), ...changes }));
