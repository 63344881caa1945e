import ArrowLeft from 'lucide-react-native/icons/arrow-left';
import type { PropsWithChildren, ReactNode } from 'react';
import { KeyboardAvoidingView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { commonWording } from '../../text/common/wording';
import { useWording } from '../hooks/useLanguage';
import { LAYOUT_BOUNDARY } from '../host/layoutBoundary';
import { useAppNavigation, useIsTab } from '../navigation/hooks';
import { space, useLargeText } from '../theme/metrics';
import { IconButton } from './IconButton';
import { AnswerPart } from './results/answerPart';
import { ScrollArea } from './ScrollArea';
import { Text } from './Text';

const SHORT_WINDOW = 500;

interface Props extends PropsWithChildren {
  title: string;
  /** Icon buttons or a stepper, at the end of the title bar. */
  actions?: ReactNode;
  /** Stays in view while the rest scrolls: a `ResultHeader`. */
  pinned?: ReactNode;
  /** Picks what the screen shows. It too stays in view, where there is room. */
  chooser?: ReactNode;
  /** Stays at the bottom, above the keyboard: a form's main button. */
  footer?: ReactNode;
  /** False where the child is a list that scrolls by itself. Give it `scrollProps`. */
  scrolls?: boolean;
}

/** Every screen's frame: title bar, safe areas, keyboard avoidance and scrolling. */
export function Screen(props: Props): ReactNode {
  const { title, actions, pinned, chooser, footer, scrolls = true, children } = props;
  const navigation = useAppNavigation();
  const isTab = useIsTab();
  const insets = useSafeAreaInsets();
  const words = useWording(commonWording);
  const { width, height } = useWindowDimensions();
  const isSideways = height < SHORT_WINDOW && width > SHORT_WINDOW;
  const isCramped = (useLargeText() || isSideways) && scrolls;
  return (
    <KeyboardAvoidingView
      behavior="padding"
      role="main"
      style={[styles.fill, { paddingTop: insets.top, marginBottom: isTab ? 0 : insets.bottom }]}
    >
      <View style={[styles.bar, isTab && styles.barOfTab]}>
        {!isTab && (
          <IconButton icon={ArrowLeft} label={words.actions.back} onPress={navigation.goBack} />
        )}
        <Text variant="headline" fixedSize={22} heading={1} style={styles.title}>
          {title}
        </Text>
        {actions}
      </View>
      {Boolean(pinned) && (
        <View style={styles.pinned}>
          <AnswerPart value={isCramped ? 'amount' : 'whole'}>{pinned}</AnswerPart>
        </View>
      )}
      {Boolean(chooser) && !isCramped && <View style={styles.pinned}>{chooser}</View>}
      <View style={styles.body}>
        <View style={styles.fill}>
          {scrolls ? (
            <ScrollArea {...scrollProps}>
              {isCramped && <AnswerPart value="words">{pinned}</AnswerPart>}
              {isCramped && chooser}
              {children}
            </ScrollArea>
          ) : (
            children
          )}
        </View>
      </View>
      {Boolean(footer) && <View style={styles.footer}>{footer}</View>}
    </KeyboardAvoidingView>
  );
}

const styles = StyleSheet.create({
  fill: LAYOUT_BOUNDARY,
  body: { flex: 1 },
  bar: {
    minHeight: 56,
    flexDirection: 'row',
    alignItems: 'center',
    paddingHorizontal: space.xs,
  },
  barOfTab: { paddingLeft: space.lg },
  title: { flex: 1, paddingVertical: space.xs },
  pinned: { paddingHorizontal: space.md, paddingBottom: space.sm },
  content: { padding: space.md, paddingTop: space.xs, paddingBottom: space.xl, gap: space.md },
  footer: { paddingHorizontal: space.md, paddingVertical: space.sm, gap: space.sm },
});

/** How a screen's body scrolls. It takes focus, so that a keyboard can scroll it too. */
export const scrollProps = {
  tabIndex: 0,
  keyboardShouldPersistTaps: 'handled',
  contentContainerStyle: styles.content,
} as const;
