import { Fragment, useMemo, useState, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Portal } from 'react-native-paper';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Cancelled, type Progress } from '@/domain/common/progress';
import { failureOf } from '@/domain/common/refusal';
import { size, space } from '@/theme/metrics';

import { FeedbackContext, type Feedback, type MenuItem } from './context';
import { MenuSheet } from './MenuSheet';
import { ProgressDialog } from './ProgressDialog';
import { QuestionDialog } from './QuestionDialog';
import { Toast } from './Toast';
import { ToastContext } from './ToastPlace';
import { useToasts } from './useToasts';

interface Shown {
  key: number;
  element: ReactElement;
}

let lastKey = 0;

export function FeedbackProvider({ children }: { children: ReactNode }): ReactElement {
  const { pile, show: showToast, take } = useToasts();
  const [overlays, setOverlays] = useState<Shown[]>([]);
  const [covers, setCovers] = useState(0);

  const feedback = useMemo<Feedback>(() => {
    function present(render: (remove: () => void) => ReactElement): void {
      const key = ++lastKey;
      const element = render(() => setOverlays((all) => all.filter((shown) => shown.key !== key)));
      setOverlays((all) => [...all, { key, element }]);
    }

    async function runChosen(item: MenuItem): Promise<void> {
      try {
        await item.onPress();
      } catch (error) {
        showToast({ message: failureOf(error).message, failed: true });
      }
    }

    return {
      toast: showToast,
      ask: (question) =>
        new Promise((resolve) =>
          present((remove) => (
            <QuestionDialog
              {...question}
              onAnswered={(answer) => {
                remove();
                resolve(answer);
              }}
            />
          )),
        ),
      showMenu: (title, items) =>
        present((remove) => (
          <MenuSheet
            title={title}
            items={items}
            onChosen={(item) => void runChosen(item)}
            onClosed={remove}
          />
        )),
      withProgress: <Result,>(title: string, work: (progress: Progress) => Promise<Result>) =>
        new Promise<Result | null>((resolve) => {
          let outcome: Promise<Result | null>;
          function start(progress: Progress): Promise<unknown> {
            outcome = work(progress).catch((error: unknown) =>
              error instanceof Cancelled ? null : Promise.reject(error),
            );
            return outcome.catch(() => undefined);
          }
          present((remove) => (
            <ProgressDialog
              title={title}
              work={start}
              onClosed={() => {
                remove();
                resolve(outcome);
              }}
            />
          ));
        }),
      cover() {
        setCovers((count) => count + 1);
        return () => setCovers((count) => count - 1);
      },
    };
  }, [showToast]);

  const toast = useMemo(() => {
    const last = pile.at(-1);
    return last ? <Toast key={last.key} toast={last} waiting={pile.length - 1} onTaken={take} /> : null;
  }, [pile, take]);
  // A screen shows the toast above its main button. A failure must also be seen over a sheet.
  const overSheet = covers > 0 && pile.at(-1)?.failed === true;
  const top = useSafeAreaInsets().top + space.sm;

  // Phones read aria-hidden. A browser also needs `inert`, to keep the keyboard out.
  const covered = covers > 0 && { 'aria-hidden': true, inert: true };
  return (
    <FeedbackContext value={feedback}>
      <Portal.Host>
        <View collapsable={false} style={styles.app} {...covered}>
          <ToastContext value={overSheet ? null : toast}>{children}</ToastContext>
        </View>
        {overlays.map(({ key, element }) => (
          <Fragment key={key}>{element}</Fragment>
        ))}
      </Portal.Host>
      {overSheet && <View style={[styles.overSheet, { top }]}>{toast}</View>}
    </FeedbackContext>
  );
}

const styles = StyleSheet.create({
  app: { flex: 1 },
  overSheet: {
    position: 'absolute',
    left: size.gutter,
    right: size.gutter,
    alignItems: 'center',
    pointerEvents: 'none',
  },
});
