import { useNavigation } from '@react-navigation/native';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Beside } from '@/components/Beside';
import { Button, IconButton } from '@/components/Button';
import { Group } from '@/components/Card';
import type { MenuItem } from '@/components/feedback/context';
import { Text } from '@/components/Text';
import type { SectionName } from '@/domain/costing/types';
import type { JobOverview } from '@/features/costing/loaders';
import { formatNumber } from '@/lib/common/format';
import { SECTION_TITLES } from '@/lib/costing/labels';
import type { Navigation } from '@/navigation/types';
import { space } from '@/theme/metrics';

import { JobRowView } from './JobRowView';
import { RepeatLabour } from './RepeatLabour';

interface Props {
  name: SectionName;
  overview: JobOverview;
  adders: readonly MenuItem[];
}

/** A section's name and add buttons on one line, over its latest rows. The rest are a tap away. */
export function JobSection({ name, overview: { job, latest, toRepeat }, adders }: Props): ReactElement {
  const navigation = useNavigation<Navigation>();
  const { count } = job.figures.sections[name];
  const title = SECTION_TITLES[name];

  return (
    <Group>
      <Beside
        style={styles.heading}
        words={
          <Text
            variant={count === 0 ? 'body' : 'heading'}
            tone={count === 0 ? 'quiet' : 'text'}
            role="heading"
            aria-level={2}
          >
            {title}
          </Text>
        }
      >
        <View style={styles.adders}>
          {adders.map(({ label, icon, onPress }, at) => (
            <IconButton
              key={label}
              icon={at === adders.length - 1 ? Plus : icon}
              tone="primary"
              label={label}
              onPress={onPress}
            />
          ))}
        </View>
      </Beside>
      {latest[name].map((row) => (
        <JobRowView key={row.id} row={row} grouped />
      ))}
      {name === 'labour' && toRepeat.length > 0 && <RepeatLabour jobId={job.id} entries={toRepeat} />}
      {count > latest[name].length && (
        <Button
          look="plain"
          label={`See all ${formatNumber(count)}`}
          spokenLabel={`See all ${formatNumber(count)} in ${title}`}
          onPress={() => navigation.navigate('JobRows', { jobId: job.id, section: name })}
        />
      )}
    </Group>
  );
}

const styles = StyleSheet.create({
  heading: { paddingLeft: space.md },
  adders: { flexDirection: 'row' },
});
