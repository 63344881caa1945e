import type { ReactNode } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { periodOf } from '../../engine/business/periods';
import { agendaOf } from '../../engine/calendar/agenda';
import { MONTHS, type Day } from '../../engine/days';
import { calendarWording } from '../../text/calendar/wording';
import { Text } from '../components/Text';
import { useData } from '../hooks/useData';
import { useFirstPaint } from '../hooks/useFirstPaint';
import { useWording } from '../hooks/useLanguage';
import { radius, space, useAppWidth, useLargeText } from '../theme/metrics';
import { themedStyles } from '../theme/theme';
import { Legend } from './Legend';
import { holidaysIn } from './markers';
import type { DaySize } from './MiniDays';
import { MiniMonth } from './MiniMonth';
import { MonthList } from './MonthList';
import { useHolidays } from './useHolidays';

/** Three months across, and four down of six weeks each. */
const DAYS_ACROSS = 21;
const WEEKS_DOWN = 24;
/** What the bars, the next item, the legend and the months' names take of the window's height. */
const HEIGHT_OF_THE_REST = 300;
const SMALLEST_CELL = 13;
const VEHICLES_AT_ONCE = 20;

/** The largest days that keep the whole year in view. */
function useDaySize(): DaySize {
  const { height } = useWindowDimensions();
  const cellWidth = (useAppWidth() - 2 * space.md - 4 * space.sm) / DAYS_ACROSS;
  const fitting = Math.min(cellWidth * 1.15, (height - HEIGHT_OF_THE_REST) / WEEKS_DOWN);
  const cellHeight = Math.max(SMALLEST_CELL, Math.floor(fitting));
  return {
    width: cellWidth,
    height: cellHeight,
    fontSize: Math.min(cellWidth * 0.64, cellHeight * 0.7),
  };
}

interface Props {
  year: number;
  onOpenMonth: (month: number) => void;
  onOpenDay: (day: Day) => void;
}

export function YearView({ year, onOpenMonth, onOpenDay }: Props): ReactNode {
  const styles = useStyles();
  const { meaning } = useWording(calendarWording);
  const isLargeText = useLargeText();
  const size = useDaySize();
  const holidays = useHolidays();
  // A fleet marks nearly every day, so it is drawn after the first paint.
  const vehicles = useData('vehicles');
  const drawn = useFirstPaint() && vehicles.length > VEHICLES_AT_ONCE ? [] : vehicles;
  const agenda = agendaOf(year, holidays, drawn);
  return (
    <View testID="year-view" style={styles.card}>
      {isLargeText ? (
        <MonthList year={year} agenda={agenda} onOpenMonth={onOpenMonth} />
      ) : (
        <>
          <View style={styles.months}>
            {MONTHS.map((month) => {
              const period = periodOf(year, month);
              return (
                <MiniMonth
                  key={month}
                  year={year}
                  month={month}
                  events={agenda.filter(({ date }) => date.startsWith(period))}
                  holidays={holidaysIn(period, holidays)}
                  size={size}
                  onOpenMonth={onOpenMonth}
                  onOpenDay={onOpenDay}
                />
              );
            })}
          </View>
          <Legend />
        </>
      )}

      <Text variant="caption" color="textMuted" style={styles.note}>
        {meaning}
      </Text>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  card: {
    paddingHorizontal: space.sm,
    paddingVertical: space.md,
    gap: space.sm,
    borderRadius: radius.lg,
    backgroundColor: colors.surface,
  },
  months: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between', rowGap: 2 },
  note: { textAlign: 'center' },
}));
