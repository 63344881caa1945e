import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { periodOf } from '../../engine/business/periods';
import type { CalendarEvent } from '../../engine/calendar/agenda';
import { MONTHS } from '../../engine/days';
import { markersInWords } from '../../text/calendar/events';
import { monthName } from '../../text/dates';
import { ListRow } from '../components/ListRow';
import { useLanguage } from '../hooks/useLanguage';
import { space } from '../theme/metrics';
import { eventsIn } from './markers';

interface Props {
  year: number;
  agenda: readonly CalendarEvent[];
  onOpenMonth: (month: number) => void;
}

/** The year in words, for large text: the days of twelve mini-months have no room to grow. */
export function MonthList({ year, agenda, onOpenMonth }: Props): ReactNode {
  const language = useLanguage();
  return (
    <View style={styles.list}>
      {MONTHS.map((month) => {
        const events = eventsIn(periodOf(year, month), agenda);
        return (
          <ListRow
            key={month}
            testID={`month-${month}`}
            title={monthName(month, language)}
            detail={markersInWords(events, language).join('\n')}
            onPress={() => onOpenMonth(month)}
          />
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({ list: { paddingHorizontal: space.sm } });
