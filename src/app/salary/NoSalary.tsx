import Wallet from 'lucide-react-native/icons/wallet';
import type { ReactNode } from 'react';
import { screenWording } from '../../text/salary/screens/wording';
import { Button } from '../components/Button';
import { EmptyState } from '../components/EmptyState';
import { Screen } from '../components/Screen';
import { useWording } from '../hooks/useLanguage';
import { useBackToSalary } from './useBackToSalary';

interface Props {
  screenTitle: string;
  title?: string;
  text?: string;
  /** The label of the button that leads to the Salary tab. */
  action?: string;
}

/** For a screen that has nothing to work on yet, as after a reload. */
export function NoSalary({ screenTitle, title, text, action }: Props): ReactNode {
  const words = useWording(screenWording);
  const backToSalary = useBackToSalary();
  return (
    <Screen title={screenTitle}>
      <EmptyState icon={Wallet} title={title ?? words.noSalary} text={text ?? words.noSalaryText}>
        <Button kind="filled" label={action ?? words.toSalary} onPress={backToSalary} />
      </EmptyState>
    </Screen>
  );
}
