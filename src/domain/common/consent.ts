import { Refusal } from './refusal';

/** What the builder must agree to before a save goes ahead. It is known by its message. */
export interface Consent {
  title: string;
  message: string;
  /** The button that agrees. */
  yes: string;
}

/** A save stopped, with nothing stored, until the builder agrees. */
export class NeedsConsent extends Refusal {
  constructor(readonly consent: Consent) {
    super(consent.message);
  }
}
