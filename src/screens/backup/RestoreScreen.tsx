import ArchiveRestore from 'lucide-react-native/icons/archive-restore';
import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';

import { Button } from '@/components/Button';
import { useFeedback } from '@/components/feedback/context';
import { SumLine } from '@/components/Figures';
import { Notice } from '@/components/Notice';
import { Screen } from '@/components/Screen';
import { EmptyState } from '@/components/states/EmptyState';
import { Loaded } from '@/components/states/Loaded';
import { Text } from '@/components/Text';
import { failureOf } from '@/domain/common/refusal';
import type { Archive } from '@/features/backup/archive';
import { checkBackup, chooseBackup, type CheckedBackup } from '@/features/backup/checkBackup';
import { useHoldingsQuery, useRecordsFaultQuery } from '@/features/backup/queries';
import { openUpgradeCopy } from '@/features/backup/recovery';
import { restore } from '@/features/backup/restore';
import { useAction } from '@/features/common/hooks';
import { formatDay, formatNumber } from '@/lib/common/format';
import type { RouteProps } from '@/navigation/types';

import { DamageNotice } from './DamageNotice';
import { HoldingsCard } from './HoldingsCard';
import { LostPictures } from './LostPictures';

export function RestoreScreen({ navigation, route }: RouteProps<'Restore'>): ReactElement {
  const { ask, toast, withProgress } = useFeedback();
  const onThisPhone = useHoldingsQuery();
  const fault = useRecordsFaultQuery().data;
  const choose = useAction(chooseBackup);
  const openCopy = useAction(openUpgradeCopy);
  const check = useAction(checkBackup);
  const restoreFrom = useAction(restore);
  const [backup, setBackup] = useState<CheckedBackup | null>(null);
  const [problem, setProblem] = useState<string | null>(null);
  useEffect(() => () => void backup?.archive.close().catch(console.error), [backup]);

  /** The cause stays on the screen, as it may take some reading. */
  const showProblem = (error: unknown): void => setProblem(failureOf(error).message);

  async function attempt(step: () => Promise<void>): Promise<void> {
    setProblem(null);
    await step().catch(showProblem);
  }

  async function show(archive: Archive | null): Promise<void> {
    if (archive === null) return;
    setBackup(null);
    let checked: CheckedBackup | null = null;
    try {
      checked = await withProgress('Checking the backup', (progress) => check(archive, progress));
    } finally {
      if (checked) setBackup(checked);
      else await archive.close();
    }
  }

  async function chooseFile(): Promise<void> {
    const archive = await choose().catch((error: unknown) => {
      setBackup(null);
      throw error;
    });
    await show(archive);
  }

  const showUpgradeCopy = useEffectEvent(() =>
    withProgress('Opening the copy', openCopy).then(show).catch(showProblem),
  );
  const fromUpgradeCopy = route.params?.fromUpgradeCopy;
  useEffect(() => void (fromUpgradeCopy && showUpgradeCopy()), [fromUpgradeCopy]);

  async function replaceEverything(chosen: CheckedBackup): Promise<void> {
    const question = {
      title: 'Replace everything on this phone?',
      message: 'Anything that is not in this backup will be lost.',
    };
    const isEmpty = !fault && onThisPhone.data === null;
    if (!isEmpty && !(await ask({ ...question, yes: 'Replace', danger: true }))) return;
    if ((await withProgress('Restoring', (progress) => restoreFrom(chosen, progress))) === null) return;
    toast('Backup restored');
    navigation.reset({
      index: 1,
      routes: [{ name: 'Tabs' }, { name: 'Numbering', params: { afterRestore: true } }],
    });
  }

  const footer = (
    <>
      {problem !== null && <Notice tone="danger">{problem}</Notice>}
      {backup && (
        <Button
          label={backup.damagedPictures.length > 0 ? 'Restore the rest' : 'Restore this backup'}
          onPress={() => attempt(() => replaceEverything(backup))}
        />
      )}
      <Button
        look={backup ? 'plain' : 'filled'}
        label={backup ? 'Choose another file' : 'Choose backup file'}
        onPress={() => attempt(chooseFile)}
      />
    </>
  );
  return (
    <Screen title="Restore" footer={footer}>
      {backup ? (
        <>
          <BackupContents {...backup} />
          {fault ? (
            <Notice>The records on this phone will be set aside, and not deleted.</Notice>
          ) : (
            <Loaded query={onThisPhone}>
              {(holdings) =>
                holdings ? (
                  <HoldingsCard title="It will replace" holdings={holdings} />
                ) : (
                  <Notice>There is nothing on this phone to replace.</Notice>
                )
              }
            </Loaded>
          )}
        </>
      ) : (
        <>
          {fault?.damaged && <DamageNotice />}
          <EmptyState
            icon={ArchiveRestore}
            title="Bring your records back"
            message="Choose a backup file. You will see what it holds before anything changes."
          />
        </>
      )}
    </Screen>
  );
}

function BackupContents({ archive, damagedPictures, missingPictures }: CheckedBackup): ReactElement {
  const { holdings, files, madeOn } = archive.manifest;
  if (archive.neverLeftThePhone) {
    return (
      <>
        <Notice tone="warning">
          Nothing that you entered after the app was updated is in this copy. Use a newer backup if you have
          one.
        </Notice>
        <HoldingsCard title="This copy holds" holdings={holdings}>
          <SumLine total label="Last entry" value={formatDay(madeOn)} />
        </HoldingsCard>
      </>
    );
  }
  const pictures = files.length - damagedPictures.length;
  return (
    <>
      <Text tone="quiet">{archive.fileName}</Text>
      <LostPictures
        pictures={damagedPictures}
        fate="damaged in this backup. Everything else in it can be restored."
      />
      <LostPictures pictures={missingPictures} fate="not in this backup, or on this phone." />
      <HoldingsCard title="This backup holds" holdings={holdings}>
        {pictures > 0 && <SumLine label="Photos and logos" value={formatNumber(pictures)} />}
        <SumLine total label="Made on" value={formatDay(madeOn)} />
      </HoldingsCard>
    </>
  );
}
