import { Children, use, useEffect, useRef, type PropsWithChildren, type ReactNode } from 'react';
import { View } from 'react-native';
import type { Rupiah } from '../../../engine/money';
import { formatRupiah, forSpeech } from '../../../text/format';
import { useKeyboardShown } from '../../hooks/useKeyboardShown';
import { LAYOUT_BOUNDARY } from '../../host/layoutBoundary';
import { announce } from '../../host/speech';
import { useIsShown } from '../../navigation/hooks';
import { radius, space, useAppWidth } from '../../theme/metrics';
import { themedStyles } from '../../theme/theme';
import { Text } from '../Text';
import { AnswerPart } from './answerPart';

const AMOUNT_SIZE = 34;
const AMOUNT_HEIGHT = 44;
const PINNED_LABEL_SIZE = 20;
const CHARACTER_WIDTH_PER_POINT = 0.58;
const TYPING_PAUSE_MS = 900;

interface Props extends PropsWithChildren {
  /** What the amount is. */
  label: string;
  /** Undefined while an input is missing or wrong. */
  amount: Rupiah | undefined;
  /** Stands in for the amount, and says what to enter. */
  hint?: string;
  /** One short line under the amount. */
  caption?: string;
}

/** Reads a changed total out once, when typing has paused. */
function useAnnouncement(message: string | undefined): void {
  const isShown = useIsShown();
  const announced = useRef(message);
  useEffect(() => {
    if (message === undefined || message === announced.current) return undefined;
    const timer = setTimeout(() => {
      announced.current = message;
      if (isShown()) announce(message);
    }, TYPING_PAUSE_MS);
    return () => clearTimeout(timer);
  }, [message, isShown]);
}

function Amount({ amount }: { amount: Rupiah }): ReactNode {
  const styles = useStyles();
  const room = useAppWidth() - 2 * (space.md + space.lg);
  const text = formatRupiah(amount);
  return (
    <View style={styles.boundary}>
      <Text
        testID="result-amount"
        color="onHero"
        fixedSize={Math.min(AMOUNT_SIZE, room / (text.length * CHARACTER_WIDTH_PER_POINT))}
        style={styles.amount}
      >
        {text}
      </Text>
    </View>
  );
}

/** The answer: one large amount. Give it to `Screen` as `pinned`. Children use the hero inks. */
export function ResultHeader({ label, amount, hint, caption, children }: Props): ReactNode {
  const styles = useStyles();
  const part = use(AnswerPart);
  const isBrief = useKeyboardShown();
  const isAnnounced = amount !== undefined && part !== 'words';
  useAnnouncement(isAnnounced ? `${label}: ${forSpeech(formatRupiah(amount))}` : undefined);
  if (part === 'amount') {
    return (
      <View style={[styles.header, styles.strip]}>
        <Text variant="label" color="onHeroMuted" fixedSize={PINNED_LABEL_SIZE}>
          {label}
        </Text>
        <View style={styles.answer}>
          {amount === undefined ? (
            <Text aria-hidden color="onHeroMuted" fixedSize={AMOUNT_SIZE}>
              Rp –
            </Text>
          ) : (
            <Amount amount={amount} />
          )}
        </View>
      </View>
    );
  }
  const hasDetails = !isBrief && (caption !== undefined || Children.toArray(children).length > 0);
  if (part === 'words' && amount !== undefined && !hasDetails) return null;
  return (
    <View testID="result" style={styles.header}>
      {part === 'whole' && (
        <Text variant="label" color="onHeroMuted">
          {label}
        </Text>
      )}
      {(amount === undefined || part === 'whole') && (
        <View style={styles.answer}>
          {amount === undefined ? <Text color="onHero">{hint}</Text> : <Amount amount={amount} />}
        </View>
      )}
      {!isBrief && caption !== undefined && (
        <Text variant="caption" color="onHeroMuted">
          {caption}
        </Text>
      )}
      {!isBrief && (part === 'whole' || amount !== undefined) && children}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  header: {
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
    borderRadius: radius.lg,
    backgroundColor: colors.hero,
  },
  strip: { paddingVertical: space.xs },
  answer: { minHeight: AMOUNT_HEIGHT, justifyContent: 'center' },
  boundary: { ...LAYOUT_BOUNDARY, justifyContent: 'center' },
  amount: { fontWeight: '700' },
}));
