import { useNavigation } from '@react-navigation/native';
import Banknote from 'lucide-react-native/icons/banknote';
import Eye from 'lucide-react-native/icons/eye';
import Hammer from 'lucide-react-native/icons/hammer';
import Pencil from 'lucide-react-native/icons/pencil';
import Send from 'lucide-react-native/icons/send';
import { useState, type ReactElement } from 'react';

import { Button, IconButton } from '@/components/Button';
import { Card, SectionHeading } from '@/components/Card';
import { useFeedback } from '@/components/feedback/context';
import { Column } from '@/components/Layout';
import { List } from '@/components/list/List';
import { Row } from '@/components/list/Row';
import { Screen } from '@/components/Screen';
import { Loaded } from '@/components/states/Loaded';
import { HeroAmount, Text } from '@/components/Text';
import type { ClientAccount, ClientInvoice, ClientJob } from '@/domain/clients/account';
import { useMoney } from '@/features/business/queries';
import { INVOICES_AT_A_TIME, previewStatement, sendStatement } from '@/features/clients/account';
import { useClientAccountQuery } from '@/features/clients/queries';
import { useAction, useToday } from '@/features/common/hooks';
import type { Navigation, RouteProps } from '@/navigation/types';
import { documentRow } from '@/screens/documents/documentRow';
import { jobStatusPill } from '@/screens/jobs/jobStatus';

import { ContactButtons } from './ContactButtons';

const MORE = 'More invoices';

/** A heading, a row under it, or `MORE`. */
type Item = string | ClientInvoice | ClientJob;

const headed = (heading: string, rows: Item[]): Item[] => (rows.length === 0 ? [] : [heading, ...rows]);

export function ClientScreen({ route }: RouteProps<'Client'>): ReactElement {
  const [invoices, setInvoices] = useState(INVOICES_AT_A_TIME);
  return (
    <Loaded query={useClientAccountQuery({ id: route.params.clientId, invoices })} screenTitle="Client">
      {(account) => <ClientPage account={account} onMore={() => setInvoices(2 * invoices)} />}
    </Loaded>
  );
}

function ClientPage({ account, onMore }: { account: ClientAccount; onMore: () => void }): ReactElement {
  const { client, unpaid, unpaidCount, jobs } = account;
  const invoices = unpaid.length < unpaidCount ? [...unpaid, MORE] : unpaid;
  const clientId = client.id;
  const navigation = useNavigation<Navigation>();
  const [money, today] = [useMoney(), useToday()];

  function recordPayment(): void {
    const [only, another] = unpaid;
    if (only && !another) navigation.navigate('PaymentForm', { documentId: only.id });
    else navigation.navigate('TransferForm', { clientId });
  }

  function renderItem(item: Item): ReactElement {
    if (item === MORE) return <Button look="plain" label={MORE} onPress={onMore} />;
    if (typeof item === 'string') return <SectionHeading apart title={item} />;
    if ('number' in item)
      return (
        <Row
          {...documentRow(item, { money, today })}
          onPress={() => navigation.push('Document', { documentId: item.id })}
        />
      );
    return (
      <Row
        icon={Hammer}
        title={item.name}
        detail={item.siteAddress}
        pill={jobStatusPill(item.status)}
        onPress={() => navigation.push('Job', { jobId: item.id })}
      />
    );
  }

  return (
    <Screen
      title={client.name}
      scrolls={false}
      actions={
        <IconButton
          icon={Pencil}
          label="Edit client"
          onPress={() => navigation.navigate('ClientForm', { clientId })}
        />
      }
      footer={
        unpaid.length > 0 ? (
          <Button icon={Banknote} label="Record payment" onPress={recordPayment} />
        ) : undefined
      }
    >
      <List
        items={[...headed('Unpaid invoices', invoices), ...headed('Jobs', jobs)]}
        keyOf={(item) => (typeof item === 'string' ? item : item.id)}
        kindOf={(item) => typeof item}
        render={renderItem}
        header={
          <>
            <OwedCard account={account} />
            <ContactButtons phone={client.phone} address={client.address} />
          </>
        }
        whenEmpty={
          <Text tone="quiet" centred>
            They have no jobs yet. Start one from the Jobs tab.
          </Text>
        }
      />
    </Screen>
  );
}

function OwedCard({ account: { client, owedMinor, lateMinor } }: { account: ClientAccount }): ReactElement {
  const money = useMoney();
  const { showMenu } = useFeedback();
  const [send, preview] = [useAction(sendStatement), useAction(previewStatement)];
  if (owedMinor === 0)
    return (
      <Card>
        <Text variant="heading" centred>
          They owe you nothing
        </Text>
      </Card>
    );

  const offerStatement = (): void =>
    showMenu('Statement of what they owe', [
      { label: 'Send', icon: Send, onPress: () => send(client.id) },
      { label: 'Preview PDF', icon: Eye, onPress: () => preview(client.id) },
    ]);
  const late = lateMinor === owedMinor ? 'All of it' : lateMinor === 0 ? 'None of it' : money(lateMinor);
  return (
    <Card>
      <Column gap="xs" accessible role="group" aria-label={`Owes you: ${money(owedMinor)}`}>
        <Text tone="quiet" centred>
          Owes you
        </Text>
        <HeroAmount inCard>{money(owedMinor)}</HeroAmount>
      </Column>
      <Text variant="label" tone={lateMinor > 0 ? 'danger' : 'quiet'} centred>{`${late} is late`}</Text>
      <Button look="tinted" label="Statement" onPress={offerStatement} />
    </Card>
  );
}
