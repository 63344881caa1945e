import X from 'lucide-react-native/icons/x';
import type { PropsWithChildren, ReactNode } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { commonWording } from '../../text/common/wording';
import { useWording } from '../hooks/useLanguage';
import { MAX_WIDTH, radius, space } from '../theme/metrics';
import { themedStyles } from '../theme/theme';
import { IconButton } from './IconButton';
import { Overlay } from './Overlay';
import { scrollProps } from './Screen';
import { ScrollArea } from './ScrollArea';
import { Text } from './Text';

interface Props extends PropsWithChildren {
  title: string;
  onClose: () => void;
  /** Stays under the title, such as a search field. The sheet then keeps its full height. */
  pinned?: ReactNode;
  footer?: ReactNode;
}

/** A bottom sheet. It is open for as long as it is rendered. Toasts show under it, not over it. */
export function Sheet({ title, onClose, pinned, footer, children }: Props): ReactNode {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const words = useWording(commonWording);
  return (
    <Overlay label={title} placement="flex-end" onClose={onClose}>
      <View
        style={[styles.sheet, Boolean(pinned) && styles.tall, { paddingBottom: insets.bottom }]}
      >
        <View style={styles.bar}>
          <Text variant="headline" fixedSize={20} heading={1} style={styles.title}>
            {title}
          </Text>
          <IconButton icon={X} label={words.actions.close} onPress={onClose} />
        </View>
        {Boolean(pinned) && <View style={styles.edge}>{pinned}</View>}
        <ScrollArea {...scrollProps} contentContainerStyle={styles.content}>
          {children}
        </ScrollArea>
        {Boolean(footer) && <View style={styles.edge}>{footer}</View>}
      </View>
    </Overlay>
  );
}

const useStyles = themedStyles((colors) => ({
  sheet: {
    width: '100%',
    maxWidth: MAX_WIDTH,
    flexShrink: 1,
    borderTopLeftRadius: radius.xl,
    borderTopRightRadius: radius.xl,
    backgroundColor: colors.surface,
  },
  tall: { flexGrow: 1 },
  bar: { flexDirection: 'row', alignItems: 'center', padding: space.sm, paddingLeft: space.lg },
  title: { flex: 1 },
  content: { paddingHorizontal: space.lg, paddingBottom: space.xl, gap: space.md },
  edge: { paddingHorizontal: space.lg, paddingBottom: space.md, gap: space.sm },
}));
