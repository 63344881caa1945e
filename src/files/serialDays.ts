import { addDays, type Day } from '../engine/days';
import { remembered } from './remembered';

/** Turns a spreadsheet's count of days into a day. */
export function serialReader(from1904 = false): (serial: number) => Day {
  const dayAt = remembered((count: number) =>
    addDays(from1904 ? '1904-01-01' : '1899-12-30', count),
  );
  // Half a second's grace, since a computed midnight may fall just short.
  return (serial) => dayAt(Math.floor(serial + 0.5 / 86_400));
}
