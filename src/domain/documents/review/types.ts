import type { Consent } from '@/domain/common/consent';
import type { Day, Id, Minor, MoneyFormatter } from '@/domain/common/types';
import type { CostDifference } from '@/domain/costing/types';
import type { MovedMonths } from '@/domain/documents/endedMonths';
import type { Stage } from '@/domain/documents/stages';
import type { Document, DocumentView } from '@/domain/documents/types';
import type { Payment } from '@/domain/settling/types';

/** An issued document, without its wording and its copy of the parties. */
export type NearbyDocument = Omit<Document, 'frozen' | 'notes' | 'terms' | 'schedule'>;

/** The records around a draft that its review reads. */
export interface Surroundings {
  /** The issued documents of its job, void ones too, and for a quick invoice its client's. Oldest first. */
  nearby: NearbyDocument[];
  /** The lines that were typed on those invoices. */
  typedLines: { documentId: Id; description: string }[];
  /** Those on the invoice that it corrects. */
  payments: Payment[];
  costDifferences: CostDifference[];
  whyBilledTwice: string | null;
}

export interface ReviewWords {
  /** What the draft is called: invoice, quote, estimate or change. */
  noun: string;
  money: MoneyFormatter;
  day: (day: Day) => string;
  movedMonths: (moved: MovedMonths) => Consent;
  costDifferences: (differences: CostDifference[]) => Pick<Consent, 'title' | 'message'>;
}

export interface ReviewInput extends Surroundings {
  view: DocumentView;
  today: Day;
  words: ReviewWords;
}

/** What one tap can do about a finding. */
export type Fix = { label: string } & (
  | { action: 'editProfile' | 'editClient' | 'takeTodaysTax' | 'billAsNew' | 'matchCosts' | 'dateToday' }
  | { action: 'setStage'; stage: Stage }
  | { action: 'open' | 'creditQuote'; documentId: Id }
  | { action: 'billQuote'; jobIds: Id[] }
);

export interface Finding {
  /** An obstacle stops the sending, and a question costs a tap. The others are only in view. */
  level: 'obstacle' | 'question' | 'warning' | 'note';
  /** The line beside Send. Null where the question is enough. */
  message: string | null;
  /** Issuing refuses until this is agreed to. */
  consent?: Consent;
  /** In a question it is the main button. */
  fix?: Fix;
}

export type Check = (input: ReviewInput) => Finding | null;

export type OpenQuote = Pick<Document, 'id' | 'jobId' | 'number' | 'isEstimate'> & { leftToBillMinor: Minor };
