import type { ReactNode } from 'react';
import { vehicleFormWording } from '../../../text/vehicle/form/wording';
import { besideTotal, whenPaid } from '../../../text/vehicle/headline';
import { vehicleListWording } from '../../../text/vehicle/list/wording';
import { vehicleReceiptWording } from '../../../text/vehicle/receipt/wording';
import { ResultHeader } from '../../components/results/ResultHeader';
import { Text } from '../../components/Text';
import { useLanguage, useWording } from '../../hooks/useLanguage';
import { useToday } from '../../hooks/useToday';
import { isMarkedPaid } from '../paidRecord';
import { useCalculation } from '../useCalculation';

/** What to see to while there is no result. */
function useHint(): string {
  const { hints } = useWording(vehicleFormWording);
  const { unknownRegion } = useWording(vehicleListWording);
  const { saved, entry, visit, region } = useCalculation();
  const [missing] = entry.missing;
  if (saved && !region) return unknownRegion;
  if (!saved && missing) return hints[missing];
  return visit.draft.on.trim() === '' ? hints.paidOn : hints.invalid;
}

export function AmountToBring(): ReactNode {
  const language = useLanguage();
  const words = vehicleReceiptWording[language];
  const today = useToday();
  const { saved, result } = useCalculation();
  const isPaid = saved !== undefined && isMarkedPaid(saved, today);
  const hint = useHint();
  const lines = result ? besideTotal(result.estimate, result.outlook, language) : [];
  return (
    <ResultHeader
      label={isPaid ? vehicleFormWording[language].paid.nextAmount : words.amountToBring}
      amount={result?.estimate.total}
      hint={hint}
      caption={result ? whenPaid(result.estimate, today, language) : words.includes}
    >
      {lines.map((line, index) => (
        <Text key={index} variant="caption" color="onHero">
          {line}
        </Text>
      ))}
    </ResultHeader>
  );
}
