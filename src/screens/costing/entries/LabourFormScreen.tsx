import { skipToken } from '@reduxjs/toolkit/query/react';
import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';

import { FormScreen } from '@/components/form/FormScreen';
import { Loaded } from '@/components/states/Loaded';
import type { Id } from '@/domain/common/types';
import type { LabourEntry } from '@/domain/costing/types';
import { useBusiness } from '@/features/business/queries';
import { useToday } from '@/features/common/hooks';
import { labourFormOf, newLabourForm, type LabourForm } from '@/features/costing/forms';
import type { RecentJob } from '@/features/costing/labour';
import { useLabourQuery, useLastLabourQuery, useRecentJobsQuery } from '@/features/costing/queries';
import { useLabourForm } from '@/features/costing/useLabourForm';
import { useTripWithLabour } from '@/features/costing/useTripWithLabour';
import { useJobQuery } from '@/features/jobs/queries';
import type { RouteProps } from '@/navigation/types';
import { useClosingSave } from '@/screens/common/useClosingSave';
import { JobField } from '@/screens/jobs/JobField';

import { BilledNotice } from './EntryParts';
import { LabourFields } from './LabourFields';
import { LabourSummary } from './LabourSummary';
import { RecentJobField } from './RecentJobField';
import { useSaveLabour } from './useSaveLabour';

const NEW = 'New labour';
const EDIT = 'Edit labour';

export function LabourFormScreen({ route: { params } }: RouteProps<'LabourForm'>): ReactElement {
  if (params === undefined) return <LabourOnRecentJob />;
  return params.entryId === undefined ? (
    <NewLabour jobId={params.jobId} />
  ) : (
    <EditLabour id={params.entryId} />
  );
}

function LabourOnRecentJob(): ReactElement {
  return (
    <Loaded query={useRecentJobsQuery()} screenTitle={NEW}>
      {(jobs) => <NewLabour jobId={jobs[0]?.id ?? null} recentJobs={jobs} />}
    </Loaded>
  );
}

function NewLabour({ jobId, recentJobs }: { jobId: Id | null; recentJobs?: RecentJob[] }): ReactElement {
  const today = useToday();
  const { currency } = useBusiness();
  return (
    <Loaded query={useLastLabourQuery(jobId)} screenTitle={NEW}>
      {(last) => <LabourEditor start={newLabourForm(jobId, today, last, currency)} recentJobs={recentJobs} />}
    </Loaded>
  );
}

function EditLabour({ id }: { id: Id }): ReactElement {
  const { currency } = useBusiness();
  return (
    <Loaded query={useLabourQuery(id)} screenTitle={EDIT}>
      {(saved) => <LabourEditor saved={saved} start={labourFormOf(saved, currency)} />}
    </Loaded>
  );
}

interface Props {
  saved?: LabourEntry;
  start: LabourForm;
  /** Given when the form was not opened from a job. */
  recentJobs?: RecentJob[];
}

function LabourEditor({ saved, start, recentJobs }: Props): ReactElement {
  const isNew = saved === undefined;
  const form = useLabourForm(start, isNew);
  const { control } = form;
  const [jobId, days] = useWatch({ control, name: ['jobId', 'days'] });
  const jobName = useJobQuery(jobId ?? skipToken).currentData?.name;
  const trip = useTripWithLabour(control, isNew);
  const finish = useSaveLabour({ form, saved, jobName, trip });
  const closing = useClosingSave();
  return (
    <FormScreen
      title={saved ? EDIT : NEW}
      form={form}
      onSave={(values) => closing(() => finish(values))}
      saveLabel="Save labour"
      summary={<LabourSummary control={control} jobName={days === null ? undefined : jobName} trip={trip} />}
    >
      {saved && <BilledNotice id={saved.id} />}
      {recentJobs ? (
        <RecentJobField control={control} jobs={recentJobs} />
      ) : (
        <JobField control={control} name="jobId" label="Job" required />
      )}
      <LabourFields form={form} isNew={isNew} trip={trip} />
    </FormScreen>
  );
}
