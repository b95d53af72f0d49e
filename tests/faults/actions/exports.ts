import { periodOf } from '@/domain/common/periods';
import { makeAccountantZip } from '@/features/exports/accountantZip';
import { makeExport } from '@/features/exports/actions';
import {
  claimRunningCosts,
  rememberChoice,
  saveVatBasis,
  saveVatQuarterEnd,
} from '@/features/exports/preferences';
import { unwatched } from '@testing/backup';

import type { Arrange } from './arrange';

const YEAR = periodOf('tax', 2026);

export const EXPORTS: Record<string, Arrange> = {
  'export a CSV': (app) => () =>
    makeExport(app, { dataSet: 'expenses', format: 'csv', period: YEAR }, unwatched),
  'export a PDF': (app) => () =>
    makeExport(app, { dataSet: 'income', format: 'pdf', period: YEAR }, unwatched),
  'export the summary': (app) => () =>
    makeExport(app, { dataSet: 'summary', format: 'csv', period: YEAR }, unwatched),
  'remember an export choice': (app) => () =>
    rememberChoice(app, { dataSet: 'summary', format: 'pdf', period: YEAR }),
  'say when VAT quarters end': (app) => () => saveVatQuarterEnd(app, 1),
  'count VAT by payment date': (app) => () => saveVatBasis(app, 'byPayment'),
  'claim running costs': (app) => () => claimRunningCosts(app, 2026, true),
  "make the accountant's zip": (app) => () => makeAccountantZip(app, YEAR, unwatched),
};
