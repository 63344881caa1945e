import type { PropsWithChildren, ReactNode } from 'react';
import { KeyboardAvoidingView, Modal, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useCloseOnLeaving } from '../navigation/useCloseOnLeaving';
import { space } from '../theme/metrics';
import { themedStyles } from '../theme/theme';

interface Props extends PropsWithChildren {
  label: string;
  placement: 'flex-end' | 'center';
  onClose: () => void;
}

/**
 * The ground of a sheet or dialog. It is the system's modal, not Paper's: that one holds the focus,
 * and closes on Escape and on Android's back button.
 */
export function Overlay({ label, placement, onClose, children }: Props): ReactNode {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  useCloseOnLeaving(label, onClose);
  return (
    <Modal
      aria-label={label}
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      supportedOrientations={['portrait', 'landscape']}
      onRequestClose={onClose}
    >
      <KeyboardAvoidingView
        behavior="padding"
        style={[styles.scrim, { justifyContent: placement, paddingTop: insets.top + space.xl }]}
      >
        <View
          style={StyleSheet.absoluteFill}
          onStartShouldSetResponder={() => true}
          onResponderRelease={onClose}
        />
        {children}
      </KeyboardAvoidingView>
    </Modal>
  );
}

const useStyles = themedStyles((colors) => ({
  scrim: { flex: 1, alignItems: 'center', backgroundColor: colors.scrim },
}));
