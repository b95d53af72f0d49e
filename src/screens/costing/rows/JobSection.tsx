import { useNavigation } from '@react-navigation/native';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/Button';
import { Group, Section } from '@/components/Card';
import type { MenuItem } from '@/components/feedback/context';
import { Text } from '@/components/Text';
import type { SectionName } from '@/domain/costing/types';
import { useBusiness, useMoney } from '@/features/business/queries';
import type { JobOverview } from '@/features/costing/loaders';
import { formatNumber } from '@/lib/common/format';
import { SECTION_TITLES } from '@/lib/costing/labels';
import { sectionNote } from '@/lib/costing/workings';
import type { Navigation } from '@/navigation/types';
import { space } from '@/theme/metrics';

import { JobRowView } from './JobRowView';
import { RepeatLabour } from './RepeatLabour';

interface Props {
  name: SectionName;
  overview: JobOverview;
  adders: readonly MenuItem[];
}

/** A section's total, its latest rows and its add buttons. The rest of its rows are a tap away. */
export function JobSection({ name, overview: { job, latest, toRepeat }, adders }: Props): ReactElement {
  const navigation = useNavigation<Navigation>();
  const money = useMoney();
  const { count, totalMinor } = job.figures.sections[name];
  const note = sectionNote(name, job.figures, useBusiness());
  const title = SECTION_TITLES[name];

  return (
    <Section title={title} amount={money(totalMinor)}>
      <Group>
        {latest[name].map((row) => (
          <JobRowView key={row.id} row={row} grouped />
        ))}
        {name === 'labour' && toRepeat.length > 0 && <RepeatLabour jobId={job.id} entries={toRepeat} />}
        <View style={styles.buttons}>
          {adders.map(({ label, onPress }) => (
            <Button key={label} look="plain" icon={Plus} label={label} onPress={onPress} />
          ))}
          {count > latest[name].length && (
            <View style={styles.last}>
              <Button
                look="plain"
                label={`See all ${formatNumber(count)}`}
                spokenLabel={`See all ${formatNumber(count)} in ${title}`}
                onPress={() => navigation.navigate('JobRows', { jobId: job.id, section: name })}
              />
            </View>
          )}
        </View>
      </Group>
      {note !== null && (
        <Text variant="small" tone="quiet">
          {note}
        </Text>
      )}
    </Section>
  );
}

const styles = StyleSheet.create({
  buttons: { flexDirection: 'row', flexWrap: 'wrap', paddingHorizontal: space.sm },
  last: { marginLeft: 'auto' },
});
