import type { ReactNode } from 'react';
import { vehicleReport } from '../../../text/vehicle/report';
import { AfterTyping } from '../../components/AfterTyping';
import { ResultFooter } from '../../components/results/ResultFooter';
import { useLanguage } from '../../hooks/useLanguage';
import { useAppNavigation } from '../../navigation/hooks';
import { useCalculation } from '../useCalculation';
import { Breakdown } from './Breakdown';
import type { RegionChange } from './PresetNotice';

/** All that the calculator shows under its inputs. */
export function VehicleResult(): ReactNode {
  const language = useLanguage();
  const navigation = useAppNavigation();
  const { saved, entry, result } = useCalculation();
  const changeRegion = (change: RegionChange): void => {
    entry.edit(change);
    if (saved) navigation.navigate('VehicleForm', { id: saved.id });
  };
  return (
    <AfterTyping>
      {result && <Breakdown {...result} onChangeRegion={changeRegion} />}
      <ResultFooter
        topic="vehicle"
        report={
          result && (() => vehicleReport(result.estimate, result.outlook, language, saved?.name))
        }
      />
    </AfterTyping>
  );
}
