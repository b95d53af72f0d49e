import Plus from 'lucide-react-native/icons/plus';
import type { ReactElement } from 'react';

import { Button } from '@/components/Button';
import { PagedList } from '@/components/list/PagedList';
import { Pair } from '@/components/Pair';
import { Screen } from '@/components/Screen';
import { useJobRowsInfiniteQuery } from '@/features/costing/queries';
import { SECTION_TITLES } from '@/lib/costing/labels';
import type { RouteProps } from '@/navigation/types';

import { JobRowView } from './rows/JobRowView';
import { useAdders } from './rows/useAdders';

/** Every row of one section of a job. */
export function JobRowsScreen({ route: { params } }: RouteProps<'JobRows'>): ReactElement {
  const adders = useAdders(params.jobId)[params.section];
  const footer = (
    <Pair>
      {adders.map(({ label, onPress }, at) => (
        <Button
          key={label}
          look={at === 0 ? 'filled' : 'tinted'}
          icon={Plus}
          label={label}
          onPress={onPress}
        />
      ))}
    </Pair>
  );
  return (
    <Screen title={SECTION_TITLES[params.section]} scrolls={false} footer={footer}>
      <PagedList
        query={useJobRowsInfiniteQuery(params)}
        render={(row) => <JobRowView row={row} />}
        empty={{ icon: adders[0].icon, title: 'Nothing here yet' }}
      />
    </Screen>
  );
}
