import type { ReactNode } from 'react';
import { checkPayslip, type PayslipCheck } from '../../engine/salary/payslipCheck';
import { payslipNearest } from '../../engine/salary/year';
import { formatMonth, monthName } from '../../text/dates';
import { formatRupiah } from '../../text/format';
import { readAmount } from '../../text/reading/amount';
import { checkWording } from '../../text/salary/check/wording';
import { checkReport } from '../../text/salary/reports';
import { screenWording } from '../../text/salary/screens/wording';
import { verdictOf } from '../../text/salary/verdict';
import { Card } from '../components/Card';
import { AmountField } from '../components/fields/AmountField';
import { ChoiceChips } from '../components/fields/ChoiceChips';
import { SwitchRow } from '../components/fields/SwitchRow';
import { Notice } from '../components/Notice';
import { ResultFooter } from '../components/results/ResultFooter';
import { ResultHeader } from '../components/results/ResultHeader';
import { Screen } from '../components/Screen';
import { Text } from '../components/Text';
import { useDraft } from '../hooks/useDraft';
import { useLanguage } from '../hooks/useLanguage';
import { MonthStepper } from './MonthStepper';
import { MovedYearNotice } from './MovedYearNotice';
import { NoSalary } from './NoSalary';
import { PayslipCard } from './PayslipCard';
import { useSalary } from './useSalary';

function VerdictNotice({ check }: { check: PayslipCheck }): ReactNode {
  const { title, text, causes } = verdictOf(check, useLanguage());
  return (
    <Notice
      testID="verdict"
      tone={check.difference === 0 ? 'success' : 'warning'}
      title={title}
      text={text}
    >
      {causes.map((cause) => (
        <Text key={cause} variant="label">
          {cause}
        </Text>
      ))}
    </Notice>
  );
}

export function CheckScreen(): ReactNode {
  const language = useLanguage();
  const words = checkWording[language];
  const title = screenWording[language].check;
  const { edit: editSalary, period, profile, show, result, hasMovedYear } = useSalary();
  const { draft, edit } = useDraft<{ tax: string; isRefund?: boolean }>(
    `salary-check/${profile?.id ?? ''}`,
    { tax: '' },
  );
  if (!result) return <NoSalary screenTitle={title} />;

  const { job, settlement } = result;
  const slip = payslipNearest(result, period.month);
  const { tax } = slip.withheld;
  const bonusMonth = job.holidayBonus?.month;
  const isFinal = slip.month === job.lastMonth;
  // The final month can go either way, and a payslip that is wrong may well go the other.
  const isRefund = isFinal ? draft.isRefund : false;
  const typed = readAmount(draft.tax).value;
  const needsDirection = Boolean(typed) && isRefund === undefined;
  const check =
    typed === undefined || needsDirection
      ? undefined
      : checkPayslip(result, slip.month, isRefund ? -typed : typed);
  const label = tax < 0 ? words.shouldRefund : words.shouldBe;
  return (
    <Screen
      title={title}
      pinned={
        <ResultHeader
          label={label(formatMonth(job.year, slip.month, language))}
          amount={Math.abs(tax)}
          caption={words.basis(formatRupiah(slip.grossPay), settlement.annual.status.code)}
        />
      }
    >
      <Card>
        <MonthStepper
          {...period}
          firstMonth={job.firstMonth}
          lastMonth={job.lastMonth}
          onChange={show}
        />
        {hasMovedYear && <MovedYearNotice year={period.year} />}
        <SwitchRow
          label={words.hasHolidayBonus}
          detail={
            bonusMonth === undefined || bonusMonth === slip.month
              ? undefined
              : words.holidayBonusIsIn(monthName(bonusMonth, language))
          }
          value={bonusMonth === slip.month}
          onChange={(isOn) => editSalary({ holidayBonusMonth: isOn ? slip.month : null })}
        />
        {isFinal && (
          <ChoiceChips
            label={words.direction}
            choices={[
              { value: false, label: words.deducted },
              { value: true, label: words.refunded },
            ]}
            value={isRefund}
            onChange={(chosen) => edit({ isRefund: chosen })}
          />
        )}
        <AmountField
          label={words.slipTax}
          help={typed === undefined ? words.slipTaxHelp : undefined}
          text={draft.tax}
          onChangeText={(text) => edit({ tax: text })}
        />
        {needsDirection && <Notice tone="info" text={words.chooseDirection} />}
        {check && <VerdictNotice check={check} />}
      </Card>
      <PayslipCard year={result} slip={slip} />
      <ResultFooter
        topic="salary"
        report={check && (() => checkReport(result, slip, check, language))}
      />
    </Screen>
  );
}
