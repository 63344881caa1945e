import { Fragment, type ReactNode } from 'react';
import type { Period } from '../../engine/business/periods';
import { useAfterTyping } from '../hooks/useAfterTyping';
import { useFirstPaint } from '../hooks/useFirstPaint';
import { useAppWidth, useLargeText } from '../theme/metrics';
import { CeilingBanner } from './CeilingBanner';
import { MonthRow } from './MonthRow';
import { useMonthFields } from './useMonthFields';
import { usePayments } from './usePayments';
import { useShownYear } from './useShownYear';

/** What a row takes besides its field's text, and what one character of that text takes. */
const ROW_FURNITURE = 200;
const CHARACTER_WIDTH = 8.2;

const ROWS_ABOVE_THE_FOLD = 6;

interface Props {
  selected: Period;
  onSelect: (period: Period) => void;
}

/** Twelve months, each with its turnover field and what is left to pay for it. */
export function MonthList({ selected, onSelect }: Props): ReactNode {
  const latest = useShownYear();
  const held = useAfterTyping(latest);
  // Another year's rows must never wait: the next key press would go into the wrong year.
  const { figures, hasResult } = held.figures.year === latest.figures.year ? held : latest;
  const payments = usePayments(figures);
  const { textOf, enter, type } = useMonthFields('amount');
  const isLargeText = useLargeText();
  const roomForText = (useAppWidth() - ROW_FURNITURE) / CHARACTER_WIDTH;
  // Under the month that passes the ceiling, the banner never pushes away the field being typed in.
  const bannerMonth = figures.schemeEndedBy === null ? figures.ceilingPassedInMonth : null;
  const shown = useFirstPaint() ? payments.slice(0, ROWS_ABOVE_THE_FOLD) : payments;
  return shown.map(({ month: { month, period, leftToPay }, status }) => {
    const text = textOf(period);
    return (
      <Fragment key={month}>
        <MonthRow
          period={period}
          text={text}
          status={hasResult ? status : undefined}
          leftToPay={leftToPay}
          isSelected={period === selected}
          isStacked={isLargeText || text.length > roomForText}
          onSelect={onSelect}
          onEnter={enter}
          onType={type}
        />
        {month === bannerMonth && <CeilingBanner figures={figures} />}
      </Fragment>
    );
  });
}
