import type { ReactNode } from 'react';
import { MAX_AMOUNT, type Rupiah } from '../../../engine/money';
import { formatMonth } from '../../../text/dates';
import { formatRupiah, groupDigits } from '../../../text/format';
import { readAmount } from '../../../text/reading/amount';
import { screenWording } from '../../../text/salary/screens/wording';
import { ChoiceChips } from '../../components/fields/ChoiceChips';
import { Stepper } from '../../components/Stepper';
import { useLanguage } from '../../hooks/useLanguage';
import { readForm, type FormReading } from '../form/readForm';
import type { SalaryForm } from '../form/salaryForm';
import type { Salary } from '../useSalary';

/** The month that a new amount starts in, or "all" where it corrects the saved one. */
export type ChangeFrom = number | 'all';

const amountOf = ({ pay }: SalaryForm): Rupiah => readAmount(pay).value ?? 0;

/** Whether another amount was typed over the saved one. A year holds one rise at most. */
export function mayBeRise({ form, saved, reading }: Salary): boolean {
  const { job } = reading;
  return job?.rise === null && job.grossMonthly <= MAX_AMOUNT && amountOf(form) !== amountOf(saved);
}

/** The salary with its saved amount kept for the months before the change. */
export function readChangedFrom(from: ChangeFrom | undefined, salary: Salary): FormReading {
  const { form, saved, period, reading } = salary;
  if (typeof from !== 'number' || !reading.job) return reading;
  const rise = { riseMonth: from, riseGross: groupDigits(reading.job.grossMonthly) };
  const before = { payIs: saved.payIs, pay: saved.pay };
  return readForm({ ...form, ...before, ...rise }, period.year, period.month);
}

interface Props {
  salary: Salary;
  from: ChangeFrom | undefined;
  onChange: (from: ChangeFrom) => void;
}

/** Asks whether a new amount is a rise, which must leave earlier payslips as they were. */
export function PayChange({ salary, from, onChange }: Props): ReactNode {
  const language = useLanguage();
  const words = screenWording[language];
  const { form, saved, period } = salary;
  const month = typeof from === 'number' ? from : period.month;
  return (
    <>
      <ChoiceChips<ChangeFrom>
        label={words.payChanged(formatRupiah(amountOf(saved)))}
        choices={[
          { value: 'all', label: words.allMonths },
          { value: month, label: words.fromMonth },
        ]}
        value={from}
        onChange={onChange}
      />
      {from === month && (
        <Stepper
          unit="month"
          label={formatMonth(period.year, month, language)}
          atFirst={month <= form.firstMonth}
          atLast={month >= form.lastMonth}
          onStep={(by) => onChange(month + by)}
        />
      )}
    </>
  );
}
