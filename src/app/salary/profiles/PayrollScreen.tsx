import Download from 'lucide-react-native/icons/download';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactNode } from 'react';
import { FlatList } from 'react-native';
import { payrollOf } from '../../../engine/salary/payroll';
import { totalOf } from '../../../engine/salary/totals';
import { payrollCsv } from '../../../files/payrollCsv';
import { formatMonth } from '../../../text/dates';
import { formatRupiah } from '../../../text/format';
import { pensionCapCaution } from '../../../text/salary/explanations';
import { lineWording } from '../../../text/salary/lines/wording';
import { describeTax } from '../../../text/salary/reports';
import { screenWording } from '../../../text/salary/screens/wording';
import { payrollReceipts } from '../../../text/salary/totalReceipts';
import { Button } from '../../components/Button';
import { Column } from '../../components/layout';
import { ReceiptCard } from '../../components/results/ReceiptCard';
import { ResultFooter } from '../../components/results/ResultFooter';
import { ResultHeader } from '../../components/results/ResultHeader';
import { Screen, scrollProps } from '../../components/Screen';
import { Text } from '../../components/Text';
import { useData } from '../../hooks/useData';
import { useDraft } from '../../hooks/useDraft';
import { useLanguage } from '../../hooks/useLanguage';
import { useSharing } from '../../hooks/useSharing';
import { useLargeText } from '../../theme/metrics';
import { Cautions } from '../Cautions';
import { MonthStepper } from '../MonthStepper';
import { NoSalary } from '../NoSalary';
import { useThisMonth } from '../useThisMonth';
import { StaffRow } from './StaffRow';
import { UnsavedNotice } from './UnsavedNotice';
import { useGoToProfile } from './useGoToProfile';

export function PayrollScreen(): ReactNode {
  const language = useLanguage();
  const words = screenWording[language];
  const { saveFile } = useSharing();
  const profiles = useData('profiles');
  const { draft, edit } = useDraft('salary-payroll', useThisMonth());
  const { year, month } = draft;
  const isLargeText = useLargeText();
  const open = useGoToProfile();
  if (profiles.length === 0) {
    return (
      <NoSalary
        screenTitle={words.payroll}
        title={words.noProfiles}
        text={words.noProfilesText}
        action={words.addStaff}
      />
    );
  }

  const employed = payrollOf(profiles, year, month);
  const rows = employed.filter(({ person }) => person.inStaffTotal);
  const payslips = rows.map(({ payslip }) => payslip);
  const tax = `${words.rows.taxFromPay} ${formatRupiah(totalOf(payslips, 'taxFromPay'))}`;
  const label = words.costIn(formatMonth(year, month, language));
  const receipts = payrollReceipts(rows, language);
  const notes = pensionCapCaution(rows, language);
  const hasStaff = rows.length > 0;
  const total = (
    <ResultHeader
      label={label}
      amount={hasStaff ? totalOf(payslips, 'employerCost') : undefined}
      hint={words.nobody}
      caption={`${words.headcount(rows.length)} · ${tax}`}
    />
  );
  const summary = (
    <Column>
      {isLargeText && total}
      <UnsavedNotice profiles={rows.map(({ person }) => person)} />
      <MonthStepper year={year} month={month} onChange={edit} />
      {hasStaff && (
        <>
          {receipts.map((receipt) => (
            <ReceiptCard key={receipt.title} receipt={receipt} />
          ))}
          <Cautions texts={notes} />
          <Button
            kind="filled"
            icon={Download}
            label={words.exportCsv}
            onPress={() => saveFile(payrollCsv(rows, { year, month }, language))}
          />
        </>
      )}
      <Button icon={Plus} label={words.addStaff} onPress={() => open(null)} />
      {employed.length > 0 && (
        <Column gap="xs">
          <Text variant="title" heading={2}>
            {words.staff}
          </Text>
          <Text variant="caption" color="textMuted">
            {words.staffHelp}
          </Text>
        </Column>
      )}
    </Column>
  );
  return (
    <Screen title={words.payroll} scrolls={false} pinned={!isLargeText && total}>
      <FlatList
        {...scrollProps}
        data={employed}
        keyExtractor={({ person }) => person.id}
        ListHeaderComponent={summary}
        renderItem={({ item: { person, payslip } }) => (
          <StaffRow
            id={person.id}
            name={person.name}
            detail={`${lineWording[language].takeHome} ${formatRupiah(payslip.takeHome)}\n${describeTax(payslip, language)}`}
            isCounted={person.inStaffTotal}
            onOpen={open}
          />
        )}
        ListFooterComponent={
          <ResultFooter
            topic="salary"
            report={hasStaff ? () => ({ title: label, receipts, notes }) : undefined}
          />
        }
      />
    </Screen>
  );
}
