import type { ReactNode } from 'react';
import { monthOf, type Period } from '../../engine/business/periods';
import { businessWording } from '../../text/business/wording';
import { monthName } from '../../text/dates';
import { Card } from '../components/Card';
import { AmountField } from '../components/fields/AmountField';
import type { FieldProps } from '../components/fields/Field';
import { useLanguage } from '../hooks/useLanguage';
import { useMonthFields, type MonthField } from './useMonthFields';

interface Props extends Pick<FieldProps, 'label' | 'help'> {
  period: Period;
  field: MonthField;
}

function MonthAmount({ period, field, label, help }: Props): ReactNode {
  const { textOf, enter, type } = useMonthFields(field);
  return (
    <AmountField
      label={label}
      help={help}
      text={textOf(period)}
      onFocus={() => enter(period)}
      onChangeText={(text) => type(period, text)}
    />
  );
}

export function MonthForm({ period }: { period: Period }): ReactNode {
  const language = useLanguage();
  const { months, receipt, pay } = businessWording[language];
  const label = months.field(monthName(monthOf(period).month, language));
  return (
    <Card>
      <MonthAmount period={period} field="amount" label={label} help={months.meaning} />
      <MonthAmount
        period={period}
        field="withheld"
        label={receipt.withheld}
        help={pay.withheldHelp}
      />
    </Card>
  );
}
