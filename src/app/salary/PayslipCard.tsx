import type { ReactNode } from 'react';
import type { Payslip } from '../../engine/salary/payslip';
import type { SalaryYear } from '../../engine/salary/year';
import { cautions, refundAhead, whyMonthDiffers } from '../../text/salary/explanations';
import { payslipReceipt } from '../../text/salary/payslipReceipts';
import { Notice } from '../components/Notice';
import { ReceiptCard } from '../components/results/ReceiptCard';
import { useLanguage } from '../hooks/useLanguage';
import { Cautions } from './Cautions';

/** A month's payslip, under the reason why it differs from the others. */
export function PayslipCard({ year, slip }: { year: SalaryYear; slip: Payslip }): ReactNode {
  const language = useLanguage();
  const why =
    `${whyMonthDiffers(year, slip, language)} ${refundAhead(year, slip, language)}`.trim();
  return (
    <>
      {why !== '' && <Notice tone="info" text={why} />}
      <ReceiptCard receipt={payslipReceipt(year, slip, language)} />
      <Cautions texts={cautions(year, [slip], language)} />
    </>
  );
}
