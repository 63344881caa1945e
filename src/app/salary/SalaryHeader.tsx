import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Rupiah } from '../../engine/money';
import type { Job } from '../../engine/salary/job';
import type { Payslip } from '../../engine/salary/payslip';
import { simpleAverage } from '../../engine/salary/simpleAverage';
import { formatMonth } from '../../text/dates';
import { formatRupiah } from '../../text/format';
import { screenWording } from '../../text/salary/screens/wording';
import { taxWording } from '../../text/salary/tax/wording';
import { taxFromPayOf } from '../../text/salary/taxLines';
import { ResultHeader } from '../components/results/ResultHeader';
import { Text } from '../components/Text';
import { useLanguage } from '../hooks/useLanguage';
import { space } from '../theme/metrics';
import type { Period } from './useThisMonth';

interface Props extends Period {
  job: Job | undefined;
  slip: Payslip | undefined;
  /** The wage is then the answer, and the take-home the question. */
  fromTakeHome?: boolean;
  hint?: string;
}

/** Its place is kept while there is no amount, so that the fields stay put under a finger. */
function Figure({ label, amount }: { label: string; amount: Rupiah | undefined }): ReactNode {
  return (
    <View style={styles.figure}>
      <Text variant="caption" color="onHeroMuted" style={styles.label}>
        {label}
      </Text>
      <Text variant="caption" color="onHero">
        {amount === undefined ? '–' : formatRupiah(amount)}
      </Text>
    </View>
  );
}

/** The month's take-home, with its tax and the simple average beside it. */
export function SalaryHeader({ year, month, job, slip, fromTakeHome, hint }: Props): ReactNode {
  const language = useLanguage();
  const words = screenWording[language];
  const takeHomeLabel = words.takeHomeIn(formatMonth(year, month, language));
  const simpleLabel =
    job && job.taxBearer !== 'employee' ? words.simpleIfOwnTax : words.simpleTakeHome;
  const [taxLabel, tax] = slip ? taxFromPayOf(slip, language) : [taxWording[language].tax];
  return (
    <ResultHeader
      label={fromTakeHome ? words.grossNeeded : takeHomeLabel}
      amount={fromTakeHome ? job?.grossMonthly : slip?.takeHome}
      hint={hint}
    >
      {fromTakeHome ? (
        <Figure label={takeHomeLabel} amount={slip?.takeHome} />
      ) : (
        <Figure label={taxLabel} amount={tax} />
      )}
      <Figure label={simpleLabel} amount={job && simpleAverage(job, month).takeHome} />
    </ResultHeader>
  );
}

const styles = StyleSheet.create({
  figure: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm },
  label: { flexGrow: 1, flexShrink: 1 },
});
