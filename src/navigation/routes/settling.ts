import type { Remedy } from '@/domain/settling/shortfall';
import type { PaymentDetails } from '@/domain/settling/types';
import type { ScreensFor } from '@/navigation/types';
import { ClientScreen } from '@/screens/clients/ClientScreen';
import { ClosingCreditScreen } from '@/screens/settling/ClosingCreditScreen';
import { CreditFormScreen } from '@/screens/settling/CreditFormScreen';
import { PaymentFormScreen } from '@/screens/settling/PaymentFormScreen';
import { QuickInvoiceScreen } from '@/screens/settling/quick/QuickInvoiceScreen';
import { RemedyScreen } from '@/screens/settling/RemedyScreen';
import { TransferFormScreen } from '@/screens/settling/TransferFormScreen';

export type SettlingRoutes = {
  PaymentForm: { documentId: string; paymentId?: string };
  QuickInvoice: { hasJobs: boolean };
  Client: { clientId: string };
  /** `firstId` is the invoice to fill first, and `typed` what its own payment form held. */
  TransferForm: { clientId: string; transferId?: string; firstId?: string; typed?: PaymentDetails };
  CreditForm: { documentId: string; paysBack?: boolean; scope?: 'part'; reason?: string };
  /** The document is the quote. */
  ClosingCredit: { documentId: string };
  Remedy: { documentId: string; remedy: Exclude<Remedy, 'credit'> };
};

export const settlingScreens: ScreensFor<SettlingRoutes> = {
  PaymentForm: PaymentFormScreen,
  QuickInvoice: QuickInvoiceScreen,
  Client: ClientScreen,
  TransferForm: TransferFormScreen,
  CreditForm: CreditFormScreen,
  ClosingCredit: ClosingCreditScreen,
  Remedy: RemedyScreen,
};
