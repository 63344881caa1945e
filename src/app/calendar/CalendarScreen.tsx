import type { BottomTabNavigationProp } from '@react-navigation/bottom-tabs';
import { useNavigation } from '@react-navigation/native';
import { useState, type ReactNode } from 'react';
import { isTaxYear } from '../../engine/business/periods';
import { isDay, partsOf, type Day } from '../../engine/days';
import { commonWording } from '../../text/common/wording';
import { YearStepper } from '../business/YearStepper';
import { ResultFooter } from '../components/results/ResultFooter';
import { Screen } from '../components/Screen';
import { useFirstPaint } from '../hooks/useFirstPaint';
import { useWording } from '../hooks/useLanguage';
import { useToday } from '../hooks/useToday';
import { useParams } from '../navigation/hooks';
import type { TabRoutes } from '../navigation/routes';
import { useLargeText } from '../theme/metrics';
import { CalendarSheet } from './CalendarSheet';
import { FirstDue } from './FirstDue';
import { HolidayOffer, HolidaysLink, ProvisionalNotice } from './HolidayOptions';
import { NextDueCard } from './NextDueCard';
import { useNextDue } from './useNextDue';
import { YearView } from './YearView';

/** The open day is the tab's parameter, so that a tapped reminder opens it in the same way. */
function useOpenDay(): [Day | undefined, (day: Day | undefined) => void] {
  const navigation = useNavigation<BottomTabNavigationProp<TabRoutes, 'calendar'>>();
  const asked = useParams<'calendar'>()?.day ?? '';
  const isValid = isDay(asked) && isTaxYear(partsOf(asked).year);
  return [isValid ? asked : undefined, (day) => navigation.setParams({ day })];
}

export function CalendarScreen(): ReactNode {
  const { tabs } = useWording(commonWording);
  const today = useToday();
  const [pickedYear, setYear] = useState<number>();
  const [month, setMonth] = useState<number>();
  const [day, setDay] = useOpenDay();
  const items = useNextDue();
  const isFirstPaint = useFirstPaint();
  const isLargeText = useLargeText();
  const year = pickedYear ?? partsOf(today).year;
  const close = (): void => {
    setMonth(undefined);
    setDay(undefined);
  };
  return (
    <Screen title={tabs.calendar} actions={<YearStepper year={year} onChange={setYear} />}>
      {/* As a list, the year is too long to stand above what is due. */}
      {isLargeText ? <NextDueCard items={items} /> : items[0] && <FirstDue item={items[0]} />}
      <ProvisionalNotice year={year} />
      <YearView year={year} onOpenMonth={setMonth} onOpenDay={setDay} />
      <HolidayOffer year={year} />
      {!isFirstPaint && (
        <>
          {!isLargeText && <NextDueCard items={items} />}
          <HolidaysLink year={year} />
          <ResultFooter topic="business" />
        </>
      )}
      {(month ?? day) !== undefined && (
        <CalendarSheet year={year} month={month} day={day} onChangeDay={setDay} onClose={close} />
      )}
    </Screen>
  );
}
