import { useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { Chips, optionsFrom, type Option } from '@/components/Chips';
import { SearchSheet } from '@/components/form/SearchSheet';
import type { Category, ReceiptFilter } from '@/domain/receipts/types';
import { CATEGORY_LABELS } from '@/lib/common/labels';
import { JOB_CHOICES } from '@/screens/jobs/jobChoices';

const CATEGORY_OPTIONS: Option<Category | undefined>[] = [
  { value: undefined, label: 'All' },
  ...optionsFrom(CATEGORY_LABELS),
];

type JobOption = 'any' | 'none' | 'one';

interface Props {
  filter: ReceiptFilter;
  onChange: (changes: Partial<ReceiptFilter>) => void;
}

export function ReceiptFilters({ filter: { category, jobId }, onChange }: Props): ReactElement {
  const [choosing, setChoosing] = useState(false);
  const [jobName, setJobName] = useState('');
  const jobOptions: Option<JobOption>[] = [
    { value: 'any', label: 'All jobs' },
    { value: 'none', label: 'No job' },
    { value: 'one', label: jobId ? `Job: ${jobName}` : 'Choose a job' },
  ];
  const noneOrAny = jobId === null ? 'none' : 'any';

  function chooseJobs(option: JobOption): void {
    if (option === 'one') setChoosing(true);
    else onChange({ jobId: option === 'none' ? null : undefined });
  }

  return (
    <View>
      <Chips
        scrolls
        label="Category"
        options={CATEGORY_OPTIONS}
        value={category}
        onChange={(next) => onChange({ category: next })}
      />
      <Chips
        scrolls
        label="Job"
        options={jobOptions}
        value={jobId ? 'one' : noneOrAny}
        onChange={chooseJobs}
      />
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
