import { useNavigation } from '@react-navigation/native';
import Check from 'lucide-react-native/icons/check';
import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import FileText from 'lucide-react-native/icons/file-text';
import Hammer from 'lucide-react-native/icons/hammer';
import Phone from 'lucide-react-native/icons/phone';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Beside } from '@/components/Beside';
import { useFeedback } from '@/components/feedback/context';
import { Icon, type Glyph } from '@/components/Icon';
import { Inline } from '@/components/Layout';
import { Tappable } from '@/components/Tappable';
import { Text } from '@/components/Text';
import { WORKING_STATUSES, type JobWithClient, type WorkingStatus } from '@/domain/jobs/types';
import { useAction } from '@/features/common/hooks';
import { setJobStatus } from '@/features/jobs/actions';
import { dotted } from '@/lib/common/format';
import { JOB_STATUS_LABELS } from '@/lib/common/labels';
import type { Navigation } from '@/navigation/types';
import { jobStatusPill } from '@/screens/jobs/jobStatus';
import { radius, size, space } from '@/theme/metrics';
import { tintFor } from '@/theme/palette';
import { usePalette } from '@/theme/usePalette';

const STATUS_ICONS: Record<WorkingStatus, Glyph> = {
  lead: Phone,
  quoted: FileText,
  active: Hammer,
  complete: Check,
};

const NARROWEST_NAME = 130;

/** Who the job is for, where it is, and its status, which a tap changes. */
export function JobHeader({ job }: { job: JobWithClient }): ReactElement {
  const navigation = useNavigation<Navigation>();
  const { showMenu } = useFeedback();
  const setStatus = useAction(setJobStatus);
  const { label, tone } = jobStatusPill(job.status);
  const backgroundColor = tintFor(tone, usePalette());
  const choices = WORKING_STATUSES.filter((status) => status !== job.status).map((status) => ({
    label: JOB_STATUS_LABELS[status],
    icon: STATUS_ICONS[status],
    onPress: () => setStatus(job.id, status),
  }));

  return (
    <Beside
      narrowest={NARROWEST_NAME}
      words={
        <Tappable
          accessibilityHint="Opens the client’s page"
          onPress={() => navigation.navigate('Client', { clientId: job.clientId })}
          style={styles.target}
        >
          <Inline gap="xs">
            <Text variant="strong" numberOfLines={2} style={styles.name}>
              {job.clientName}
            </Text>
            <Icon icon={ChevronRight} tone="quiet" size={16} />
          </Inline>
          {job.siteAddress !== '' && (
            <Text variant="small" tone="quiet" numberOfLines={2}>
              {dotted(job.siteAddress)}
            </Text>
          )}
        </Tappable>
      }
    >
      <Tappable
        aria-label={`Status: ${label}`}
        onPress={() => showMenu('Change the status to', choices)}
        style={styles.target}
      >
        <Inline gap="xs" style={[styles.status, { backgroundColor }]}>
          <Text variant="label" tone={tone}>
            {label}
          </Text>
          <Icon icon={ChevronDown} tone={tone} size={14} />
        </Inline>
      </Tappable>
    </Beside>
  );
}

const styles = StyleSheet.create({
  target: { minHeight: size.touch, justifyContent: 'center' },
  name: { flexShrink: 1 },
  status: {
    paddingLeft: 12,
    paddingRight: space.sm,
    paddingVertical: space.sm - 2,
    borderRadius: radius.pill,
  },
});
