import type { Minor } from '@/domain/common/types';
import type { ScreensFor } from '@/navigation/types';
import { AcceptQuoteScreen } from '@/screens/documents/AcceptQuoteScreen';
import { ChangePricesScreen } from '@/screens/documents/ChangePricesScreen';
import { ConvertQuoteScreen } from '@/screens/documents/ConvertQuoteScreen';
import { DatesScreen } from '@/screens/documents/DatesScreen';
import { DiscountScreen } from '@/screens/documents/DiscountScreen';
import { DocumentScreen } from '@/screens/documents/DocumentScreen';
import { DuplicateScreen } from '@/screens/documents/DuplicateScreen';
import { HeadingScreen } from '@/screens/documents/HeadingScreen';
import { LineFormScreen } from '@/screens/documents/LineFormScreen';
import { ReferenceScreen } from '@/screens/documents/ReferenceScreen';
import { ScheduleScreen } from '@/screens/documents/ScheduleScreen';
import { TaxRateScreen } from '@/screens/documents/TaxRateScreen';
import { WordingScreen } from '@/screens/documents/WordingScreen';

export type DocumentRoutes = {
  Document: { documentId: string };
  LineForm: { documentId: string; lineId?: string; headingId?: string };
  HeadingForm: { documentId: string; headingId?: string; aboveId?: string };
  DocumentDiscount: { documentId: string };
  DocumentSchedule: { documentId: string };
  DocumentReference: { documentId: string };
  ChangePrices: { documentId: string };
  AcceptQuote: { documentId: string };
  DocumentDates: { documentId: string };
  DocumentTaxRate: { documentId: string };
  DocumentWording: { documentId: string };
  ConvertQuote: {
    documentId: string;
    /** What was typed for a plain invoice, and the draft that this takes the place of. */
    typed?: { amountMinor: Minor; name?: string };
    replacesId?: string;
  };
  DuplicateDocument: { documentId: string };
};

export const documentScreens: ScreensFor<DocumentRoutes> = {
  Document: DocumentScreen,
  LineForm: LineFormScreen,
  HeadingForm: HeadingScreen,
  DocumentDiscount: DiscountScreen,
  DocumentSchedule: ScheduleScreen,
  DocumentReference: ReferenceScreen,
  ChangePrices: ChangePricesScreen,
  AcceptQuote: AcceptQuoteScreen,
  DocumentDates: DatesScreen,
  DocumentTaxRate: TaxRateScreen,
  DocumentWording: WordingScreen,
  ConvertQuote: ConvertQuoteScreen,
  DuplicateDocument: DuplicateScreen,
};
