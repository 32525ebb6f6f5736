import { useNavigation } from '@react-navigation/native';
import ArchiveRestore from 'lucide-react-native/icons/archive-restore';
import Contact from 'lucide-react-native/icons/contact';
import SearchX from 'lucide-react-native/icons/search-x';
import User from 'lucide-react-native/icons/user';
import { type ReactNode, useState } from 'react';
import { createNameFinder } from '../../core/search/nameFinder';
import type { Client } from '../../data/clients';
import { useIsClientOpen, useIsNutritionist } from '../../data/hooks';
import { useClients } from '../../data/observedQueries';
import { Button } from '../../ui/Button';
import { ButtonRow } from '../../ui/ButtonRow';
import { EmptyState, Loading } from '../../ui/EmptyState';
import { SearchField } from '../../ui/form/SearchField';
import { List } from '../../ui/List';
import { Row } from '../../ui/Row';
import { Screen } from '../../ui/Screen';
import { Note, Section } from '../../ui/Section';
import { Stack } from '../../ui/Stack';
import { useOpenImport } from '../files/useOpenImport';
import { BackUpClientsRow } from './BackUpClientsRow';
import { ClientRow } from './ClientRow';
import { TierRequiredScreen } from './TierRequiredScreen';
import { useSwitchPlan } from './useSwitchPlan';

/** Fewer clients fit on one screen. */
const SEARCH_MIN_CLIENT_COUNT = 7;

function PracticeSection(): ReactNode {
  const isOpen = !useIsClientOpen();
  const switchPlan = useSwitchPlan();
  return (
    <Section>
      <Row
        title="Your own plan"
        detail={isOpen ? 'Open now' : undefined}
        icon={User}
        opens
        onPress={() => switchPlan(null)}
      />
      <BackUpClientsRow />
    </Section>
  );
}

function ClientList({ clients, query }: { clients: readonly Client[]; query: string }): ReactNode {
  const { pickFile } = useOpenImport();
  const hasClients = clients.length > 0;
  return (
    <List
      items={createNameFinder(clients)(query)}
      scrollResetKey={query}
      renderItem={(client) => <ClientRow client={client} />}
      header={hasClients && query === '' ? <PracticeSection /> : null}
      empty={
        hasClients ? (
          <EmptyState icon={SearchX} title="No client has that name" />
        ) : (
          <EmptyState
            icon={Contact}
            title="No clients yet"
            text="Open the file that a client sent you, or start a plan for them."
          />
        )
      }
      footer={
        <Stack gap="xl">
          {hasClients && (
            <Note>
              Adherence is the share of planned meals and doses ticked off, on the days of the last
              four weeks that have a tick.
            </Note>
          )}
          <Section note="Clients are kept only on this device. Cloud backup does not cover them.">
            <Row title="Restore a backup" icon={ArchiveRestore} opens onPress={pickFile} />
          </Section>
        </Stack>
      }
    />
  );
}

export function ClientsScreen(): ReactNode {
  const navigation = useNavigation();
  const isNutritionist = useIsNutritionist();
  const clients = useClients();
  const { pickFile } = useOpenImport();
  const [query, setQuery] = useState('');
  if (!isNutritionist) return <TierRequiredScreen title="Clients" />;
  const hasSearch = query !== '' || (clients?.length ?? 0) >= SEARCH_MIN_CLIENT_COUNT;
  return (
    <Screen
      title="Clients"
      scrolls={false}
      pinned={hasSearch && <SearchField label="Search clients" query={query} onChange={setQuery} />}
      footer={
        <ButtonRow>
          <Button label="Open a file" onPress={() => void pickFile()} />
          <Button
            label="New client"
            variant="filled"
            onPress={() => navigation.navigate('NewClient')}
          />
        </ButtonRow>
      }
    >
      {clients ? (
        <ClientList clients={clients} query={query} />
      ) : (
        <Loading label="Loading clients…" />
      )}
    </Screen>
  );
}
