import { useNavigation } from '@react-navigation/native';
import { memo, type ReactElement } from 'react';
import { View } from 'react-native';

import { AppText, type Tone } from '../../../components/basics/AppText';
import { StatusMark } from '../../../components/wird/StatusMark';
import { Tappable } from '../../../components/controls/Tappable';
import { dateIn } from '../../../rules/calendars';
import { type Day, weekdayOf } from '../../../rules/days';
import type { Entry } from '../../../rules/stats/ledger';
import type { DayStatus } from '../../../rules/wird/logs';
import { radius, TOUCH_TARGET } from '../../../theme/metrics';
import { themedStyles } from '../../../theme/theme';
import { ROOM } from '../../../theme/typography';
import type { Phrases } from '../usePhrases';

interface Props {
  readonly phrases: Phrases;
  readonly day: Day;
  readonly today: Day;
  readonly entry: Entry;
}

const TONES: Record<DayStatus, Tone> = {
  complete: 'onAccent',
  partial: 'ink',
  missed: 'danger',
  excused: 'ink',
  unlogged: 'ink',
};

export const DayCell = memo(function DayCell({ phrases, day, today, entry }: Props): ReactElement {
  const { t, format, calendar, secondCalendar, clauses, pages } = phrases;
  const navigation = useNavigation();
  const styles = useStyles();
  const isFuture = day > today;
  const tone = isFuture ? 'muted' : TONES[entry.status];
  const label = clauses([
    day === today && t('dates.today'),
    `${format.weekday(weekdayOf(day))} ${format.bothDates(day, calendar.name)}`,
    isFuture ? t('stats.calendar.future') : t(`wird.status.${entry.status}`),
    entry.pagesRead > 0 && pages(entry.pagesRead),
  ]);
  const dates = (
    <>
      <AppText tone={tone} maxScale={ROOM.bar} centred style={styles.date}>
        {format.number(dateIn(calendar, day).dayOfMonth)}
      </AppText>
      <AppText type="tiny" tone={tone} scale={0.85} maxScale={ROOM.bar} centred>
        {format.number(dateIn(secondCalendar, day).dayOfMonth)}
      </AppText>
    </>
  );

  // Tappable would fade a disabled day until its dates could not be read.
  if (isFuture) {
    return (
      <View
        accessible
        role="button"
        aria-disabled
        aria-label={label}
        testID={`day-${day}`}
        style={styles.cell}
      >
        <View style={styles.future}>{dates}</View>
      </View>
    );
  }
  return (
    <Tappable
      aria-label={label}
      testID={`day-${day}`}
      style={styles.cell}
      onPress={() => navigation.navigate('DayLog', { day })}
    >
      <StatusMark status={entry.status} style={styles.mark}>
        {dates}
      </StatusMark>
      {day === today && <View style={styles.todayRing} />}
    </Tappable>
  );
});

const GAP = 2.5;

const useStyles = themedStyles((surface) => ({
  cell: { flex: 1, minWidth: 0 },
  mark: { flexGrow: 1, margin: GAP, minHeight: TOUCH_TARGET, borderRadius: radius.tile },
  future: { flexGrow: 1, margin: GAP, minHeight: TOUCH_TARGET, justifyContent: 'center' },
  // Amiri's lines leave room for vowel marks, which digits don't have.
  date: { paddingTop: 0, marginTop: -2, marginBottom: -9 },
  todayRing: {
    position: 'absolute',
    inset: -1,
    borderWidth: 2,
    borderColor: surface.ink,
    borderRadius: radius.tile + GAP + 1,
  },
}));
