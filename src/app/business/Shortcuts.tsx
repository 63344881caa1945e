import FileUp from 'lucide-react-native/icons/file-up';
import ReceiptText from 'lucide-react-native/icons/receipt-text';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { periodToPay } from '../../engine/business/payment';
import { monthOf, type Period } from '../../engine/business/periods';
import { businessWording } from '../../text/business/wording';
import { useHolidays } from '../calendar/useHolidays';
import { Button } from '../components/Button';
import { Wrap } from '../components/layout';
import { useWording } from '../hooks/useLanguage';
import { useToday } from '../hooks/useToday';
import { useAppNavigation } from '../navigation/hooks';
import { useServices } from '../services';
import { useAppWidth } from '../theme/metrics';

/** On a narrower screen the two buttons stay on one line only without their icons. */
const WIDTH_FOR_ICONS = 360;

export function Shortcuts({ period, canPay }: { period: Period; canPay: boolean }): ReactNode {
  const words = useWording(businessWording);
  const navigation = useAppNavigation();
  const hasIcons = useAppWidth() >= WIDTH_FOR_ICONS;
  const year = String(monthOf(period).year);
  const { store } = useServices();
  const holidays = useHolidays();
  const today = useToday();
  const openPayment = (): void => {
    const { turnover } = store.getState().data;
    navigation.navigate('BusinessMonth', {
      period: periodToPay(turnover, period, holidays, today),
    });
  };
  return (
    <Wrap>
      {canPay && (
        <View style={styles.shortcut}>
          <Button
            icon={hasIcons ? ReceiptText : undefined}
            label={words.pay.title}
            onPress={openPayment}
          />
        </View>
      )}
      <View style={styles.shortcut}>
        <Button
          icon={hasIcons ? FileUp : undefined}
          label={words.months.importSales}
          onPress={() => navigation.navigate('ImportSales', { year })}
        />
      </View>
    </Wrap>
  );
}

const styles = StyleSheet.create({ shortcut: { flexGrow: 1, maxWidth: '100%' } });
