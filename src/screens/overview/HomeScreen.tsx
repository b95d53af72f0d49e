import { useNavigation } from '@react-navigation/native';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactElement } from 'react';

import { Group, Section } from '@/components/Card';
import { Row } from '@/components/list/Row';
import { Screen } from '@/components/Screen';
import { EmptyState } from '@/components/states/EmptyState';
import { Loaded } from '@/components/states/Loaded';
import { Text } from '@/components/Text';
import type { DocumentSummary } from '@/domain/documents/types';
import { outstanding } from '@/domain/overview/rules';
import type { Home } from '@/features/overview/loaders';
import { useHomeQuery } from '@/features/overview/queries';
import { formatNumber } from '@/lib/common/format';
import type { Navigation, TabProps } from '@/navigation/types';
import { BackupReminder, DamageWarning } from '@/screens/backup/BackupReminder';
import { NO_JOBS } from '@/screens/jobs/jobChoices';
import { MeasuringNotice } from '@/screens/mileage/MeasuringNotice';
import { ResumeCapture } from '@/screens/receipts/ResumeCapture';

import { HomeShortcuts } from './HomeShortcuts';
import { Owed } from './Owed';
import { QuickActions } from './QuickActions';
import { ReceivedChart } from './ReceivedChart';
import { SummaryRow } from './SummaryRow';
import { Tiles } from './Tiles';

export function HomeScreen({ navigation }: TabProps<'Home'>): ReactElement {
  const createJob = { label: 'Create job', icon: Plus, onPress: () => navigation.navigate('JobForm') };
  return (
    <Screen title="Home">
      <DamageWarning />
      <MeasuringNotice />
      <Loaded query={useHomeQuery()}>
        {(home) => (
          <>
            <Owed amount={outstanding(home.tallies)} />
            <QuickActions hasJobs={home.hasJobs} />
            {home.hasJobs ? (
              <Tiles
                tallies={home.tallies}
                period={home.period}
                onOpen={(filter) => navigation.navigate('Documents', { filter })}
              />
            ) : (
              <EmptyState {...NO_JOBS} action={createJob} />
            )}
            <HomeShortcuts {...home} />
            <NeedsChasing {...home} />
            <BackupReminder />
            {home.received.some(({ amountMinor }) => amountMinor !== 0) && (
              <ReceivedChart months={home.received} />
            )}
            {home.hasJobs && <Recent {...home} />}
          </>
        )}
      </Loaded>
      <ResumeCapture />
    </Screen>
  );
}

const rowFor = (summary: DocumentSummary): ReactElement => (
  <SummaryRow key={summary.id} summary={summary} grouped />
);

function NeedsChasing({ tallies: { overdue }, toChase }: Home): ReactElement | null {
  const navigation = useNavigation<Navigation>();
  if (overdue.count === 0) return null;
  return (
    <Section title="Needs chasing">
      <Group>
        {toChase.map(rowFor)}
        {overdue.count > toChase.length && (
          <Row
            grouped
            title={`All ${formatNumber(overdue.count)} overdue invoices`}
            onPress={() => navigation.navigate('Documents', { filter: 'overdue' })}
          />
        )}
      </Group>
    </Section>
  );
}

function Recent({ toChase, recent }: Home): ReactElement | null {
  if (recent.length === 0) {
    return (
      <Text tone="quiet" centred>
        Tap New quote to price a job.
      </Text>
    );
  }
  const others = recent.filter(({ id }) => !toChase.some((late) => late.id === id));
  if (others.length === 0) return null;
  return (
    <Section title="Recent">
      <Group>{others.map(rowFor)}</Group>
    </Section>
  );
}
