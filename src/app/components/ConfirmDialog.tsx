import type { PropsWithChildren, ReactNode } from 'react';
import { ScrollView, View } from 'react-native';
import { commonWording } from '../../text/common/wording';
import { useWording } from '../hooks/useLanguage';
import { radius, space } from '../theme/metrics';
import { themedStyles } from '../theme/theme';
import { Button } from './Button';
import { Wrap } from './layout';
import { Overlay } from './Overlay';
import { scrollProps } from './Screen';
import { Text } from './Text';

interface Props extends PropsWithChildren {
  title: string;
  text?: string;
  /** What keeps it from being confirmed. It stays by the buttons, however far the rest scrolls. */
  error?: string;
  confirmLabel: string;
  destructive?: boolean;
  onConfirm: () => void;
  onCancel: () => void;
}

/** Asks before an action. It is open for as long as it is rendered. Children go under its text. */
export function ConfirmDialog(props: Props): ReactNode {
  const { title, text, error, confirmLabel, destructive, onConfirm, onCancel, children } = props;
  const styles = useStyles();
  const words = useWording(commonWording);
  return (
    <Overlay label={title} placement="center" onClose={onCancel}>
      <View style={styles.dialog}>
        <ScrollView {...scrollProps} contentContainerStyle={styles.content}>
          <Text variant="headline" heading={1}>
            {title}
          </Text>
          {text !== undefined && <Text color="textMuted">{text}</Text>}
          {children}
        </ScrollView>
        {error !== undefined && (
          <Text variant="caption" color="danger" role="alert" style={styles.error}>
            {error}
          </Text>
        )}
        <Wrap style={styles.actions}>
          <Button kind="text" label={words.actions.cancel} onPress={onCancel} />
          <Button
            kind={destructive ? 'danger' : 'filled'}
            label={confirmLabel}
            onPress={onConfirm}
          />
        </Wrap>
      </View>
    </Overlay>
  );
}

const useStyles = themedStyles((colors) => ({
  dialog: {
    width: '90%',
    maxWidth: 420,
    flexShrink: 1,
    marginBottom: space.xl,
    borderRadius: radius.xl,
    backgroundColor: colors.surface,
  },
  content: { padding: space.xl, paddingBottom: 0, gap: space.md },
  error: { paddingHorizontal: space.xl, paddingTop: space.sm },
  actions: { justifyContent: 'flex-end', padding: space.lg },
}));
