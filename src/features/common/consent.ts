// A save that needs the builder's agreement stops and says to what. The screen asks, and runs it again.
import { NeedsConsent, type Consent } from '@/domain/common/consent';
import type { Action, Services } from '@/store/services';

export interface ConsentingServices extends Services {
  /** Whether the builder has read these words and gone ahead. Without it, they have agreed to nothing. */
  hasAgreedTo?: (message: string) => boolean;
}

/** Inside a write, which it undoes unless the builder has agreed. */
export function requireConsent({ hasAgreedTo }: ConsentingServices, consent: Consent | null): void {
  if (consent !== null && !hasAgreedTo?.(consent.message)) throw new NeedsConsent(consent);
}

export function agreeingTo(services: Services, messages: readonly (string | null)[]): ConsentingServices {
  return { ...services, hasAgreedTo: (message) => messages.includes(message) };
}

/** All that an action would need agreement to, found by a rehearsal. It must do nothing but write. */
export async function consentsNeeded<Args extends unknown[]>(
  services: Services,
  action: Action<Args, unknown>,
  ...args: Args
): Promise<string[]> {
  const messages = new Set<string>();
  const rehearsing: ConsentingServices = {
    ...services,
    records: { ...services.records, write: services.records.rehearse },
    hasAgreedTo: (message) => Boolean(messages.add(message)),
  };
  await action(rehearsing, ...args);
  return [...messages];
}

/** For an Undo, which puts back what the builder has just been asked about. */
export function withoutAsking<Args extends unknown[], Result>(
  action: Action<Args, Result>,
): Action<Args, Result> {
  return (services, ...args) => {
    const agreed: ConsentingServices = { ...services, hasAgreedTo: () => true };
    return action(agreed, ...args);
  };
}
