import type { ReactNode } from 'react';
import { JOB_LIMITS, MARITAL_STATUSES } from '../../../engine/salary/job';
import { monthName } from '../../../text/dates';
import { formatRupiah } from '../../../text/format';
import { readAmount } from '../../../text/reading/amount';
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
  const risen = readAmount(form.riseGross).value;
  const payHelp =
    form.riseMonth === null || risen === undefined
      ? words.payHelp[form.payIs]
      : words.beforeRise(formatRupiah(risen), monthName(form.riseMonth, language));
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
        label={words.pay[form.payIs]}
        help={payHelp}
        text={form.pay}
        onChangeText={(pay) => edit({ pay })}
      />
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
