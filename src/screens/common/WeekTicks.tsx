import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Tappable } from '@/components/Tappable';
import { Text } from '@/components/Text';
import { useWindowSize } from '@/components/windowSize';
import type { Day } from '@/domain/common/types';
import { workingDaysSoFar } from '@/domain/common/weeks';
import { monthName } from '@/lib/common/format';
import { shortWeekday, weekdayName } from '@/lib/common/weekdays';
import { radius, size, space } from '@/theme/metrics';
import { themedStyles } from '@/theme/usePalette';

/** On a narrow phone the week runs into the gutters, so that each day stays wide enough for a thumb. */
const NARROWEST_WEEK = 7 * 44;
const LARGEST_TEXT = 1.4;

interface Props {
  title: string;
  week: readonly Day[];
  today: Day;
  ticked: readonly Day[];
  marked: { days: readonly Day[]; meaning: string };
  onChange: (ticked: Day[]) => void;
}

/** Seven days to tick, and one tap for the working days that are not marked. */
export function WeekTicks({ title, week, today, ticked, marked, onChange }: Props): ReactElement {
  const styles = useStyles();
  const spare = useWindowSize().width - 2 * size.gutter - NARROWEST_WEEK;
  const working = workingDaysSoFar(week, today);
  const open = working.filter((day) => !marked.days.includes(day));
  const areTicked = (days: readonly Day[]): boolean => days.every((day) => ticked.includes(day));
  const span =
    open.length < working.length ? 'the other weekdays' : `Mon to ${shortWeekday(open.at(-1) ?? today)}`;
  const shortcut = `${areTicked(open) ? 'Untick' : 'Tick'} ${span}`;

  function toggle(days: readonly Day[]): void {
    const others = ticked.filter((day) => !days.includes(day));
    onChange(areTicked(days) ? others : [...others, ...days]);
  }

  return (
    <View>
      <View style={styles.heading}>
        <Text variant="label">{title}</Text>
        {open.length > 1 && (
          <Tappable
            repeatable
            aria-label={`${shortcut}, ${title.toLowerCase()}`}
            onPress={() => toggle(open)}
            style={styles.shortcut}
          >
            <Text variant="label" tone="primary">
              {shortcut}
            </Text>
          </Tappable>
        )}
      </View>
      <View
        role="group"
        aria-label={title}
        style={[styles.week, spare < 0 && { marginHorizontal: spare / 2 }]}
      >
        {week.map((day) => (
          <DayTick
            key={day}
            day={day}
            isToday={day === today}
            isTicked={ticked.includes(day)}
            mark={marked.days.includes(day) ? marked.meaning : null}
            onPress={() => toggle([day])}
          />
        ))}
      </View>
    </View>
  );
}

interface DayProps {
  day: Day;
  isToday: boolean;
  isTicked: boolean;
  mark: string | null;
  onPress: () => void;
}

function DayTick({ day, isToday, isTicked, mark, onPress }: DayProps): ReactElement {
  const styles = useStyles();
  const dayOfMonth = Number(day.slice(8));
  const name = `${weekdayName(day)} ${dayOfMonth} ${monthName(day)}`;
  const ink = isTicked && styles.tickedInk;
  return (
    <Tappable
      repeatable
      role="checkbox"
      aria-checked={isTicked}
      aria-label={[name, isToday && 'today', mark].filter(Boolean).join(', ')}
      onPress={onPress}
      style={styles.target}
    >
      <View style={[styles.day, isTicked && styles.ticked]}>
        <Text variant="tiny" tone="quiet" maxFontSizeMultiplier={LARGEST_TEXT} style={ink}>
          {shortWeekday(day)}
        </Text>
        <Text variant="strong" maxFontSizeMultiplier={LARGEST_TEXT} style={[ink, isToday && styles.today]}>
          {dayOfMonth}
        </Text>
        {mark !== null && <View style={[styles.dot, isTicked && styles.tickedDot]} />}
      </View>
    </Tappable>
  );
}

const useStyles = themedStyles((palette) => ({
  heading: {
    minHeight: size.touch,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    alignContent: 'center',
    justifyContent: 'space-between',
    columnGap: space.md,
  },
  shortcut: { minHeight: size.touch, maxWidth: '100%', justifyContent: 'center' },
  week: { flexDirection: 'row', marginHorizontal: -2, marginBottom: space.xs },
  target: { flex: 1, paddingHorizontal: 2 },
  day: {
    alignItems: 'center',
    paddingTop: 6,
    paddingBottom: 10,
    borderRadius: radius.field,
    borderWidth: 1,
    borderColor: palette.fieldBorder,
    backgroundColor: palette.card,
  },
  today: { textDecorationLine: 'underline' },
  ticked: { borderColor: palette.primary, backgroundColor: palette.primary },
  tickedInk: { color: palette.onPrimary },
  dot: {
    position: 'absolute',
    bottom: 4,
    width: 6,
    height: 6,
    borderRadius: 3,
    backgroundColor: palette.primary,
  },
  tickedDot: { backgroundColor: palette.onPrimary },
}));
