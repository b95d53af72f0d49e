import Plus from 'lucide-react-native/icons/plus';
import { useState, type ReactElement } from 'react';

import { IconButton } from '@/components/Button';
import { Chips } from '@/components/Chips';
import { PagedList } from '@/components/list/PagedList';
import { Row } from '@/components/list/Row';
import { SearchBox } from '@/components/list/SearchBox';
import { Screen } from '@/components/Screen';
import { jobGroupsOf } from '@/domain/jobs/status';
import type { JobGroup } from '@/domain/jobs/types';
import { useMoney } from '@/features/business/queries';
import type { CostedJob } from '@/features/costing/loaders';
import { useCostedJobsInfiniteQuery } from '@/features/costing/queries';
import { useJobStatusesQuery } from '@/features/jobs/queries';
import { JOB_STATUS_LABELS } from '@/lib/common/labels';
import { jobResultInWords } from '@/lib/costing/labels';
import type { TabProps } from '@/navigation/types';
import { NO_JOBS } from '@/screens/jobs/jobChoices';
import { jobStatusPill } from '@/screens/jobs/jobStatus';
import { useJobActions } from '@/screens/jobs/useJobActions';

const GROUP_LABELS: Record<JobGroup, string> = { current: 'Current', ...JOB_STATUS_LABELS };

export function JobsScreen({ navigation }: TabProps<'Jobs'>): ReactElement {
  const [search, setSearch] = useState('');
  const [chosen, choose] = useState<JobGroup>('current');
  const groups = jobGroupsOf(useJobStatusesQuery().data ?? []);
  const status = groups.includes(chosen) ? chosen : (groups[0] ?? 'current');
  const options = groups.map((value) => ({ value, label: GROUP_LABELS[value] }));
  // A search covers every job, unless the builder has narrowed the list.
  const jobs = useCostedJobsInfiniteQuery({
    search,
    status: search !== '' && status !== chosen ? 'current' : status,
  });
  const money = useMoney();
  const { menuFor } = useJobActions();
  const create = (): void => navigation.navigate('JobForm');

  function render(job: CostedJob): ReactElement {
    const { progress, isLoss, hasCosts, margin } = job.figures;
    const isSettled = progress === 'billed' && hasCosts && margin.percent !== null;
    const tone = isLoss ? 'danger' : isSettled ? 'primary' : 'quiet';
    return (
      <Row
        title={job.name}
        detail={job.clientName}
        note={{ text: jobResultInWords(job.figures, money), tone }}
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
          {groups.some((group) => group !== 'current') && (
            <Chips scrolls label="Show" options={options} value={status} onChange={choose} />
          )}
        </>
      }
    >
      <PagedList
        query={jobs}
        render={render}
        empty={{
          ...NO_JOBS,
          action: { label: 'Create job', onPress: create },
        }}
        filtered={search !== ''}
      />
    </Screen>
  );
}
