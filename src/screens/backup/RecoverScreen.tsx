import DatabaseZap from 'lucide-react-native/icons/database-zap';
import type { ReactElement } from 'react';

import { Button } from '@/components/Button';
import { useFeedback } from '@/components/feedback/context';
import { Column } from '@/components/Layout';
import { Screen } from '@/components/Screen';
import { EmptyState } from '@/components/states/EmptyState';
import { ErrorDetails } from '@/components/states/ErrorDetails';
import { Text } from '@/components/Text';
import { useRecordsFaultQuery, useUpgradeCopyQuery } from '@/features/backup/queries';
import {
  carryOnWithoutLostSaves,
  nextInvoiceAfterDamage,
  openAgain,
  packDamagedRecords,
  replaceDamagedRecords,
} from '@/features/backup/recovery';
import { useAction } from '@/features/common/hooks';
import { shareFile } from '@/features/common/sharedFiles';
import { faultInWords, numbersAfterStartingAgain } from '@/lib/backup/labels';
import type { RouteProps } from '@/navigation/types';

/** Every way forward from records that are damaged or will not open. */
export function RecoverScreen({ navigation, route }: RouteProps<'Recover'>): ReactElement {
  const { ask, toast, withProgress } = useFeedback();
  const { data: fault, isLoading } = useRecordsFaultQuery();
  const hasCopy = useUpgradeCopyQuery().data;
  const open = useAction(openAgain);
  const pack = useAction(packDamagedRecords);
  const share = useAction(shareFile);
  const replace = useAction(replaceDamagedRecords);
  const acceptLoss = useAction(carryOnWithoutLostSaves);
  const findNextInvoice = useAction(nextInvoiceAfterDamage);
  const isBehind = Boolean(fault?.lostSaves);
  const damaged = Boolean(fault?.damaged) && !isBehind;
  // The records opened, and the damage was met later.
  const isInUse = navigation.canGoBack();

  async function tryAgain(): Promise<void> {
    const isSetUp = await open().catch(() => null);
    if (isSetUp === null) toast({ message: 'They still could not be opened.', failed: true });
    else navigation.reset({ routes: [{ name: isSetUp ? 'Tabs' : 'Setup' }] });
  }

  async function shareTheFile(): Promise<void> {
    const path = await withProgress('Packing the file', pack);
    if (path !== null) await share(path);
  }

  async function startAgain(): Promise<void> {
    const question = {
      title: 'Start again with no records?',
      message: `The damaged file is set aside, and you can still restore a backup later. ${numbersAfterStartingAgain(await findNextInvoice())}`,
    };
    if (!(await ask({ ...question, yes: 'Start again', danger: true }))) return;
    // The screens beneath need a business, and are about to have none.
    navigation.reset({ routes: [{ key: route.key, name: route.name }] });
    if ((await withProgress('Setting aside', replace)) !== null)
      navigation.reset({ routes: [{ name: 'Setup' }] });
  }

  async function carryOn(): Promise<void> {
    if ((await withProgress('Opening your records', acceptLoss)) !== null) await tryAgain();
  }

  return (
    <Screen title="Your records">
      {!isLoading && (
        <Column gap="sm">
          <EmptyState icon={DatabaseZap} tone="danger" {...faultInWords(fault)} />
          {isBehind && <Button label="Carry on with the rest" onPress={carryOn} />}
          {!fault?.damaged && <Button label="Try again" onPress={tryAgain} />}
          <Button
            look={damaged ? 'filled' : 'outlined'}
            label="Restore from a backup"
            onPress={() => navigation.navigate('Restore')}
          />
          {isInUse && (
            <>
              <Button
                look="outlined"
                label="Try to back up first"
                onPress={() => navigation.navigate('Backup', undefined, { pop: true })}
              />
              <Text variant="small" tone="quiet" centred>
                If the backup works, restore it and nothing is lost.
              </Text>
            </>
          )}
          {hasCopy && !isBehind && !fault?.reason && (
            <Button
              look="outlined"
              label="Use the copy from before the update"
              onPress={() => navigation.navigate('Restore', { fromUpgradeCopy: true })}
            />
          )}
          <Button
            look="outlined"
            label={damaged ? 'Share the damaged file' : 'Share the file'}
            onPress={shareTheFile}
          />
          {damaged && !isInUse && <Button look="plain" label="Try again" onPress={tryAgain} />}
          {damaged && <Button look="plain" label="Start again with no records" onPress={startAgain} />}
          {fault && <ErrorDetails>{fault.details}</ErrorDetails>}
        </Column>
      )}
    </Screen>
  );
}
