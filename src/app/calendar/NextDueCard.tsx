import type { ReactNode } from 'react';
import { View } from 'react-native';
import { hasBusiness, type DueItem } from '../../engine/calendar/nextDue';
import { calendarWording } from '../../text/calendar/wording';
import { Button } from '../components/Button';
import { Card } from '../components/Card';
import { Text } from '../components/Text';
import { useData } from '../hooks/useData';
import { useWording } from '../hooks/useLanguage';
import { useToday } from '../hooks/useToday';
import { useAppNavigation } from '../navigation/hooks';
import { VehiclesTotal } from '../vehicle/list/VehiclesTotal';
import { DueRow, dueKey } from './DueRow';

const ROWS_SHOWN = 6;

/** Says what the list leaves out. It stands apart, so that typing turnover redraws no row. */
function Hint(): ReactNode {
  const words = useWording(calendarWording).nextDue;
  const vehicles = useData('vehicles');
  const turnover = useData('turnover');
  const today = useToday();
  const hints = [
    vehicles.length === 0 && words.noVehicles,
    !hasBusiness(turnover, today) && words.noTurnover,
  ].filter(Boolean);
  if (hints.length === 0) return null;
  return (
    <Text variant="caption" color="textMuted">
      {hints.join(' ')}
    </Text>
  );
}

export function NextDueCard({ items }: { items: readonly DueItem[] }): ReactNode {
  const words = useWording(calendarWording).nextDue;
  const navigation = useAppNavigation();
  return (
    <Card testID="next-due" title={words.title}>
      <View>
        {items.slice(0, ROWS_SHOWN).map((item) => (
          <DueRow key={dueKey(item)} item={item} />
        ))}
      </View>
      {items.length > ROWS_SHOWN && (
        <Button
          label={words.showAll(items.length)}
          onPress={() => navigation.navigate('NextDue')}
        />
      )}
      <VehiclesTotal />
      <Hint />
    </Card>
  );
}
