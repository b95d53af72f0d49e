import Pencil from 'lucide-react-native/icons/pencil';
import Plus from 'lucide-react-native/icons/plus';
import Trash from 'lucide-react-native/icons/trash-2';
import { useState, type ReactElement } from 'react';

import { Button } from '@/components/Button';
import { PagedList } from '@/components/list/PagedList';
import { Row } from '@/components/list/Row';
import { SearchBox } from '@/components/list/SearchBox';
import { Screen } from '@/components/Screen';
import type { Client } from '@/domain/clients/types';
import { useClientsInfiniteQuery } from '@/features/clients/queries';
import type { RouteProps } from '@/navigation/types';

import { clientRow, NO_CLIENTS } from './clientRow';
import { useDeleteClient } from './useDeleteClient';

export function ClientsScreen({ navigation }: RouteProps<'Clients'>): ReactElement {
  const [search, setSearch] = useState('');
  const clients = useClientsInfiniteQuery(search);
  const remove = useDeleteClient();

  function renderClient(client: Client): ReactElement {
    const edit = (): void => navigation.navigate('ClientForm', { clientId: client.id });
    const actions = [
      { label: 'Edit', icon: Pencil, onPress: edit },
      { label: 'Delete', icon: Trash, danger: true, onPress: () => remove(client) },
    ];
    return (
      <Row
        {...clientRow(client)}
        onPress={() => navigation.navigate('Client', { clientId: client.id })}
        actions={actions}
      />
    );
  }

  return (
    <Screen
      title="Clients"
      scrolls={false}
      pinned={<SearchBox label="Search clients" onSearch={setSearch} />}
      footer={<Button icon={Plus} label="Add client" onPress={() => navigation.navigate('ClientForm')} />}
    >
      <PagedList query={clients} render={renderClient} empty={NO_CLIENTS} filtered={search !== ''} />
    </Screen>
  );
}
