import type { ReactNode } from 'react';
import { TAX_YEARS } from '../../engine/business/periods';
import { orderColumnOf } from '../../files/sales/orders';
import { AMOUNT_KINDS } from '../../files/sales/plan';
import type { SalesNote, SalesProblem } from '../../text/import/findings';
import { importScreenWording } from '../../text/import/screen/wording';
import { ChoiceChips } from '../components/fields/ChoiceChips';
import { Field } from '../components/fields/Field';
import { SwitchRow } from '../components/fields/SwitchRow';
import { Stepper } from '../components/Stepper';
import { useWording } from '../hooks/useLanguage';
import type { AttemptProps } from './attempt';

const DATE_ORDERS = ['day', 'month'] as const;

function YearField(props: {
  label: string;
  year: number;
  onStep: (by: number) => void;
}): ReactNode {
  const { label, year, onStep } = props;
  return (
    <Field label={label}>
      <Stepper
        unit="year"
        label={String(year)}
        atFirst={year <= TAX_YEARS.min}
        atLast={year >= TAX_YEARS.max}
        onStep={onStep}
      />
    </Field>
  );
}

/** Each of these shows only for a file that raises its question, and stays once it is answered. */
export function Questions({ attempt, onChoose }: AttemptProps): ReactNode {
  const words = useWording(importScreenWording);
  const { choices, plan, summary, problem } = attempt;
  const { year, yearShift = 0, amountKind, dateOrder, fillDates } = choices;
  const notes = summary?.notes ?? [];
  const raises = (...kinds: (SalesNote | SalesProblem)['kind'][]): boolean =>
    [problem, ...notes].some((finding) => finding && kinds.includes(finding.kind));
  const ofSheet = notes.find(({ kind }) => kind === 'yearFromSheet' || kind === 'yearChanged');
  const hasOrders = orderColumnOf(plan.first) !== undefined;
  return (
    <>
      {(amountKind !== undefined || raises('saleOrRunning', 'saleOrOrder', 'alwaysRising')) && (
        <ChoiceChips
          label={words.amountKind.label}
          choices={AMOUNT_KINDS.filter((kind) => kind !== 'order' || hasOrders).map((value) => ({
            value,
            label: words.amountKind[value],
          }))}
          value={amountKind ?? (summary && 'sale')}
          onChange={(kind) => onChoose({ amountKind: kind })}
        />
      )}
      {ofSheet && 'year' in ofSheet && (
        <YearField
          label={words.yearOfSheet}
          year={ofSheet.year}
          onStep={(by) => onChoose({ yearShift: yearShift + by })}
        />
      )}
      {raises('yearAssumed') && (
        <YearField
          label={words.yearOfDates}
          year={year}
          onStep={(by) => onChoose({ year: year + by })}
        />
      )}
      {(dateOrder !== undefined || raises('dayFirstAssumed', 'monthFirst')) && (
        <ChoiceChips
          label={words.dateOrder.label}
          choices={DATE_ORDERS.map((value) => ({ value, label: words.dateOrder[value] }))}
          value={dateOrder ?? (raises('monthFirst') ? 'month' : 'day')}
          onChange={(order) => onChoose({ dateOrder: order })}
        />
      )}
      {(fillDates !== undefined || raises('noDate')) && (
        <SwitchRow
          label={words.fillDates}
          value={fillDates ?? false}
          onChange={(value) => onChoose({ fillDates: value })}
        />
      )}
    </>
  );
}
