import type { ReactNode } from 'react';
import { View } from 'react-native';
import { radius, space, TOUCH_TARGET } from '../../theme/metrics';
import { themedStyles } from '../../theme/theme';
import { Icon, type IconShape } from '../Icon';
import { Text } from '../Text';
import { Touchable } from '../Touchable';

interface Props {
  label: string;
  detail?: string;
  /** For a switch at the end of a row that already shows what it is for. It is still spoken. */
  hideLabel?: boolean;
  value: boolean;
  onChange: (value: boolean) => void;
  /** Beside the switch, such as a lock. */
  icon?: IconShape;
}

/** The whole row is the switch, so that it is one target with one name. */
export function SwitchRow({ label, detail, hideLabel, value, onChange, icon }: Props): ReactNode {
  const styles = useStyles();
  return (
    <Touchable
      role="switch"
      aria-checked={value}
      aria-label={hideLabel ? label : undefined}
      onPress={() => onChange(!value)}
      style={styles.row}
    >
      {!hideLabel && (
        <View style={styles.text}>
          <Text>{label}</Text>
          {detail !== undefined && (
            <Text variant="caption" color="textMuted">
              {detail}
            </Text>
          )}
        </View>
      )}
      {icon && <Icon shape={icon} size={18} />}
      <View style={[styles.track, value && styles.trackOn]}>
        <View style={value ? styles.thumbOn : styles.thumb} />
      </View>
    </Touchable>
  );
}

const useStyles = themedStyles((colors) => ({
  row: {
    minHeight: TOUCH_TARGET,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingVertical: space.xs,
  },
  text: { flex: 1 },
  track: {
    width: 48,
    height: 28,
    justifyContent: 'center',
    paddingHorizontal: 3,
    borderRadius: radius.pill,
    borderWidth: 2,
    borderColor: colors.outline,
    backgroundColor: colors.surfaceTinted,
  },
  trackOn: { alignItems: 'flex-end', borderColor: colors.primary, backgroundColor: colors.primary },
  thumb: { width: 16, height: 16, borderRadius: radius.pill, backgroundColor: colors.outline },
  thumbOn: { width: 20, height: 20, borderRadius: radius.pill, backgroundColor: colors.onPrimary },
}));
