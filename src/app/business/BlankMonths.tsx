import type { ReactNode } from 'react';
import { periodOf } from '../../engine/business/periods';
import type { BusinessMonth } from '../../engine/business/year';
import type { Rupiah } from '../../engine/money';
import { withMonth } from '../../store/turnover';
import { blankMonths } from '../../text/business/notices';
import { businessWording } from '../../text/business/wording';
import { commonWording } from '../../text/common/wording';
import { Button } from '../components/Button';
import { Column } from '../components/layout';
import { Notice } from '../components/Notice';
import { showToast } from '../components/toast';
import { useLanguage } from '../hooks/useLanguage';
import { useAppNavigation } from '../navigation/hooks';
import { useServices } from '../services';

/** An empty month counts as no sales, which leaves too much of the exemption to this one. */
export function BlankMonths({ month }: { month: BusinessMonth }): ReactNode {
  const language = useLanguage();
  const words = businessWording[language].blank;
  const navigation = useAppNavigation();
  const { store } = useServices();
  const names = blankMonths(month, language);
  if (names === undefined) return null;

  const { year, blankBefore } = month;
  const enter = (): void => {
    const period = periodOf(year, Math.min(...blankBefore));
    navigation.popTo('Tabs', { screen: 'business', params: { period } });
  };
  // Undo may come after one of the months was typed in, and must leave that amount alone.
  const replace = (from: Rupiah | null, to: Rupiah | null): void =>
    store.update((data) => ({
      turnover: blankBefore.reduce((turnover, blank) => {
        const stored = turnover.find(({ id }) => id === periodOf(year, blank))?.amount ?? null;
        return stored === from
          ? withMonth(turnover, { year, month: blank }, { amount: to })
          : turnover;
      }, data.turnover),
    }));
  const setToZero = (): void => {
    replace(null, 0);
    const { undo } = commonWording[language].actions;
    showToast(words.zeroed(names), { label: undo, onPress: () => replace(0, null) });
  };
  return (
    <Column testID="blank-months" gap="sm">
      <Notice tone="warning" title={words.title(names)} text={words.text} />
      <Button label={words.enter} onPress={enter} />
      <Button kind="text" label={words.noSales} onPress={setToZero} />
    </Column>
  );
}
