import HardDriveDownload from 'lucide-react-native/icons/hard-drive-download';
import { useState, type ReactElement } from 'react';

import { Button } from '@/components/Button';
import { useFeedback } from '@/components/feedback/context';
import { SumLine } from '@/components/Figures';
import { Notice } from '@/components/Notice';
import { Screen } from '@/components/Screen';
import { Loaded } from '@/components/states/Loaded';
import { Text } from '@/components/Text';
import {
  confirmBackupSaved,
  makeBackup,
  pictureFaultsIn,
  type PictureFaults,
} from '@/features/backup/backUp';
import { useBackupAgeQuery, useHoldingsQuery, useLastSetAsideQuery } from '@/features/backup/queries';
import { useAction, useReadAgain } from '@/features/common/hooks';
import { shareFile } from '@/features/common/sharedFiles';
import { counted, formatDay } from '@/lib/common/format';

import { DamageNotice } from './DamageNotice';
import { HoldingsCard } from './HoldingsCard';
import { LostPictures } from './LostPictures';

export function BackupScreen(): ReactElement {
  const { ask, withProgress } = useFeedback();
  const age = useBackupAgeQuery().data;
  const setAside = useLastSetAsideQuery().data;
  const make = useAction(makeBackup);
  const findFaults = useAction(pictureFaultsIn);
  const share = useAction(shareFile);
  const confirmSaved = useAction(confirmBackupSaved);
  const readAgain = useReadAgain();
  const [faults, setFaults] = useState<PictureFaults>({ missing: [], changed: [] });

  async function backUp(): Promise<void> {
    const made = await withProgress('Backing up', async (progress) => {
      const path = await make(progress);
      return { path, ...(await findFaults(path)) };
    });
    if (made === null) return;
    const { path, missing, changed } = made;
    setFaults(made);
    await share(path);
    const message = [
      'It counts only once it is somewhere off this phone.',
      missing.length > 0 && `It lacks ${counted(missing.length, 'photo')} that this phone no longer has.`,
      changed.length > 0 &&
        `It holds ${counted(changed.length, 'damaged photo')}, so keep your older backup too.`,
    ]
      .filter(Boolean)
      .join(' ');
    if (!(await ask({ title: 'Did you save the backup?', message, yes: 'Yes, saved', no: 'Not yet' })))
      return;
    await confirmSaved();
    readAgain();
  }

  return (
    <Screen title="Back up" footer={<Button icon={HardDriveDownload} label="Back up now" onPress={backUp} />}>
      {age?.damaged && <DamageNotice />}
      <LostPictures
        pictures={faults.missing}
        fate="missing from this phone, so not in the backup. Everything else is."
      />
      <LostPictures
        pictures={faults.changed}
        fate="damaged on this phone. An older backup may hold a good copy."
      />
      <Text tone="quiet">
        This makes one file with every record, photo and your logo. Save it somewhere off this phone, such as
        your cloud drive.
      </Text>
      <Loaded query={useHoldingsQuery()}>
        {(holdings) =>
          holdings && (
            <HoldingsCard title="On this phone" holdings={holdings}>
              {age && (
                <SumLine
                  total
                  label="Last backup"
                  value={age.lastBackupOn ? formatDay(age.lastBackupOn) : 'Never'}
                />
              )}
            </HoldingsCard>
          )
        }
      </Loaded>
      <Notice>The file has no password. Anyone who has it can read your records.</Notice>
      {setAside && (
        <Notice action={{ label: 'Share them', onPress: () => share(setAside) }}>
          Damaged records were set aside on this phone.
        </Notice>
      )}
    </Screen>
  );
}
