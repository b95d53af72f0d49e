import * as copies from '@/features/documents/copies';
import { answerQuote, issueDocument, voidDocument } from '@/features/documents/issuing';
import { changeAllPrices, undoPriceChange } from '@/features/documents/lineCosts';
import { moveSection, saveLine } from '@/features/documents/lines';
import * as pricing from '@/features/documents/pricing';
import { setStage } from '@/features/documents/staging';
import { loadDocument } from '@/features/documents/view';
import { addAcceptedQuote, addDraft, addInvoice, addQuote, line, lump } from '@testing/documents';
import { addDraftChange, bill, heading, percent } from '@testing/pricing';
import type { TestServices } from '@testing/services';

import { given, type Arrange } from './arrange';

const draftQuote = (app: TestServices) =>
  addDraft(app, 'quote', { lines: [heading('A'), line(), heading('B'), line()] });
const draftStage = async (app: TestServices) =>
  copies.convertQuote(app, await addAcceptedQuote(app), percent('20'));
const view = async (app: TestServices, id: Promise<string>) => loadDocument(app, await id);

export const PRICING: Record<string, Arrange> = {
  'give a discount': given(draftQuote, (app, id) =>
    pricing.setDiscount(app, id, { discountPercent: '5', discountMinor: 0 }),
  ),
  'set a schedule': given(draftQuote, (app, id) =>
    pricing.setSchedule(app, id, [{ name: 'All', percent: '100' }]),
  ),
  'keep a half-typed schedule': given(draftQuote, (app, id) => pricing.keepUnfinishedSchedule(app, id, [])),
  'give up a half-typed schedule': given(
    async (app) => {
      const id = await draftQuote(app);
      await pricing.keepUnfinishedSchedule(app, id, []);
      return id;
    },
    (app, id) => pricing.forgetUnfinishedSchedule(app, id),
  ),
  'price a line from its cost': given(draftQuote, (app, id) =>
    saveLine(app, id, 'costed', line({ unitCostMinor: 4000, markUp: '25' })),
  ),
  'change all prices': given(draftQuote, (app, id) => changeAllPrices(app, id, '5')),
  'undo a change of prices': given(
    async (app) => changeAllPrices(app, await draftQuote(app), '5'),
    (app, change) => undoPriceChange(app, change),
  ),
  'call a quote an estimate': given(draftQuote, (app, id) => pricing.setIsEstimate(app, id, true)),
  'give the right to cancel': given(
    (app) => addDraft(app, 'quote', { deductsCis: false }),
    (app, id) => pricing.setRightToCancel(app, id, true),
  ),
  'hide line prices': given(draftQuote, (app, id) => pricing.setHidesPrices(app, id, true)),
  'give a reference': given(draftQuote, (app, id) => pricing.setReference(app, id, 'PO 7')),
  'price with VAT': given(
    (app) => addDraft(app, 'invoice', { deductsCis: false }),
    (app, id) => pricing.setPricesIncludeTax(app, id, true),
  ),
  'move a section': given(
    (app) => view(app, draftQuote(app)),
    (app, { document, lines }) => moveSection(app, document.id, lines[0].id, 1),
  ),
  'accept with an option': given(
    (app) => view(app, addQuote(app, { lines: [line(), line({ role: 'option' })] })),
    (app, { document, lines }) => answerQuote(app, document.id, 'accepted', [lines[1].id]),
  ),
  'start a change': given(
    (app) => addAcceptedQuote(app),
    (app, id) => copies.startChange(app, id),
  ),
  'accept a change under a draft stage': given(
    async (app) => {
      const { quote } = await view(app, draftStage(app));
      const id = await addDraftChange(app, quote!.id, [lump(-1000)]);
      await issueDocument(app, id);
      return id;
    },
    (app, id) => answerQuote(app, id, 'accepted'),
  ),
  'edit a stage': given(draftStage, (app, id) => setStage(app, id, percent('30'))),
  'issue a stage': given(draftStage, (app, id) => issueDocument(app, id)),
  reissue: given(
    async (app) => {
      const id = await addInvoice(app);
      await voidDocument(app, id);
      return id;
    },
    (app, id) => copies.reissueInvoice(app, id),
  ),
  'bill a copy as new work': given(
    async (app) => copies.duplicateDocument(app, (await bill(app, await addAcceptedQuote(app))).id),
    (app, id) => copies.billAsNewWork(app, id),
  ),
};
