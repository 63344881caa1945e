import ClipboardList from 'lucide-react-native/icons/clipboard-list';
import Users from 'lucide-react-native/icons/users';
import type { ReactNode } from 'react';
import { businessRules } from '../../engine/business/rules';
import { businessWording } from '../../text/business/wording';
import { commonWording } from '../../text/common/wording';
import { formatRupiahInWords } from '../../text/format';
import { screenWording } from '../../text/salary/screens/wording';
import { Card } from '../components/Card';
import { Disclosure } from '../components/Disclosure';
import { ListRow } from '../components/ListRow';
import { Text } from '../components/Text';
import { useLanguage } from '../hooks/useLanguage';
import { useAppNavigation } from '../navigation/hooks';

/** The way to the yearly recap and the staff's pay, and who may use the scheme. */
export function AboutTheYear({ year }: { year: number }): ReactNode {
  const language = useLanguage();
  const { recap, eligibility } = businessWording[language];
  const { payroll, payrollDetail } = screenWording[language];
  const navigation = useAppNavigation();
  const { eligibility: rule, exemption, ceiling } = businessRules(year);
  const points = eligibility.points(
    formatRupiahInWords(exemption.amount, language),
    formatRupiahInWords(ceiling.amount, language),
  );
  return (
    <Card dense>
      <ListRow
        icon={ClipboardList}
        title={recap.title}
        detail={recap.purpose}
        onPress={() => navigation.navigate('YearlyRecap', { year: String(year) })}
      />
      <ListRow
        icon={Users}
        title={payroll}
        detail={payrollDetail}
        onPress={() => navigation.navigate('Payroll')}
      />
      <Disclosure title={eligibility.title}>
        {points.map((point) => (
          <Text key={point}>{point}</Text>
        ))}
        <Text variant="caption" color="textMuted">
          {`${commonWording[language].legalSource}: ${rule.source}`}
        </Text>
      </Disclosure>
    </Card>
  );
}
