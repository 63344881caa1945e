import Pencil from 'lucide-react-native/icons/pencil';
import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import type { ReactNode } from 'react';
import { commonWording } from '../../text/common/wording';
import { vehicleFormWording } from '../../text/vehicle/form/wording';
import { vehicleReceiptWording } from '../../text/vehicle/receipt/wording';
import { IconButton } from '../components/IconButton';
import { Screen } from '../components/Screen';
import { showToast } from '../components/toast';
import { useData } from '../hooks/useData';
import { useWording } from '../hooks/useLanguage';
import { useAppNavigation, useParams } from '../navigation/hooks';
import { AmountToBring } from './result/AmountToBring';
import { VehicleResult } from './result/VehicleResult';
import { SavedInputs } from './SavedInputs';
import { UnsavedInputs } from './UnsavedInputs';
import { CalculationProvider, useCalculation } from './useCalculation';
import { VehicleGone } from './VehicleGone';

function EditButton({ id }: { id: string }): ReactNode {
  const { editTitle } = useWording(vehicleFormWording);
  const navigation = useAppNavigation();
  const edit = (): void => navigation.navigate('VehicleForm', { id });
  return <IconButton icon={Pencil} label={editTitle} onPress={edit} />;
}

function ClearButton(): ReactNode {
  const words = useWording(vehicleFormWording);
  const { actions } = useWording(commonWording);
  const { entry, visit } = useCalculation();
  const { discard: discardVehicle } = entry;
  const { discard: discardVisit } = visit;
  const clear = (): void => {
    const undoings = [discardVehicle(), discardVisit()];
    showToast(words.cleared, {
      label: actions.undo,
      onPress: () => undoings.forEach((undo) => undo()),
    });
  };
  const isEdited = entry.isEdited || visit.isEdited;
  return isEdited && <IconButton icon={RotateCcw} label={words.clear} onPress={clear} />;
}

/** The amount pinned, the inputs, and the breakdown. */
export function VehicleCalculatorScreen(): ReactNode {
  const { title } = useWording(vehicleReceiptWording);
  const id = useParams<'VehicleCalculator'>()?.id;
  const saved = useData('vehicles').find((vehicle) => vehicle.id === id);
  if (id !== undefined && !saved) return <VehicleGone />;
  return (
    <CalculationProvider key={id} saved={saved}>
      <Screen
        title={saved?.name ?? title}
        actions={saved ? <EditButton id={saved.id} /> : <ClearButton />}
        pinned={<AmountToBring />}
      >
        {saved ? <SavedInputs vehicle={saved} /> : <UnsavedInputs />}
        <VehicleResult />
      </Screen>
    </CalculationProvider>
  );
}
