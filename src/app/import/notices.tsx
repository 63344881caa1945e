import type { ReactNode } from 'react';
import { columnNamed } from '../../files/sales/names';
import { describeSalesNote, describeSalesProblem } from '../../text/import/describe';
import type { SalesNote } from '../../text/import/findings';
import { importScreenWording } from '../../text/import/screen/wording';
import { Notice } from '../components/Notice';
import { useLanguage } from '../hooks/useLanguage';
import type { AttemptProps } from './attempt';

/** The notes after which the totals may be wrong. The others only explain them. */
const WARNINGS: readonly SalesNote['kind'][] = [
  'afterDiscount',
  'alwaysRising',
  'dayFirstAssumed',
  'mixedDates',
  'noStatus',
  'orderTotals',
  'runningTotalRead',
  'sheetsSkipped',
  'smallAmounts',
  'withheldTax',
];

/** The notes of one tone, in one banner. */
export function Notes(props: {
  notes: readonly SalesNote[];
  tone: 'warning' | 'neutral';
}): ReactNode {
  const { notes, tone } = props;
  const language = useLanguage();
  const lines = notes
    .filter(({ kind }) => WARNINGS.includes(kind) === (tone === 'warning'))
    .map((note) => describeSalesNote(note, language));
  return lines.length > 0 && <Notice tone={tone} text={lines.join('\n\n')} />;
}

export function ProblemNotice({ attempt, onChoose }: AttemptProps): ReactNode {
  const { plan, choices, problem = { kind: 'noSales' } } = attempt;
  const language = useLanguage();
  const words = importScreenWording[language];
  const offer = problem.kind === 'noDateColumn' && problem.ofOrders ? problem.offer : undefined;
  const filling =
    problem.kind === 'noDate' && !choices.fillDates
      ? { label: words.fillDatesNow, onPress: () => onChoose({ fillDates: true }) }
      : undefined;
  const action =
    offer === undefined
      ? filling
      : {
          label: words.useColumn(offer),
          onPress: () => onChoose({ dateColumn: columnNamed(plan.first, offer) }),
        };
  return (
    <Notice
      tone="danger"
      title={words.stopped}
      text={describeSalesProblem(problem, language)}
      action={action}
    />
  );
}
