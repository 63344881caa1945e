import Banknote from 'lucide-react-native/icons/banknote';
import FileCheck from 'lucide-react-native/icons/file-check';
import FileText from 'lucide-react-native/icons/file-text';
import type { PropsWithChildren, ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { isMoved, type CalendarEvent, type DeadlineEvent } from '../../engine/calendar/agenda';
import { eventDetail, eventTitle } from '../../text/calendar/events';
import { calendarWording } from '../../text/calendar/wording';
import { Badge } from '../components/Badge';
import type { IconShape } from '../components/Icon';
import { Wrap } from '../components/layout';
import { ListRow } from '../components/ListRow';
import { Text } from '../components/Text';
import { useLanguage } from '../hooks/useLanguage';
import { TYPE_ICONS } from '../vehicle/typeIcons';

const ICONS: Record<DeadlineEvent['kind'], IconShape> = {
  pay: Banknote,
  report: FileText,
  annual: FileCheck,
  extension: FileCheck,
};

interface Props extends PropsWithChildren {
  event: CalendarEvent;
  detail?: string;
  value?: string;
  onPress?: () => void;
}

/** What is due and when. Children, such as a countdown, go beside its "moved" badge. */
export function EventRow({ event, detail, value, onPress, children }: Props): ReactNode {
  const language = useLanguage();
  return (
    <ListRow
      icon={'vehicle' in event ? TYPE_ICONS[event.vehicle.type] : ICONS[event.kind]}
      title={eventTitle(event, language)}
      detail={detail ?? eventDetail(event, language)}
      onPress={onPress}
    >
      {(Boolean(children) || isMoved(event)) && (
        <Wrap gap="xs">
          {children}
          {isMoved(event) && <Badge tone="warning" label={calendarWording[language].moved} />}
          {value !== undefined && (
            <Text variant="bodyStrong" style={styles.value}>
              {value}
            </Text>
          )}
        </Wrap>
      )}
    </ListRow>
  );
}

const styles = StyleSheet.create({ value: { marginLeft: 'auto', maxWidth: '100%' } });
