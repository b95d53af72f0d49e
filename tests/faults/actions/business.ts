import { profileOf } from '@/domain/business/rules';
import * as business from '@/features/business/actions';
import { changeCurrency } from '@/features/business/changeCurrency';
import * as clients from '@/features/clients/actions';
import { pictureHolding } from '@testing/device/photos';
import { addClient, VAT_REGISTERED, type TestServices } from '@testing/services';

import { given, type Arrange } from './arrange';

const saved = (app: TestServices) => app.records.read((repos) => repos.business.get());

export const BUSINESS: Record<string, Arrange> = {
  'save the profile': given(saved, (app, was) =>
    business.saveProfile(app, { ...profileOf(was), vatRegistered: false }),
  ),
  'register for VAT from a past day': given(saved, (app, was) =>
    business.saveProfile(app, { ...profileOf(was), ...VAT_REGISTERED, vatRegisteredOn: '2026-09-01' }),
  ),
  'save numbering': given(saved, (app, was) => business.saveNumbering(app, { ...was, nextInvoiceNo: 50 })),
  'save terms': given(saved, (app, was) =>
    business.saveWording(app, { ...was, quoteTerms: 'Deposit first' }),
  ),
  'choose a logo': (app) => () => {
    app.photos.next = [pictureHolding('another logo')];
    return business.chooseLogo(app);
  },
  'change currency': (app) => () => changeCurrency(app, 'BHD'),
  'add a client': (app) => () => addClient(app),
  'delete a client': given(
    (app) => addClient(app),
    (app, id) => clients.deleteClient(app, id),
  ),
};
