import type { ReactNode } from 'react';
import { View } from 'react-native';
import { agendaOf } from '../../engine/calendar/agenda';
import type { Day } from '../../engine/days';
import { calendarWording } from '../../text/calendar/wording';
import { Text } from '../components/Text';
import { useData } from '../hooks/useData';
import { useFirstPaint } from '../hooks/useFirstPaint';
import { useWording } from '../hooks/useLanguage';
import { radius, space, useLargeText } from '../theme/metrics';
import { themedStyles } from '../theme/theme';
import { MiniYear } from './MiniYear';
import { MonthList } from './MonthList';
import { useHolidays } from './useHolidays';

const VEHICLES_AT_ONCE = 20;

interface Props {
  year: number;
  onOpenMonth: (month: number) => void;
  onOpenDay: (day: Day) => void;
}

export function YearView({ year, onOpenMonth, onOpenDay }: Props): ReactNode {
  const styles = useStyles();
  const { meaning } = useWording(calendarWording);
  const isLargeText = useLargeText();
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
        <MiniYear year={year} agenda={agenda} onOpenMonth={onOpenMonth} onOpenDay={onOpenDay} />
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
  note: { textAlign: 'center' },
}));
