import { useState, type ReactElement } from 'react';
import { Provider } from 'react-redux';

import { FeedbackProvider } from '@/components/feedback/FeedbackProvider';
import { ErrorBoundary } from '@/components/states/ErrorBoundary';
import { useBusinessQuery } from '@/features/business/queries';
import { AlwaysLoaded } from '@/features/common/AlwaysLoaded';
import { Navigator, type FirstRoute } from '@/navigation/Navigator';
import type { Services } from '@/store/services';
import { createStore } from '@/store/store';

import { CannotOpen } from './CannotOpen';

interface Props {
  services: Services;
  /** The first screen is ready to be seen. */
  onReady?: () => void;
}

/** The whole app, on the services that it is given. */
export function Root({ services, onReady }: Props): ReactElement {
  const [store] = useState(() => createStore(services));
  return (
    <Provider store={store}>
      {/* Sheets are drawn above the screens, out of reach of each screen's own guard. */}
      <ErrorBoundary
        fallback={(retry, details) => (
          <CannotOpen
            reason="Something went wrong. Your records are safe."
            details={details}
            onRetry={retry}
            onShown={onReady}
          />
        )}
      >
        <AlwaysLoaded>
          <FeedbackProvider>
            <FirstScreen onReady={onReady} />
          </FeedbackProvider>
        </AlwaysLoaded>
      </ErrorBoundary>
    </Provider>
  );
}

function FirstScreen({ onReady }: Pick<Props, 'onReady'>): ReactElement | null {
  const { data: business, error } = useBusinessQuery();
  const [start, setStart] = useState<FirstRoute | null>(null);
  if (start !== null) return <Navigator start={start} onReady={onReady} />;
  if (business !== undefined) setStart(business === null ? 'Setup' : 'Tabs');
  else if (error) setStart('Recover');
  return null;
}
