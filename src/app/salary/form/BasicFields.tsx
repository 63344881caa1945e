import type { ReactNode } from 'react';
import { JOB_LIMITS, MARITAL_STATUSES } from '../../../engine/salary/job';
import { monthName } from '../../../text/dates';
import { formWording } from '../../../text/salary/form/wording';
import { AmountField } from '../../components/fields/AmountField';
import { ChoiceChips } from '../../components/fields/ChoiceChips';
import { SwitchRow } from '../../components/fields/SwitchRow';
import { useLanguage } from '../../hooks/useLanguage';
import type { FormProps } from './salaryForm';

const PAY_KINDS = ['gross', 'net'] as const;

const DEPENDANTS = Array.from({ length: JOB_LIMITS.dependants.max + 1 }, (_, count) => ({
  value: count,
  label: String(count),
}));

export function BasicFields({ form, edit }: FormProps): ReactNode {
  const language = useLanguage();
  const words = formWording[language];
  const pay = words.pay[form.payIs];
  const riseMonth = form.riseMonth === null ? undefined : monthName(form.riseMonth, language);
  return (
    <>
      <ChoiceChips
        hideLabel
        label={words.payIs}
        choices={PAY_KINDS.map((value) => ({ value, label: words.payKinds[value] }))}
        value={form.payIs}
        onChange={(payIs) => edit({ payIs })}
      />
      <AmountField
        label={riseMonth ? words.beforeRise(pay, riseMonth) : pay}
        help={words.payHelp[form.payIs]}
        text={form.pay}
        onChangeText={(text) => edit({ pay: text })}
      />
      {riseMonth !== undefined && (
        <AmountField
          label={words.fromRise(words.pay.gross, riseMonth)}
          help={words.oneRise}
          text={form.riseGross}
          onChangeText={(riseGross) => edit({ riseGross })}
        />
      )}
      <ChoiceChips
        label={words.status}
        choices={MARITAL_STATUSES.map((value) => ({ value, label: words.statuses[value] }))}
        value={form.status}
        onChange={(status) => edit({ status })}
      />
      {form.status === 'K' && (
        <SwitchRow
          label={words.husbandHasIncome}
          detail={words.husbandHasIncomeDetail}
          value={form.husbandHasIncome}
          onChange={(husbandHasIncome) => edit({ husbandHasIncome })}
        />
      )}
      <ChoiceChips
        label={words.dependants}
        choices={DEPENDANTS}
        value={form.dependants}
        onChange={(dependants) => edit({ dependants })}
      />
    </>
  );
}
