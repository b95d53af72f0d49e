import { useNavigation, usePreventRemove } from '@react-navigation/native';
import { useRef, type ReactElement, type ReactNode } from 'react';
import { useFormState, type FieldValues, type UseFormReturn } from 'react-hook-form';
import { StyleSheet } from 'react-native';

import { Button } from '@/components/Button';
import { useFeedback } from '@/components/feedback/context';
import { Column } from '@/components/Layout';
import { Screen } from '@/components/Screen';
import { Text } from '@/components/Text';

import { useSubmit } from './useSubmit';

interface Props<Typed extends FieldValues, Values> {
  title: string;
  form: UseFormReturn<Typed, unknown, Values>;
  /** Saves, then navigates. While it runs, leaving asks no question. */
  onSave: (values: Values) => Promise<unknown>;
  saveLabel?: string;
  /** Something other than typing would be lost by leaving, such as a photo. */
  unsaved?: boolean;
  /** Says what leaving would lose, where that is more than the typing. */
  leaveMessage?: string;
  /** True once the record is deleted, so that leaving asks no question. */
  gone?: () => boolean;
  /** Icon buttons at the top right. */
  actions?: ReactNode;
  /** Stays in view above Save, such as a running total. */
  summary?: ReactNode;
  children: ReactNode;
}

export function FormScreen<Typed extends FieldValues, Values>(props: Props<Typed, Values>): ReactElement {
  const {
    title,
    form,
    onSave,
    saveLabel = 'Save',
    unsaved = false,
    gone,
    actions,
    summary,
    children,
  } = props;
  const navigation = useNavigation();
  const { ask } = useFeedback();
  const { isDirty } = useFormState({ control: form.control });
  const saving = useRef(false);

  const { submit, problem, attempt } = useSubmit(form, async (values) => {
    saving.current = true;
    try {
      await onSave(values);
    } finally {
      saving.current = false;
    }
  });

  usePreventRemove(isDirty || unsaved, async ({ data }) => {
    const question = {
      title: 'Leave without saving?',
      message: props.leaveMessage ?? 'What you entered here will be lost.',
    };
    if (saving.current || gone?.() || (await ask({ ...question, yes: 'Leave', no: 'Stay', danger: true }))) {
      navigation.dispatch(data.action);
    }
  });

  const footer = (
    <>
      {summary}
      {problem !== null && (
        // A new one for each try, so that the same problem is spoken again.
        <Text key={attempt} variant="small" tone="danger" role="alert" centred>
          {problem}
        </Text>
      )}
      <Button label={saveLabel} onPress={submit} />
    </>
  );
  return (
    <Screen title={title} actions={actions} footer={footer}>
      <Column style={styles.fields}>{children}</Column>
    </Screen>
  );
}

const styles = StyleSheet.create({ fields: { width: '100%', maxWidth: 400, alignSelf: 'center' } });
