import ChevronRight from 'lucide-react-native/icons/chevron-right';
import EllipsisVertical from 'lucide-react-native/icons/ellipsis-vertical';
import type { ReactElement, ReactNode } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';

import { IconButton } from '@/components/Button';
import { useFeedback, type MenuItem, type Task } from '@/components/feedback/context';
import { Pill } from '@/components/Figures';
import { Icon, TintedIcon, type Glyph } from '@/components/Icon';
import { Tappable } from '@/components/Tappable';
import { Text } from '@/components/Text';
import { isCramped, useWindowSize } from '@/components/windowSize';
import { radius, size, space } from '@/theme/metrics';
import type { Tone } from '@/theme/palette';
import { themedStyles } from '@/theme/usePalette';

import { SwipeActions } from './SwipeActions';

export interface RowProps {
  title: string;
  detail?: string;
  /** What the row is about. It has the row's whole width, which a detail beside a pill does not. */
  subject?: string;
  /** A short line of its own, for what a long detail must not push out of sight. */
  note?: { text: string; tone?: Tone };
  icon?: Glyph;
  iconTone?: Tone;
  /** In place of the icon, such as a thumbnail. */
  leading?: ReactNode;
  amount?: string;
  amountTone?: Tone;
  /** Shown under the amount. */
  pill?: { label: string; tone?: Tone };
  onPress?: Task;
  /** Offered by a swipe, and in a dots menu so that they can be found. */
  actions?: MenuItem[];
  /** Names the dots menu, where several rows have the same title. */
  menuTitle?: string;
  /** Inside a `Group`, which draws the card. */
  grouped?: boolean;
}

// With less room than this, in units of the text's size, the amount moves under the title.
const NARROW = 340;

/** No line starts with a dot, or ends part way through a date. */
const withTidyBreaks = (detail: string): string =>
  detail.replace(/ ·|\d [A-Z][a-z]{2} \d{4}/g, (run) => run.replaceAll(' ', '\u00a0'));

/** It is read out, and found by tests, as "title, detail, subject, note, amount, pill". */
export function Row(props: RowProps): ReactElement {
  const { title, detail, icon, iconTone, leading, amount, amountTone, pill, onPress, actions, grouped } =
    props;
  const { subject, note, menuTitle = title } = props;
  const styles = useStyles();
  const { showMenu } = useFeedback();
  const room = useWindowSize();
  const stacked = room.width / room.fontScale < NARROW;
  const cramped = isCramped(room);
  const spoken = [title, detail, subject, note?.text, amount, pill?.label].filter(Boolean).join(', ');

  const lines = cramped ? 3 : 2;
  const name = (
    <Text variant="strong" numberOfLines={lines} style={!stacked && amount !== undefined && styles.fill}>
      {title}
    </Text>
  );
  const about = detail !== undefined && detail !== '' && (
    <Text variant="small" tone="quiet" numberOfLines={lines} style={!stacked && pill && styles.fill}>
      {withTidyBreaks(detail)}
    </Text>
  );
  const figure = amount !== undefined && (
    <Text variant="strong" tone={amountTone} figures>
      {amount}
    </Text>
  );
  const status = pill && <Pill {...pill} />;
  const hasFigures = amount !== undefined || pill !== undefined;
  const body = (
    <>
      {!cramped && (leading ?? (icon && <TintedIcon icon={icon} tone={iconTone} />))}
      <View style={styles.words}>
        {figure && !stacked ? (
          <View style={styles.line}>
            {name}
            {figure}
          </View>
        ) : (
          name
        )}
        {status && !stacked ? (
          <View style={styles.line}>
            {about}
            {status}
          </View>
        ) : (
          about
        )}
        {subject !== undefined && subject !== '' && (
          <Text variant="small" numberOfLines={lines}>
            {withTidyBreaks(subject)}
          </Text>
        )}
        {note && (
          <Text variant="label" tone={note.tone ?? 'quiet'} figures>
            {note.text}
          </Text>
        )}
        {stacked && hasFigures && (
          <View style={styles.figuresBelow}>
            {figure}
            {status}
          </View>
        )}
      </View>
      {onPress && !actions && !hasFigures && <Icon icon={ChevronRight} tone="quiet" size={18} />}
    </>
  );
  const main = (style: StyleProp<ViewStyle>, swiped = false): ReactElement =>
    onPress ? (
      // A mouse ends a swipe with a click, which must not open the row.
      <Tappable onPress={() => !swiped && onPress()} aria-label={spoken} style={[styles.body, style]}>
        {body}
      </Tappable>
    ) : (
      <View accessible role="group" aria-label={spoken} style={[styles.body, style]}>
        {body}
      </View>
    );

  if (!actions) return main([styles.row, !grouped && styles.card]);
  return (
    <SwipeActions
      actions={actions}
      rowIdentity={spoken}
      style={!grouped && styles.card}
      rowStyle={[styles.row, !grouped && styles.rounded]}
    >
      {(swiped) => (
        <>
          {main(styles.beforeDots, swiped)}
          <IconButton
            icon={EllipsisVertical}
            tone="quiet"
            label={`Options for ${menuTitle}`}
            onPress={() => showMenu(menuTitle, actions)}
          />
        </>
      )}
    </SwipeActions>
  );
}

const useStyles = themedStyles((palette) => ({
  card: { borderRadius: radius.field, borderWidth: 1, borderColor: palette.hairline },
  // Rounding the row saves clipping it to its card.
  rounded: { borderRadius: radius.field - 1 },
  row: { flexDirection: 'row', alignItems: 'center', backgroundColor: palette.card },
  body: {
    minHeight: size.touch + space.sm,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    padding: 12,
  },
  beforeDots: { flex: 1, paddingRight: 0, marginRight: -space.sm },
  words: { flex: 1, minWidth: 0, gap: 2 },
  line: { flexDirection: 'row', alignItems: 'flex-start', justifyContent: 'flex-end', gap: space.sm },
  fill: { flex: 1, minWidth: 0 },
  figuresBelow: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: space.sm,
  },
}));
