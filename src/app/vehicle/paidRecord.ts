import type { Day } from '../../engine/days';
import type { Rupiah } from '../../engine/money';
import { afterPayment } from '../../engine/vehicle/afterPayment';
import { dueStatus, firstDue } from '../../engine/vehicle/dueDates';
import type { Estimate } from '../../engine/vehicle/estimate';
import type { Vehicle } from '../../store/records/vehicle';

export function withPayment(vehicle: Vehicle, estimate: Estimate, newSlipTax?: Rupiah): Vehicle {
  const { registrationDue, plateDue, lastTax, lastTaxIsFull } = vehicle;
  const beforePayment = { registrationDue, plateDue, lastTax, lastTaxIsFull };
  return { ...vehicle, ...afterPayment(estimate, newSlipTax), beforePayment };
}

export function withoutPayment({ beforePayment, ...vehicle }: Vehicle): Vehicle {
  if (!beforePayment) return vehicle;
  const { registrationDue, plateDue, lastTax, lastTaxIsFull } = beforePayment;
  const standing = { registrationDue, plateDue, lastTaxIsFull };
  return vehicle.lastTax === null || lastTax === null
    ? { ...vehicle, ...standing }
    : { ...vehicle, ...standing, lastTax };
}

/** Marked as paid, with nothing more due soon: its estimate is then for the next time. */
export function isMarkedPaid(vehicle: Vehicle, today: Day): boolean {
  return vehicle.beforePayment !== undefined && dueStatus(firstDue(vehicle), today) === 'paidUp';
}
