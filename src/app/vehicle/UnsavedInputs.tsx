import BookmarkPlus from 'lucide-react-native/icons/bookmark-plus';
import type { ReactNode } from 'react';
import { impliedPlateDue } from '../../engine/vehicle/estimate';
import { formatTypedDay } from '../../text/dates';
import { readDay } from '../../text/reading/day';
import { vehicleFormWording } from '../../text/vehicle/form/wording';
import { Button } from '../components/Button';
import { Card } from '../components/Card';
import { useWording } from '../hooks/useLanguage';
import { useAppNavigation } from '../navigation/hooks';
import { PaymentOptions } from './fields/PaymentOptions';
import { VehicleDetails } from './fields/VehicleDetails';
import { VehicleFields } from './fields/VehicleFields';
import { useCalculation } from './useCalculation';

function Fields(): ReactNode {
  return <VehicleFields entry={useCalculation().entry} />;
}

function Details(): ReactNode {
  return <VehicleDetails entry={useCalculation().entry} />;
}

function Options(): ReactNode {
  const { entry, visit, region } = useCalculation();
  return (
    <PaymentOptions
      entry={visit}
      region={region}
      due={readDay(entry.draft.due).value}
      plateDue={readDay(entry.draft.plateDue).value ?? null}
      details={<Details />}
      detailsNeedWork={entry.detailsNeedWork}
    />
  );
}

function SaveButton(): ReactNode {
  const { saveThis } = useWording(vehicleFormWording);
  const navigation = useAppNavigation();
  const { entry, result } = useCalculation();
  const { edit } = entry;
  const plateDue = result && impliedPlateDue(result.estimate);
  const save = (): void => {
    // The switch is not saved, so the form offers the date that keeps its fees in the bill.
    if (plateDue) edit({ plateDue: formatTypedDay(plateDue) });
    navigation.navigate('VehicleForm');
  };
  const hasResult = result !== undefined;
  return hasResult && <Button kind="filled" icon={BookmarkPlus} label={saveThis} onPress={save} />;
}

export function UnsavedInputs(): ReactNode {
  return (
    <>
      <Card>
        <Fields />
      </Card>
      <Card dense>
        <Options />
      </Card>
      <SaveButton />
    </>
  );
}
