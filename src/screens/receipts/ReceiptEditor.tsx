import Trash from 'lucide-react-native/icons/trash-2';
import { useRef, useState, type ReactElement } from 'react';

import { Button, IconButton } from '@/components/Button';
import { useFeedback } from '@/components/feedback/context';
import { FormScreen } from '@/components/form/FormScreen';
import { Inline } from '@/components/Layout';
import { Text } from '@/components/Text';
import type { Id } from '@/domain/common/types';
import { CATEGORY_RULES } from '@/domain/costing/categories';
import type { ChosenFile } from '@/domain/receipts/files';
import type { Receipt, ReceiptDetails } from '@/domain/receipts/types';
import { useBusiness, useMoney } from '@/features/business/queries';
import { useAction, useRecordId, useToday } from '@/features/common/hooks';
import { findRepeat, saveReceipt } from '@/features/receipts/actions';
import { blankForm, formOf, type ReceiptForm } from '@/features/receipts/forms';
import { useReceiptForm } from '@/features/receipts/useReceiptForm';
import { useScan } from '@/features/receipts/useScan';
import { receiptNoun } from '@/lib/receipts/names';
import { useClosingSave } from '@/screens/common/useClosingSave';

import { FileCard } from './FileCard';
import { filesLost, saveTwice, saveWithout, skipFile } from './questions';
import { ReceiptFields } from './ReceiptFields';
import { ReceiptRecap } from './ReceiptRecap';
import { TotalHint, type ReadTotal } from './TotalHint';
import { SavedTotalSource, TotalSource } from './TotalSource';
import { useDeleteReceipt } from './useReceiptActions';
import { useReceiptSlips } from './useReceiptSlips';

interface Props {
  saved?: Receipt;
  jobId: Id | null;
  /** The form was opened from that job, as against the app suggesting it. */
  isJobChosen?: boolean;
  /** This form's new file, and then any that are waiting their turn. */
  files: ChosenFile[];
  entered?: Partial<ReceiptForm>;
  /** Such as "2 of 5". */
  place?: string;
  /** It was saved, skipped or deleted, with this job showing. */
  onDone: (jobId: Id | null) => void;
}

export function ReceiptEditor({
  saved,
  jobId,
  isJobChosen,
  files,
  entered: recovered,
  place,
  onDone,
}: Props): ReactElement {
  const [firstFile, ...waiting] = files;
  const id = useRecordId(saved?.id);
  const { currency } = useBusiness();
  const today = useToday();
  const money = useMoney();
  const { ask, toast } = useFeedback();
  const save = useAction(saveReceipt);
  const repeatOf = useAction(findRepeat);
  const remove = useDeleteReceipt();
  const closing = useClosingSave();
  const finished = useRef(false);

  // A photo or PDF may be of any age, so its date is blank until it is read.
  const blank = blankForm(firstFile === undefined ? today : '', jobId);
  const { form, fill, entered } = useReceiptForm(
    blank,
    {
      ...(saved && formOf(saved, currency)),
      ...recovered,
    },
    isJobChosen,
    saved,
  );
  const confirmSlips = useReceiptSlips(form, saved);
  // A total that was read but not filled in, because the builder's own was there first.
  const [unusedTotal, setUnusedTotal] = useState<ReadTotal | null>(null);
  const { scan, start, turn, fileToSave } = useScan(firstFile, (reading) => {
    fill(reading);
    const { totalMinor = null, taxMinor = null } = reading ?? {};
    setUnusedTotal(
      entered().totalMinor === undefined || totalMinor === null ? null : { totalMinor, taxMinor },
    );
  });
  const savedPath = saved?.imageUri ?? null;
  const noun = receiptNoun(scan !== null || savedPath !== null).toLowerCase();

  function finish(): void {
    finished.current = true;
    onDone(CATEGORY_RULES[form.getValues('category')].overhead ? jobId : form.getValues('jobId'));
  }

  async function submit(typed: ReceiptDetails): Promise<void> {
    const details = await confirmSlips(typed);
    if (details === null) return;
    const file = (await fileToSave()) ?? undefined;
    const repeat = await repeatOf(id, details, file);
    if (repeat && !(await ask(saveTwice(repeat, money(repeat.totalMinor))))) return;
    if (scan && !file && !(await ask(saveWithout(scan)))) return;
    await save(id, details, file);
    toast(`${receiptNoun(file !== undefined || savedPath !== null)} saved`);
    finish();
  }

  async function skip(): Promise<void> {
    if (Object.keys(entered()).length === 0 || (await ask(skipFile(scan?.kind ?? 'photo')))) finish();
  }

  return (
    <FormScreen
      title={`${saved ? 'Edit' : 'New'} ${noun}`}
      form={form}
      onSave={(values) => closing(() => submit(values))}
      unsaved={scan !== null}
      leaveMessage={scan === null ? undefined : filesLost(scan.kind, waiting.length)}
      gone={() => finished.current}
      actions={
        saved && (
          <IconButton
            icon={Trash}
            tone="danger"
            label={`Delete ${noun}`}
            onPress={() => remove(id).then((deleted) => deleted && finish())}
          />
        )
      }
      summary={
        <>
          <ReceiptRecap control={form.control} />
          {place !== undefined && (
            <Inline spread>
              <Text variant="strong" role="status">
                {place}
              </Text>
              <Button look="plain" label="Skip" onPress={skip} />
            </Inline>
          )}
        </>
      }
    >
      <FileCard
        scan={scan}
        savedPath={savedPath}
        onFile={start}
        onTurn={turn}
        resume={() => ({
          receiptId: saved?.id,
          jobId: jobId ?? undefined,
          files: waiting,
          entered: entered(),
        })}
      />
      <ReceiptFields
        control={form.control}
        saved={saved}
        readingOver={scan !== null && scan.stage !== 'reading'}
        besideTotal={
          scan?.stage === 'read' ? (
            <>
              <TotalSource control={form.control} scan={scan} />
              {unusedTotal && <TotalHint control={form.control} kind={scan.kind} read={unusedTotal} />}
            </>
          ) : (
            scan === null && savedPath !== null && <SavedTotalSource path={savedPath} />
          )
        }
      />
    </FormScreen>
  );
}
