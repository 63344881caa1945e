import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronUp from 'lucide-react-native/icons/chevron-up';
import { useRef, useState, type PropsWithChildren, type ReactNode } from 'react';
import { StyleSheet, View, type ScrollViewInstance, type ViewInstance } from 'react-native';
import { space, TOUCH_TARGET } from '../theme/metrics';
import { Icon } from './Icon';
import { Column } from './layout';
import { useScrollArea } from './ScrollArea';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface Props extends PropsWithChildren {
  title: string;
  /** What is set inside, shown while it is closed. */
  summary?: string;
  /** Keeps it open, as while a field inside has an error. */
  heldOpen?: boolean;
}

/** Scrolls down until the part's end shows, or its start is at the top. */
function reveal(part: ViewInstance | null, area: ScrollViewInstance | null): void {
  if (!part || !area) return;
  const box = part.getBoundingClientRect();
  const frame = area.getBoundingClientRect();
  const distance = Math.min(box.bottom - frame.bottom, box.top - frame.top);
  if (distance > 0) area.scrollTo({ y: area.scrollTop + distance });
}

/** A part that opens in place, such as "More options". Opened by a tap, it scrolls into view. */
export function Disclosure({ title, summary, heldOpen = false, children }: Props): ReactNode {
  const [isOpen, setOpen] = useState(false);
  if (heldOpen && !isOpen) setOpen(true);
  const part = useRef<ViewInstance>(null);
  const area = useScrollArea();
  const toggle = (): void => {
    setOpen(!isOpen);
    // By the next frame the content has been laid out.
    if (!isOpen) requestAnimationFrame(() => reveal(part.current, area.current));
  };
  return (
    <View ref={part}>
      <Touchable aria-expanded={isOpen} onPress={toggle} style={styles.row}>
        <View style={styles.text}>
          <Text variant="label" color="primary">
            {title}
          </Text>
          {!isOpen && Boolean(summary) && (
            <Text variant="caption" color="textMuted">
              {summary}
            </Text>
          )}
        </View>
        <Icon shape={isOpen ? ChevronUp : ChevronDown} color="primary" />
      </Touchable>
      {isOpen && <Column style={styles.body}>{children}</Column>}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { minHeight: TOUCH_TARGET, flexDirection: 'row', alignItems: 'center', gap: space.md },
  text: { flex: 1 },
  body: { paddingBottom: space.sm },
});
