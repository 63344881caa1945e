import { useState, type ReactNode } from 'react';
import { TextInput, View, type TextInputProps } from 'react-native';
import { describeProblem } from '../../../text/reading/problems';
import type { Reading } from '../../../text/reading/reading';
import { noteKeyPress } from '../../hooks/useAfterTyping';
import { useLanguage } from '../../hooks/useLanguage';
import { LAYOUT_BOUNDARY } from '../../host/layoutBoundary';
import { radius, space, TOUCH_TARGET, typeScale, useTextScale } from '../../theme/metrics';
import { themedStyles, useColors } from '../../theme/theme';
import { Text } from '../Text';
import { Field, type FieldProps } from './Field';

const LINE_HEIGHT = 24;
const MULTILINE_HEIGHT = 3 * TOUCH_TARGET;

type PassedOn =
  | 'autoCapitalize'
  | 'autoFocus'
  | 'inputMode'
  | 'multiline'
  | 'onKeyPress'
  | 'onSelectionChange'
  | 'onSubmitEditing'
  | 'placeholder'
  | 'selection'
  | 'testID';

export interface TextFieldProps extends FieldProps, Pick<TextInputProps, PassedOn> {
  text: string;
  onChangeText: (text: string) => void;
  onFocus?: () => void;
  onBlur?: () => void;
  /** What the text was read as. A refusal becomes the field's error. */
  reading?: Reading<unknown>;
  /** A unit of up to two characters, such as "Rp" before or "%" after. */
  prefix?: string;
  suffix?: string;
  /** An icon button inside the field's end. */
  button?: ReactNode;
}

/** Paper's field runs its label's animation at every key press, even where it has no label. */
export function TextField(props: TextFieldProps): ReactNode {
  const {
    label,
    hideLabel,
    help,
    error,
    text,
    reading,
    prefix,
    suffix,
    button,
    onChangeText,
    onFocus,
    onBlur,
    ...input
  } = props;
  const styles = useStyles();
  const colors = useColors();
  const language = useLanguage();
  const [isFocused, setFocused] = useState(false);
  const lineHeight = Math.max(TOUCH_TARGET, LINE_HEIGHT * useTextScale() + space.md);
  const message =
    reading?.status === 'invalid' ? describeProblem(reading.problem, language) : error;
  return (
    <Field label={label} hideLabel={hideLabel} help={help} error={message}>
      <View style={[styles.box, { height: input.multiline ? MULTILINE_HEIGHT : lineHeight }]}>
        <View style={styles.boundary}>
          <TextInput
            aria-label={label}
            aria-invalid={message !== undefined}
            value={text}
            autoComplete="off"
            autoCorrect={false}
            placeholderTextColor={colors.textMuted}
            cursorColor={colors.primary}
            onChangeText={(edited) => {
              noteKeyPress();
              onChangeText(edited);
            }}
            onFocus={() => {
              setFocused(true);
              onFocus?.();
            }}
            onBlur={() => {
              setFocused(false);
              onBlur?.();
            }}
            style={[
              styles.input,
              input.multiline && styles.multiline,
              prefix !== undefined && styles.afterPrefix,
              Boolean(suffix ?? button) && styles.beforeEnd,
              isFocused && styles.focused,
              message !== undefined && styles.invalid,
            ]}
            {...input}
          />
        </View>
        {prefix !== undefined && <Unit text={prefix} side="left" />}
        {suffix !== undefined && <Unit text={suffix} side="right" />}
        {Boolean(button) && <View style={styles.button}>{button}</View>}
      </View>
    </Field>
  );
}

function Unit({ text, side }: { text: string; side: 'left' | 'right' }): ReactNode {
  const styles = useStyles();
  return (
    <Text aria-hidden fixedSize={16} color="textMuted" style={[styles.unit, styles[side]]}>
      {text}
    </Text>
  );
}

const useStyles = themedStyles((colors) => ({
  box: { justifyContent: 'center' },
  boundary: LAYOUT_BOUNDARY,
  input: {
    flex: 1,
    fontSize: typeScale.input.fontSize,
    fontVariant: ['tabular-nums'],
    paddingVertical: 0,
    paddingLeft: space.md,
    paddingRight: space.md,
    borderRadius: radius.md,
    borderWidth: 1,
    borderColor: colors.outline,
    color: colors.text,
    backgroundColor: colors.surface,
  },
  multiline: { paddingVertical: space.md, textAlignVertical: 'top' },
  afterPrefix: { paddingLeft: space.xxl + space.xs },
  beforeEnd: { paddingRight: TOUCH_TARGET },
  focused: {
    outlineStyle: 'solid',
    outlineWidth: 2,
    outlineOffset: -2,
    outlineColor: colors.primary,
  },
  invalid: {
    borderColor: colors.danger,
    outlineStyle: 'solid',
    outlineWidth: 2,
    outlineOffset: -2,
    outlineColor: colors.danger,
  },
  unit: { position: 'absolute', pointerEvents: 'none' },
  left: { left: space.md },
  right: { right: space.md },
  button: { position: 'absolute', right: 0 },
}));
