import type { ReactNode } from 'react';
import type { Vehicle } from '../../store/records/vehicle';
import { vehicleFormWording } from '../../text/vehicle/form/wording';
import { vehicleSummary } from '../../text/vehicle/summary';
import { Button } from '../components/Button';
import { Card } from '../components/Card';
import { Text } from '../components/Text';
import { useLanguage } from '../hooks/useLanguage';
import { useAppNavigation } from '../navigation/hooks';
import { PaymentOptions } from './fields/PaymentOptions';
import { DueStatus } from './list/DueStatus';
import { MarkAsPaid } from './MarkAsPaid';
import { useCalculation } from './useCalculation';

/** The vehicle itself is changed in the form, never by trying figures. */
export function SavedInputs({ vehicle }: { vehicle: Vehicle }): ReactNode {
  const language = useLanguage();
  const navigation = useAppNavigation();
  const { entry, visit, region, result } = useCalculation();
  // What was typed for the year just paid would be wrong for the next.
  const discardDrafts = (): void => {
    visit.discard();
    entry.discard();
  };
  return (
    <>
      <Card>
        <Text>{vehicleSummary(vehicle, region, language)}</Text>
        <DueStatus vehicle={vehicle} />
        {result && (
          <MarkAsPaid vehicle={vehicle} estimate={result.estimate} onChange={discardDrafts} />
        )}
        {!region && (
          <Button
            kind="filled"
            label={vehicleFormWording[language].chooseRegion}
            onPress={() => navigation.navigate('VehicleForm', { id: vehicle.id })}
          />
        )}
      </Card>
      <Card dense>
        <PaymentOptions
          isSaved
          entry={visit}
          region={region}
          due={vehicle.registrationDue}
          plateDue={vehicle.plateDue}
        />
      </Card>
    </>
  );
}
