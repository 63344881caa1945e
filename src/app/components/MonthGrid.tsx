import type { ReactNode } from 'react';
import { View } from 'react-native';
import { partsOf, weeksOf, type Day } from '../../engine/days';
import { formatLongDay, weekdayNames } from '../../text/dates';
import { useLanguage } from '../hooks/useLanguage';
import { useToday } from '../hooks/useToday';
import { radius, TOUCH_TARGET, useLargeText } from '../theme/metrics';
import type { Palette } from '../theme/palette';
import { themedStyles, useColors } from '../theme/theme';
import { Text } from './Text';
import { Touchable } from './Touchable';

const MOST_WEEKS = 6;

export interface DayMark {
  /** Spoken after the date. */
  description: string;
  ink: keyof Palette;
  ground?: keyof Palette;
  /** A word or two under the number. */
  caption?: string;
}

interface Props {
  year: number;
  month: number;
  selected?: Day;
  marks?: ReadonlyMap<Day, DayMark>;
  onPick: (day: Day) => void;
}

/** One month of days to tap. Its height never changes, so the buttons above it stay put. */
export function MonthGrid({ year, month, selected, marks, onPick }: Props): ReactNode {
  const styles = useStyles();
  const colors = useColors();
  const language = useLanguage();
  const today = useToday();
  // A cell cannot grow, so large text gives all of it to the number.
  const isLargeText = useLargeText();

  const cell = (day: Day | null, weekday: number): ReactNode => {
    if (!day) return <View key={weekday} style={styles.cell} />;
    const mark = marks?.get(day);
    const ground = day === selected ? 'primary' : mark?.ground;
    const ink = day === selected ? 'onPrimary' : mark?.ink;
    return (
      <Touchable
        key={day}
        onPress={() => onPick(day)}
        style={[
          styles.cell,
          day === today && styles.today,
          ground && { backgroundColor: colors[ground] },
        ]}
      >
        {/* The number and caption are a picture of the date, which gives the button its name. */}
        <View
          role="img"
          aria-label={[formatLongDay(day, language), mark?.description].filter(Boolean).join(', ')}
        >
          <Text fixedSize={isLargeText ? 26 : 16} color={ink} style={styles.centred}>
            {partsOf(day).day}
          </Text>
          {!isLargeText && mark?.caption !== undefined && (
            <Text fixedSize={9} color={ink} style={styles.centred}>
              {mark.caption}
            </Text>
          )}
        </View>
      </Touchable>
    );
  };

  return (
    <View style={styles.grid}>
      <View aria-hidden style={styles.week}>
        {weekdayNames(language).map((name) => (
          <Text
            key={name}
            fixedSize={isLargeText ? 16 : 12}
            color="textMuted"
            style={styles.weekday}
          >
            {name.slice(0, 3)}
          </Text>
        ))}
      </View>
      {weeksOf(year, month).map((week, index) => (
        <View key={index} style={styles.week}>
          {week.map(cell)}
        </View>
      ))}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  grid: { minHeight: (MOST_WEEKS + 0.5) * TOUCH_TARGET },
  week: { flexDirection: 'row' },
  weekday: { flex: 1, height: TOUCH_TARGET / 2, textAlign: 'center' },
  cell: {
    flex: 1,
    height: TOUCH_TARGET,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.md,
    borderWidth: 1,
    borderColor: 'transparent',
  },
  centred: { textAlign: 'center' },
  today: { borderColor: colors.primary },
}));
