import type { ReactNode } from 'react';
import { commonWording } from '../../../text/common/wording';
import { vehicleNotes, type Note } from '../../../text/vehicle/notes';
import { vehicleReceipts } from '../../../text/vehicle/receipts';
import { Notice } from '../../components/Notice';
import { ReceiptCard } from '../../components/results/ReceiptCard';
import { useLanguage } from '../../hooks/useLanguage';
import type { Result } from '../useCalculation';
import { PresetNotice, type RegionChange } from './PresetNotice';
import { ThingsToBring } from './ThingsToBring';

interface Props extends Result {
  onChangeRegion: (change: RegionChange) => void;
}

const noticesOf = (notes: readonly Note[]): ReactNode =>
  notes.map((note, index) => <Notice key={index} {...note} />);

/** All that follows from an estimate: warnings, each year's bill, and the papers to bring. */
export function Breakdown({ estimate, outlook, onChangeRegion }: Props): ReactNode {
  const language = useLanguage();
  const notes = vehicleNotes(estimate, outlook, language);
  const { tapForWorking } = commonWording[language];
  return (
    <>
      {noticesOf(notes.filter(({ tone }) => tone !== 'neutral'))}
      <PresetNotice estimate={estimate} outlook={outlook} onChangeRegion={onChangeRegion} />
      {vehicleReceipts(estimate, outlook, language).map((receipt, index) => (
        <ReceiptCard
          key={index}
          testID="receipt"
          receipt={index === 0 ? { ...receipt, subtitle: tapForWorking } : receipt}
        />
      ))}
      {noticesOf(notes.filter(({ tone }) => tone === 'neutral'))}
      <ThingsToBring isRenewal={estimate.renewal !== undefined} />
    </>
  );
}
