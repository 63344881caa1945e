import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { periodToPay } from '../../engine/business/payment';
import { monthOf, type Period } from '../../engine/business/periods';
import { businessWording } from '../../text/business/wording';
import { shortMonthName } from '../../text/dates';
import { useHolidays } from '../calendar/useHolidays';
import { Button } from '../components/Button';
import { Wrap } from '../components/layout';
import { useAfterTyping } from '../hooks/useAfterTyping';
import { useData } from '../hooks/useData';
import { useLanguage } from '../hooks/useLanguage';
import { useToday } from '../hooks/useToday';
import { useAppNavigation } from '../navigation/hooks';

export function Shortcuts({ period, canPay }: { period: Period; canPay: boolean }): ReactNode {
  const language = useLanguage();
  const words = businessWording[language];
  const navigation = useAppNavigation();
  const year = String(monthOf(period).year);
  const turnover = useAfterTyping(useData('turnover'));
  const toPay = periodToPay(turnover, period, useHolidays(), useToday());
  return (
    <Wrap>
      {canPay && (
        <View style={styles.shortcut}>
          <Button
            label={`${words.pay.title}: ${shortMonthName(monthOf(toPay).month, language)}`}
            onPress={() => navigation.navigate('BusinessMonth', { period: toPay })}
          />
        </View>
      )}
      <View style={styles.shortcut}>
        <Button
          label={words.months.importSales}
          onPress={() => navigation.navigate('ImportSales', { year })}
        />
      </View>
    </Wrap>
  );
}

const styles = StyleSheet.create({ shortcut: { flexGrow: 1, maxWidth: '100%' } });
