import { useNavigation } from '@react-navigation/native';
import EllipsisVertical from 'lucide-react-native/icons/ellipsis-vertical';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactElement } from 'react';

import { Button, IconButton } from '@/components/Button';
import { useFeedback } from '@/components/feedback/context';
import { Column } from '@/components/Layout';
import { Notice } from '@/components/Notice';
import { Pair } from '@/components/Pair';
import { Screen } from '@/components/Screen';
import { Loaded } from '@/components/states/Loaded';
import { useWindowSize } from '@/components/windowSize';
import { COST_SECTIONS, DOCUMENT_SECTIONS } from '@/domain/costing/types';
import type { JobOverview } from '@/features/costing/loaders';
import { useJobOverviewQuery } from '@/features/costing/queries';
import type { Navigation, RouteProps } from '@/navigation/types';
import { ContactButtons } from '@/screens/clients/ContactButtons';
import { useJobActions } from '@/screens/jobs/useJobActions';

import { JobHeader } from './JobHeader';
import { JobSection } from './rows/JobSection';
import { useAdders } from './rows/useAdders';
import { useChangeItems } from './rows/useAddQuote';
import { JobSummary } from './summary/JobSummary';
import { useNextStep } from './useNextStep';

// With less, the contact buttons stack, and would push the leading figure off the screen.
const ROOM_FOR_CONTACT = 300;

export function JobScreen({ route }: RouteProps<'Job'>): ReactElement {
  return (
    <Loaded query={useJobOverviewQuery(route.params.jobId)} screenTitle="Job">
      {(overview) => <LoadedJob overview={overview} />}
    </Loaded>
  );
}

function LoadedJob({ overview }: { overview: JobOverview }): ReactElement {
  const { job, client, acceptedQuotes } = overview;
  const { showMenu } = useFeedback();
  // The screens under this one may be the job's own documents, which go with it.
  const { menuFor, bringBack } = useJobActions(useNavigation<Navigation>().popToTop);
  const adders = useAdders(job.id);
  const changesTo = useChangeItems();
  const nextStep = useNextStep(overview, adders.quotes[0].onPress);
  const { width, fontScale } = useWindowSize();
  const isRoomy = width / fontScale >= ROOM_FOR_CONTACT;
  const contact = <ContactButtons phone={client.phone} address={job.siteAddress || client.address} />;
  const addSomething = (): void =>
    showMenu('Add to this job', [
      ...COST_SECTIONS.flatMap((name) => adders[name]),
      ...(acceptedQuotes.length > 0 ? changesTo(acceptedQuotes) : adders.quotes),
      ...adders.invoices,
    ]);

  return (
    <Screen
      title={job.name}
      actions={
        <IconButton
          icon={EllipsisVertical}
          label="Job options"
          onPress={() => showMenu(job.name, menuFor(job))}
        />
      }
      footer={
        <Pair>
          <Button
            look={nextStep ? 'tinted' : 'filled'}
            icon={Plus}
            label="Add to job"
            onPress={addSomething}
          />
          {nextStep && <Button key={nextStep.label} {...nextStep} />}
        </Pair>
      }
    >
      <Column>
        <Column gap="sm">
          <JobHeader job={job} />
          {isRoomy && contact}
        </Column>
        {job.status === 'archived' && (
          <Notice action={{ label: 'Bring back', onPress: () => bringBack(job) }}>
            This job is archived. Its figures still count in your records.
          </Notice>
        )}
        <JobSummary overview={overview} />
        {!isRoomy && contact}
      </Column>
      <Column gap="sm">
        {[...DOCUMENT_SECTIONS, ...COST_SECTIONS].map((name) => (
          <JobSection key={name} name={name} overview={overview} adders={adders[name]} />
        ))}
      </Column>
    </Screen>
  );
}
