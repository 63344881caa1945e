import Check from 'lucide-react-native/icons/check';
import Undo2 from 'lucide-react-native/icons/undo-2';
import { useState, type ReactNode } from 'react';
import type { Rupiah } from '../../engine/money';
import { dueStatus, firstDue } from '../../engine/vehicle/dueDates';
import type { Estimate } from '../../engine/vehicle/estimate';
import type { Vehicle } from '../../store/records/vehicle';
import { commonWording } from '../../text/common/wording';
import { formatDay } from '../../text/dates';
import { groupDigits } from '../../text/format';
import { readAmount } from '../../text/reading/amount';
import { vehicleFormWording } from '../../text/vehicle/form/wording';
import { nextDatesNote } from '../../text/vehicle/notes';
import { Button } from '../components/Button';
import { ConfirmDialog } from '../components/ConfirmDialog';
import { AmountField } from '../components/fields/AmountField';
import { Wrap } from '../components/layout';
import { Text } from '../components/Text';
import { showToast } from '../components/toast';
import { useLanguage } from '../hooks/useLanguage';
import { useToday } from '../hooks/useToday';
import { useServices } from '../services';
import { withoutPayment, withPayment } from './paidRecord';

interface DialogProps {
  estimate: Estimate;
  onConfirm: (newSlipTax: Rupiah | undefined) => void;
  onCancel: () => void;
}

function PaidDialog({ estimate, onConfirm, onCancel }: DialogProps): ReactNode {
  const language = useLanguage();
  const words = vehicleFormWording[language].paid;
  const { bills, vehicle } = estimate;
  const [slipText, setSlipText] = useState(groupDigits(bills[bills.length - 1]?.tax ?? ''));
  const slip = readAmount(slipText);
  const asksSlip = vehicle.lastTax !== null;
  return (
    <ConfirmDialog
      title={words.question}
      confirmLabel={words.mark}
      onConfirm={() => (!asksSlip || slip.status === 'ok') && onConfirm(slip.value)}
      onCancel={onCancel}
    >
      {asksSlip && (
        <AmountField
          label={words.newSlip}
          help={words.newSlipHelp}
          error={slip.status === 'empty' ? commonWording[language].required : undefined}
          text={slipText}
          onChangeText={setSlipText}
        />
      )}
      <Text color="textMuted">{nextDatesNote(estimate, language)}</Text>
    </ConfirmDialog>
  );
}

interface Props {
  vehicle: Vehicle;
  estimate: Estimate;
  /** Called once a payment is marked or undone. */
  onChange: () => void;
}

/** Moves a vehicle's dates past the bills on show, after asking, and offers to move them back. */
export function MarkAsPaid({ vehicle, estimate, onChange }: Props): ReactNode {
  const language = useLanguage();
  const words = vehicleFormWording[language].paid;
  const { store } = useServices();
  const isPaidUp = dueStatus(firstDue(vehicle), useToday()) === 'paidUp';
  const [isAsking, setAsking] = useState(false);

  // The toast's Undo may come after the vehicle was deleted, and must not bring it back.
  const put = (record: Vehicle): void =>
    store.update(({ vehicles }) => ({
      vehicles: vehicles.map((old) => (old.id === record.id ? record : old)),
    }));
  const change = (record: Vehicle, message: (day: string) => string): void => {
    put(record);
    onChange();
    setAsking(false);
    showToast(message(formatDay(record.registrationDue, language)), {
      label: commonWording[language].actions.undo,
      onPress: () => put(vehicle),
    });
  };
  const ask = (): void => setAsking(true);

  return (
    <>
      {!isPaidUp && <Button icon={Check} label={words.mark} onPress={ask} />}
      {(isPaidUp || vehicle.beforePayment) && (
        <Wrap>
          {vehicle.beforePayment && (
            <Button
              kind="text"
              icon={Undo2}
              label={words.undo}
              onPress={() => change(withoutPayment(vehicle), words.undone)}
            />
          )}
          {isPaidUp && <Button kind="text" label={words.markEarly} onPress={ask} />}
        </Wrap>
      )}
      {isAsking && (
        <PaidDialog
          estimate={estimate}
          onConfirm={(slip) => change(withPayment(vehicle, estimate, slip), words.done)}
          onCancel={() => setAsking(false)}
        />
      )}
    </>
  );
}
