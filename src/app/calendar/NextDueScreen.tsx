import type { ReactNode } from 'react';
import { FlatList } from 'react-native';
import { calendarWording } from '../../text/calendar/wording';
import { Card } from '../components/Card';
import { ResultFooter } from '../components/results/ResultFooter';
import { Screen, scrollProps } from '../components/Screen';
import { useWording } from '../hooks/useLanguage';
import { VehiclesTotal } from '../vehicle/list/VehiclesTotal';
import { DueRow, dueKey } from './DueRow';
import { useNextDue } from './useNextDue';

/** The whole of Next due, which for a fleet is too long to draw at once. */
export function NextDueScreen(): ReactNode {
  const words = useWording(calendarWording).nextDue;
  const items = useNextDue();
  return (
    <Screen title={words.title} scrolls={false}>
      <FlatList
        {...scrollProps}
        data={items}
        keyExtractor={dueKey}
        windowSize={5}
        ListHeaderComponent={<VehiclesTotal />}
        renderItem={({ item }) => (
          <Card dense>
            <DueRow item={item} />
          </Card>
        )}
        ListFooterComponent={<ResultFooter />}
      />
    </Screen>
  );
}
