import type { ReactNode } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Toast, { type ToastConfig } from 'react-native-toast-message';
import { announce } from '../host/speech';
import { radius, space, TOUCH_TARGET, useLargeText } from '../theme/metrics';
import { themedStyles } from '../theme/theme';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface ToastAction {
  label: string;
  onPress: () => void;
}

const ABOVE_TAB_BAR = 76;

/** Sliding in, it would cross the tab bar and take a tap that was meant for a tab. */
const AT_ONCE = { type: 'timing', duration: 0 } as const;

/** A short message, with an action such as Undo if there is one. */
export function showToast(message: string, action?: ToastAction): void {
  announce(message);
  Toast.show({
    text1: message,
    props: { action },
    visibilityTime: action ? 8000 : 4000,
  });
}

export function hideToast(): void {
  Toast.hide();
}

function Message({ text, action }: { text?: string; action?: ToastAction }): ReactNode {
  const styles = useStyles();
  const isLargeText = useLargeText();
  const act = (): void => {
    hideToast();
    action?.onPress();
  };
  return (
    <View role="status" aria-live="off" testID="toast" style={styles.toast}>
      <Text
        variant={isLargeText ? 'caption' : 'body'}
        color="onInverseSurface"
        style={isLargeText ? styles.textAbove : styles.text}
      >
        {text}
      </Text>
      {action && (
        <Touchable onPress={act} style={styles.action}>
          <Text variant="label" color="inversePrimary">
            {action.label}
          </Text>
        </Touchable>
      )}
    </View>
  );
}

const config: ToastConfig = {
  message: ({ isVisible, text1, props }) =>
    isVisible && <Message text={text1} action={props.action} />,
};

export function ToastHost(): ReactNode {
  const insets = useSafeAreaInsets();
  return (
    <Toast
      type="message"
      config={config}
      animationConfig={AT_ONCE}
      position="bottom"
      bottomOffset={insets.bottom + ABOVE_TAB_BAR}
    />
  );
}

const useStyles = themedStyles((colors) => ({
  toast: {
    width: '92%',
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'flex-end',
    alignItems: 'center',
    paddingHorizontal: space.lg,
    borderRadius: radius.md,
    backgroundColor: colors.inverseSurface,
  },
  text: { flex: 1, paddingVertical: space.md },
  textAbove: { width: '100%', paddingVertical: space.sm },
  action: { minHeight: TOUCH_TARGET, justifyContent: 'center', paddingLeft: space.lg },
}));
