import { useFeedback, type Question } from '@/components/feedback/context';
import { NeedsConsent, type Consent } from '@/domain/common/consent';
import { agreeingTo, consentsNeeded } from '@/features/common/consent';
import { useAction } from '@/features/common/hooks';

type Action<Args extends unknown[], Result> = Parameters<typeof useAction<Args, Result>>[0];
type Messages = readonly (string | null)[];

/** An action that is first given the messages that the builder has agreed to. */
export function useAgreedAction<Args extends unknown[], Result>(
  action: Action<Args, Result>,
): (agreed: Messages, ...args: Args) => Promise<Result> {
  return useAction((services, agreed: Messages, ...args: Args) =>
    action(agreeingTo(services, agreed), ...args),
  );
}

/**
 * `useAction` for a save that may need agreement. It asks whatever the save raises, unless that is `inView`
 * already, and resolves to null if the builder backs out.
 */
export function useGuardedAction<Args extends unknown[], Result>(
  action: Action<Args, Result>,
  inView: Messages = [],
  askInstead?: (consent: Consent) => Promise<boolean>,
): (...args: Args) => Promise<{ result: Result } | null> {
  const { ask } = useFeedback();
  const run = useAgreedAction(action);

  async function attempt(agreed: Messages, args: Args): Promise<{ result: Result } | null> {
    try {
      return { result: await run(agreed, ...args) };
    } catch (error) {
      if (!(error instanceof NeedsConsent)) throw error;
      return (await (askInstead ?? ask)(error.consent)) ? attempt([...agreed, error.message], args) : null;
    }
  }
  return (...args) => attempt(inView, args);
}

/** For a save that is always asked about. Whatever it would raise joins that question, so there is only one. */
export function useConfirmedAction<Args extends unknown[]>(
  action: Action<Args, unknown>,
): (question: Omit<Question, 'onYes'>, ...args: Args) => Promise<boolean | null> {
  const { ask } = useFeedback();
  const rehearse = useAction(consentsNeeded<Args>);
  const run = useAgreedAction(action);

  return async (question, ...args) => {
    const raised = await rehearse(action, ...args);
    const message = [question.message, ...raised].join(' ').trim();
    return ask({ ...question, message, onYes: () => run(raised, ...args) });
  };
}
