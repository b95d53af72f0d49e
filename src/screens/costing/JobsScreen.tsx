import { skipToken } from '@reduxjs/toolkit/query/react';
import Plus from 'lucide-react-native/icons/plus';
import { useState, type ReactElement } from 'react';

import { IconButton } from '@/components/Button';
import { Chips, optionsFrom, type Option } from '@/components/Chips';
import { PagedList } from '@/components/list/List';
import { Row } from '@/components/list/Row';
import { SearchBox } from '@/components/list/SearchBox';
import { Screen } from '@/components/Screen';
import type { JobStatus } from '@/domain/jobs/types';
import { useMoney } from '@/features/business/queries';
import type { CostedJob } from '@/features/costing/loaders';
import { useCostedJobsInfiniteQuery } from '@/features/costing/queries';
import { useJobsInfiniteQuery } from '@/features/jobs/queries';
import { JOB_STATUS_LABELS } from '@/lib/common/labels';
import { jobResultInWords } from '@/lib/costing/labels';
import type { TabProps } from '@/navigation/types';
import { NO_JOBS } from '@/screens/jobs/jobChoices';
import { jobStatusPill } from '@/screens/jobs/jobStatus';
import { useJobActions } from '@/screens/jobs/useJobActions';

const FILTERS: Option<JobStatus | null>[] = [
  { value: null, label: 'Current' },
  ...optionsFrom(JOB_STATUS_LABELS),
];

const ALL_ARCHIVED = { title: 'No current jobs', message: 'Your other jobs are under Archived.' };

export function JobsScreen({ navigation }: TabProps<'Jobs'>): ReactElement {
  const [search, setSearch] = useState('');
  const [status, setStatus] = useState<JobStatus | null>(null);
  const jobs = useCostedJobsInfiniteQuery({ search, status });
  const noneCurrent = search === '' && status === null && jobs.currentData?.pages[0]?.length === 0;
  const archived = useJobsInfiniteQuery(noneCurrent ? { search, status: 'archived' } : skipToken).currentData;
  const money = useMoney();
  const { menuFor } = useJobActions();
  const create = (): void => navigation.navigate('JobForm');

  function render(job: CostedJob): ReactElement {
    const { progress, isLoss, margin, finalMargin } = job.figures;
    const { amountMinor, percent } = progress === 'running' ? finalMargin : margin;
    const tone = isLoss ? 'danger' : progress === 'billed' && percent !== null ? 'primary' : 'quiet';
    return (
      <Row
        title={job.name}
        detail={job.clientName}
        note={{ text: jobResultInWords(job.figures, money), tone }}
        amount={money(amountMinor)}
        amountTone={tone === 'primary' ? undefined : tone}
        pill={jobStatusPill(job.status)}
        onPress={() => navigation.navigate('Job', { jobId: job.id })}
        actions={menuFor(job)}
      />
    );
  }

  return (
    <Screen
      title="Jobs"
      scrolls={false}
      actions={<IconButton icon={Plus} label="New job" onPress={create} />}
      pinned={
        <>
          <SearchBox label="Search jobs" onSearch={setSearch} />
          <Chips scrolls label="Show" options={FILTERS} value={status} onChange={setStatus} />
        </>
      }
    >
      <PagedList
        query={jobs}
        render={render}
        empty={{
          ...NO_JOBS,
          ...(archived?.pages[0]?.length ? ALL_ARCHIVED : null),
          action: { label: 'Create job', onPress: create },
        }}
        filtered={search !== '' || status !== null}
      />
    </Screen>
  );
}
