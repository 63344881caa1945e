import { monthOf, periodOf, type Period } from '../../engine/business/periods';
import { MONTHS } from '../../engine/days';
import type { Rupiah } from '../../engine/money';
import type { TurnoverEntry } from '../../store/records/turnover';
import { withMonth } from '../../store/turnover';
import { groupDigits } from '../../text/format';
import { readAmount } from '../../text/reading/amount';
import { useData } from '../hooks/useData';
import { useDraft } from '../hooks/useDraft';
import { useServices } from '../services';

export type MonthField = 'amount' | 'withheld';

/** A field's text, and the stored amount that went with it. An import replaces both. */
interface Typed {
  text: string;
  stored: Rupiah | null;
  /** What was stored when the field last got the focus. */
  onEntering: Rupiah | null;
}

const NOTHING_TYPED: Partial<Record<Period, Typed>> = {};

export interface MonthFields {
  textOf: (period: Period) => string;
  /** The first month of a year whose text is not an amount. */
  wrongMonthIn: (year: number) => number | undefined;
  enter: (period: Period) => void;
  type: (period: Period, text: string) => void;
}

function fieldOf(
  period: Period,
  field: MonthField,
  turnover: readonly TurnoverEntry[],
  draft = NOTHING_TYPED,
): Typed {
  const stored = turnover.find((entry) => entry.id === period)?.[field] ?? null;
  const typed = draft[period];
  if (typed?.stored === stored) return typed;
  return { text: stored === null ? '' : groupDigits(stored), stored, onEntering: stored };
}

/** One field of every month. An amount is stored as it is typed, and wrong text stays in its field. */
export function useMonthFields(field: MonthField): MonthFields {
  const { store, drafts } = useServices();
  const key = `business:${field}`;
  const turnover = useData('turnover');
  const { draft, edit } = useDraft(key, NOTHING_TYPED);

  // Read at the time of use, so that `enter` and `type` stay the same from one key press to the next.
  const current = (period: Period): Typed =>
    fieldOf(period, field, store.getState().data.turnover, drafts.getState()[key]);

  const textOf = (period: Period): string => fieldOf(period, field, turnover, draft).text;

  const isWrong = (period: Period): boolean =>
    period in draft && readAmount(textOf(period)).status === 'invalid';

  const wrongMonthIn = (year: number): number | undefined =>
    MONTHS.find((month) => isWrong(periodOf(year, month)));

  const enter = (period: Period): void => {
    const typed = current(period);
    edit({ [period]: { ...typed, onEntering: typed.stored } });
  };

  const type = (period: Period, text: string): void => {
    const { status, value } = readAmount(text);
    const { onEntering } = current(period);
    // "5m" is typed through "5", which must not stay behind in place of the month's amount.
    const stored = status === 'invalid' ? onEntering : (value ?? null);
    const changes = field === 'amount' ? { amount: stored } : { withheld: stored ?? undefined };
    store.update((data) => ({ turnover: withMonth(data.turnover, monthOf(period), changes) }));
    edit({ [period]: { text, stored, onEntering } });
  };

  return { textOf, wrongMonthIn, enter, type };
}
