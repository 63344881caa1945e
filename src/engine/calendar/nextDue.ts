import { isOwed, isUnknown, paymentIn, paymentsOf } from '../business/payment';
import { isTaxPeriod } from '../business/periods';
import { businessYear, type MonthEntry } from '../business/year';
import { addMonths, partsOf, type Day } from '../days';
import { sumOf, type Rupiah } from '../money';
import { afterPayment } from '../vehicle/afterPayment';
import { amountToBring, estimateVehicle, renewalCost, renewalIsDue } from '../vehicle/estimate';
import { findRegion, type Region } from '../vehicle/regions';
import type { OwnRates, VehicleFacts } from '../vehicle/vehicle';
import { deadlineEvent, type CalendarEvent, type NamedVehicle } from './agenda';
import { deadlinesBetween, type Deadline, type Holidays } from './deadlines';

/** Something to do by a date. `amount` is left out where it is not known, or there is none. */
export type DueItem = CalendarEvent & { amount?: Rupiah; hasOwnRates?: boolean };

export const horizonOf = (today: Day): Day => addMonths(today, 12);

/** A bill is taken to be paid on its due date, or today if that has passed. */
const payDay = (due: Day, today: Day): Day => (due < today ? today : due);

/** An overdue vehicle is paid for twice in a year: today, and on its next anniversary. */
function costUntil(horizon: Day, vehicle: VehicleFacts, region: Region, today: Day): Rupiah {
  const { registrationDue, plateDue } = vehicle;
  const platesAreDue = plateDue !== null && plateDue < horizon;
  if (registrationDue >= horizon) {
    return platesAreDue ? renewalCost(vehicle, payDay(plateDue, today)) : 0;
  }
  const on = payDay(registrationDue, today);
  const renewal = platesAreDue || renewalIsDue(vehicle, on);
  const estimate = estimateVehicle(vehicle, region, { on, renewal });
  return estimate.total + costUntil(horizon, afterPayment(estimate), region, today);
}

/** What the vehicles cost in the next twelve months, arrears and plate fees included. */
export function vehiclesTotal(
  vehicles: readonly VehicleFacts[],
  edits: readonly OwnRates[],
  today: Day,
): Rupiah {
  const horizon = horizonOf(today);
  return sumOf(vehicles, (vehicle) => {
    const region = findRegion(vehicle.regionCode, edits);
    return region ? costUntil(horizon, vehicle, region, today) : 0;
  });
}

/** Plates on a date of their own are an item apart, and their fees are then left out of the tax's. */
export function vehiclesDue(
  vehicles: readonly NamedVehicle[],
  edits: readonly OwnRates[],
  today: Day,
): DueItem[] {
  const horizon = horizonOf(today);
  return vehicles.flatMap((vehicle): DueItem[] => {
    const { registrationDue, plateDue } = vehicle;
    const on = payDay(registrationDue, today);
    const isApart =
      plateDue !== null &&
      plateDue < horizon &&
      (plateDue < registrationDue || !renewalIsDue(vehicle, on));
    const amount = amountToBring(isApart ? { ...vehicle, plateDue: null } : vehicle, on, edits);
    const hasOwnRates = edits.some(({ id }) => id === vehicle.regionCode);
    const tax: DueItem = { kind: 'vehicle', date: registrationDue, vehicle, amount, hasOwnRates };
    if (!isApart) return [tax];
    const fees = renewalCost(vehicle, payDay(plateDue, today));
    return [tax, { kind: 'plate', date: plateDue, vehicle, amount: fees }];
  });
}

/** Whether turnover was entered in this year or the last. */
export function hasBusiness(entries: readonly MonthEntry[], today: Day): boolean {
  const lastYear = partsOf(today).year - 1;
  return entries.some(({ year }) => year >= lastYear);
}

/**
 * Every month whose tax is unpaid, and the coming deadlines. The annual return is everyone's; the
 * monthly ones are only for someone who has a business.
 */
export function taxesDue(
  entries: readonly MonthEntry[],
  holidays: Holidays,
  today: Day,
): DueItem[] {
  const years = [...new Set(entries.map((entry) => entry.year))];
  const unpaid = years
    .flatMap((year) => paymentsOf(businessYear(entries, year), holidays, today))
    .filter(isOwed)
    .map(({ deadline, month }) => ({ ...deadlineEvent(deadline), amount: month.leftToPay }));

  const isOpen = ({ kind, period }: Deadline): boolean => {
    if (kind === 'annual') return true;
    if (!hasBusiness(entries, today) || !isTaxPeriod(period)) return false;
    const payment = paymentIn(entries, period, holidays, today);
    return isUnknown(payment) || (kind === 'report' && isOwed(payment));
  };
  const coming = deadlinesBetween(today, horizonOf(today), holidays)
    .filter(({ kind }, index, all) => all.findIndex((other) => other.kind === kind) === index)
    .filter(isOpen);
  return [...unpaid, ...coming.map(deadlineEvent)];
}
