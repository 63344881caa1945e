import { inDateOrder } from '../../engine/calendar/agenda';
import { taxesDue, vehiclesDue, type DueItem } from '../../engine/calendar/nextDue';
import { useAfterTyping } from '../hooks/useAfterTyping';
import { useData } from '../hooks/useData';
import { useToday } from '../hooks/useToday';
import { useHolidays } from './useHolidays';

/** A hook of its own, so that a change of turnover never prices the vehicles again. */
function useVehiclesDue(): DueItem[] {
  const vehicles = useData('vehicles');
  const edits = useData('rateEdits');
  const today = useToday();
  return vehiclesDue(vehicles, edits, today);
}

/** By date, and so with what is overdue first. */
export function useNextDue(): DueItem[] {
  const vehicles = useVehiclesDue();
  // This tab stays mounted while turnover is typed in another, and must not hold up a key press.
  const turnover = useAfterTyping(useData('turnover'));
  const holidays = useHolidays();
  const today = useToday();
  return inDateOrder([...taxesDue(turnover, holidays, today), ...vehicles]);
}
