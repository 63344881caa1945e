import { useState, type ReactNode } from 'react';
import { vehicleFormWording } from '../../../text/vehicle/form/wording';
import { presetNote } from '../../../text/vehicle/notes';
import { Notice } from '../../components/Notice';
import { useLanguage } from '../../hooks/useLanguage';
import { RegionSheet } from '../fields/RegionSheet';
import type { Result } from '../useCalculation';
import { BodyTypeSheet } from './BodyTypeSheet';

/** As the vehicle's form holds it. */
export interface RegionChange {
  regionCode: string;
  weight?: string;
}

interface Props extends Result {
  onChangeRegion: (change: RegionChange) => void;
}

/** Under a preset, offers the province's own figure. */
export function PresetNotice({ estimate, outlook, onChangeRegion }: Props): ReactNode {
  const language = useLanguage();
  const words = vehicleFormWording[language];
  const [isPicking, setPicking] = useState(false);
  const text = presetNote(estimate, outlook, language);
  if (text === undefined) return null;
  const offer = outlook.inProvince;
  const label = offer ? words.switchTo(offer.region.name) : words.chooseRegion;
  const pick = (regionCode: string): void => onChangeRegion({ regionCode });
  const onPress = (): void =>
    offer?.byBody.length === 0 ? pick(offer.region.code) : setPicking(true);
  const close = (): void => setPicking(false);
  return (
    <>
      <Notice text={text} action={{ label, onPress }} />
      {isPicking &&
        (offer ? (
          <BodyTypeSheet
            offer={offer}
            onPick={(weight) => onChangeRegion({ regionCode: offer.region.code, weight })}
            onClose={close}
          />
        ) : (
          <RegionSheet chosen={estimate.region.code} onPick={pick} onClose={close} />
        ))}
    </>
  );
}
