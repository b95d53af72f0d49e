import { useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { Chips, type Option } from '@/components/Chips';
import { SearchSheet } from '@/components/form/SearchSheet';
import { Notice } from '@/components/Notice';
import { CATEGORIES, type Category, type ReceiptFilter } from '@/domain/receipts/types';
import { useFilterChoicesQuery } from '@/features/receipts/queries';
import { CATEGORY_LABELS } from '@/lib/common/labels';
import { JOB_CHOICES } from '@/screens/jobs/jobChoices';

type JobOption = 'any' | 'none' | 'one';

const NO_JOB: Option<JobOption> = { value: 'none', label: 'No job' };

interface Props {
  filter: ReceiptFilter;
  onChange: (changes: Partial<ReceiptFilter>) => void;
}

/** Only the filters that would find something, and any that is on. */
export function ReceiptFilters({ filter: { search, category, jobId }, onChange }: Props): ReactElement {
  const [choosing, setChoosing] = useState(false);
  const [jobName, setJobName] = useState('');
  const choices = useFilterChoicesQuery({ category, jobId }).data;
  const categories = CATEGORIES.filter((key) => key === category || choices?.categories.includes(key));
  const categoryOptions: Option<Category | undefined>[] = [
    { value: undefined, label: 'All' },
    ...categories.map((value) => ({ value, label: CATEGORY_LABELS[value] })),
  ];
  const jobOptions: Option<JobOption>[] = [
    { value: 'any', label: 'All jobs' },
    ...(jobId === null || choices?.someHaveNoJob ? [NO_JOB] : []),
    { value: 'one', label: jobId ? `Job: ${jobName}` : 'Choose a job' },
  ];
  const noneOrAny = jobId === null ? 'none' : 'any';

  function chooseJobs(option: JobOption): void {
    if (option === 'one') setChoosing(true);
    else onChange({ jobId: option === 'none' ? null : undefined });
  }

  return (
    <View>
      {(categories.length > 1 || category !== undefined) && (
        <Chips
          scrolls
          label="Category"
          options={categoryOptions}
          value={category}
          onChange={(next) => onChange({ category: next })}
        />
      )}
      {(choices?.someHaveJob || jobId !== undefined) && (
        <Chips
          scrolls
          label="Job"
          options={jobOptions}
          value={jobId ? 'one' : noneOrAny}
          onChange={chooseJobs}
        />
      )}
      {choices?.hasLabourWages && (category === 'wages' || /\bwage/i.test(search)) && (
        <Notice>
          Wages that you logged as labour are not listed here. They are on each job, and in Exports.
        </Notice>
      )}
      <SearchSheet
        {...JOB_CHOICES}
        title="Receipts for a job"
        visible={choosing}
        onClose={() => setChoosing(false)}
        onChoose={(job) => {
          setJobName(job.name);
          onChange({ jobId: job.id });
        }}
      />
    </View>
  );
}
