import { estimateVehicle, type Estimate } from '../../engine/vehicle/estimate';
import { outlookOf, type Outlook } from '../../engine/vehicle/outlook';
import { findRegion, type Region } from '../../engine/vehicle/regions';
import type { Vehicle } from '../../store/records/vehicle';
import { shareHook } from '../hooks/shareHook';
import { useData } from '../hooks/useData';
import { usePaymentDraft, type PaymentEntry } from './fields/paymentDraft';
import { useVehicleDraft, type VehicleEntry } from './fields/useVehicleDraft';

export interface Result {
  estimate: Estimate;
  outlook: Outlook;
}

interface Calculation {
  saved: Vehicle | undefined;
  entry: VehicleEntry;
  visit: PaymentEntry;
  region: Region | undefined;
  result: Result | undefined;
}

/** A saved vehicle is priced as it was saved, whatever was left typed in its form. */
function useVehicleBill({ saved }: Pick<Calculation, 'saved'>): Calculation {
  const edits = useData('rateEdits');
  const entry = useVehicleDraft(saved);
  const visit = usePaymentDraft(saved);
  const facts = saved ?? entry.facts;
  const region = saved ? findRegion(saved.regionCode, edits) : entry.region;
  const estimate =
    facts && region && visit.payment && estimateVehicle(facts, region, visit.payment);
  const result = estimate && { estimate, outlook: outlookOf(estimate, edits) };
  return { saved, entry, visit, region, result };
}

export const [CalculationProvider, useCalculation] = shareHook(useVehicleBill);
