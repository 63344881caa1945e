import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Payment } from '../../engine/business/payment';
import type { Rupiah } from '../../engine/money';
import { blankMonths } from '../../text/business/notices';
import { headline, statusLine } from '../../text/business/payment';
import { businessWording } from '../../text/business/wording';
import { monthName } from '../../text/dates';
import { formatRupiah } from '../../text/format';
import { Badge } from '../components/Badge';
import { Wrap } from '../components/layout';
import { ResultHeader } from '../components/results/ResultHeader';
import { Text } from '../components/Text';
import { useLanguage } from '../hooks/useLanguage';
import { space } from '../theme/metrics';

function Figure({ id, label, amount }: { id: string; label: string; amount: Rupiah }): ReactNode {
  return (
    <View accessible testID={id} style={styles.figure}>
      <Text variant="caption" color="onHeroMuted">
        {label}
      </Text>
      <Text variant="label" color="onHero">
        {formatRupiah(amount)}
      </Text>
    </View>
  );
}

interface Props {
  payment: Payment;
  problem: string | undefined;
  isEmptyYear?: boolean;
  /** For a screen whose banner may be scrolled out of view. */
  isAboveCeiling?: boolean;
}

/** The answer for one month: its tax, its payment date, and where the year stands by then. */
export function MonthSummary({ payment, problem, isEmptyYear, isAboveCeiling }: Props): ReactNode {
  const language = useLanguage();
  const words = businessWording[language].summary;
  const { label, amount } = headline(payment, language);
  const status = statusLine(payment, language);
  const blanks = isEmptyYear ? undefined : blankMonths(payment.month, language);
  const hint = payment.status === 'schemeEnded' ? status : problem;
  if (hint !== undefined) return <ResultHeader label={label} amount={undefined} hint={hint} />;
  return (
    <ResultHeader
      label={label}
      amount={amount}
      caption={isEmptyYear ? words.enterTurnover(monthName(1, language)) : status}
    >
      {blanks !== undefined && (
        <Text variant="label" color="onHero">
          {businessWording[language].blank.title(blanks)}
        </Text>
      )}
      <Wrap gap="xs" style={styles.figures}>
        <Figure id="cumulative" label={words.cumulative} amount={payment.month.cumulative} />
        <Figure
          id="exemption-left"
          label={words.exemptionLeft}
          amount={payment.month.exemptionLeft}
        />
        {isAboveCeiling && <Badge tone="danger" icon={TriangleAlert} label={words.aboveCeiling} />}
      </Wrap>
    </ResultHeader>
  );
}

const styles = StyleSheet.create({
  figures: { marginTop: space.sm, columnGap: space.md },
  figure: { flexGrow: 1, minWidth: '45%', maxWidth: '100%' },
});
