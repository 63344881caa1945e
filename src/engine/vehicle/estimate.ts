import { addDays, type Day } from '../days';
import { sumOf, type Rate, type Rupiah } from '../money';
import { billFor, type Bill } from './bill';
import { anniversary, yearsBegun } from './dueDates';
import { findRegion, type Region } from './regions';
import { renewalFeesOn } from './rules';
import type { OwnRates, VehicleDates, VehicleFacts } from './vehicle';

/** Counters bill the current year and four earlier ones. */
const MAX_BILLS = 5;

const RENEWAL_NOTICE_DAYS = 60;

/** A visit to the counter. Relief is off unless it is given. */
export interface Payment {
  on: Day;
  /** Whether the STNK and plates are renewed too. Left out, the plate date decides. */
  renewal?: boolean;
  /** Off the latest year's tax. */
  discount?: Rate;
  /** Off the tax of the years before it. */
  arrearsDiscount?: Rate;
  /** An amnesty, which leaves the levy's fine standing. */
  waiveFines?: boolean;
}

export interface Renewal {
  cardFee: Rupiah;
  plateFee: Rupiah;
  source: string;
}

export interface Estimate {
  vehicle: VehicleFacts;
  region: Region;
  payment: Payment;
  /** Oldest first, and never empty. */
  bills: readonly Bill[];
  /** Missed years that are too old to be billed. */
  yearsLeftOut: number;
  /** The due date once these bills are paid. */
  nextDue: Day;
  renewal: Renewal | undefined;
  fees: Rupiah;
  total: Rupiah;
}

/** The first day on which a payment is taken to include the five-yearly renewal. */
export function renewalFrom(plateDue: Day): Day {
  return addDays(plateDue, -RENEWAL_NOTICE_DAYS);
}

/** A bill that is priced ahead of its due date includes the plates that fall due with it. */
export function renewalIsDue({ plateDue, registrationDue }: VehicleDates, on: Day): boolean {
  return (
    plateDue !== null && renewalFrom(plateDue) <= (on > registrationDue ? on : registrationDue)
  );
}

function renewalOf(vehicle: VehicleFacts, { on, renewal }: Payment): Renewal | undefined {
  if (!(renewal ?? renewalIsDue(vehicle, on))) return undefined;
  const fees = renewalFeesOn(on);
  return { ...fees[vehicle.type], source: fees.source };
}

/** What the five-yearly renewal costs by itself. */
export function renewalCost(vehicle: VehicleFacts, on: Day): Rupiah {
  const { cardFee, plateFee } = renewalFeesOn(on)[vehicle.type];
  return cardFee + plateFee;
}

/** A bill for the due date and for each anniversary up to the payment day, and then the fees. */
export function estimateVehicle(vehicle: VehicleFacts, region: Region, payment: Payment): Estimate {
  const { on, discount = 0, arrearsDiscount = 0, waiveFines = false } = payment;
  const years = Math.max(1, yearsBegun(vehicle.registrationDue, on));
  const yearsLeftOut = Math.max(0, years - MAX_BILLS);

  const bills: Bill[] = [];
  for (let year = yearsLeftOut; year < years; year += 1) {
    const start = anniversary(vehicle.registrationDue, year);
    const off = year === years - 1 ? discount : arrearsDiscount;
    bills.push(billFor(vehicle, region, { start, paidOn: on, discount: off, waiveFines }));
  }

  const renewal = renewalOf(vehicle, payment);
  const fees = renewal ? renewalCost(vehicle, on) : 0;
  const total = sumOf(bills, (bill) => bill.total) + fees;
  const nextDue = anniversary(vehicle.registrationDue, years);
  return { vehicle, region, payment, bills, yearsLeftOut, nextDue, renewal, fees, total };
}

/** What a saved vehicle costs if it is paid on a day. Undefined if its region is unknown. */
export function amountToBring(
  vehicle: VehicleFacts,
  on: Day,
  edits: readonly OwnRates[],
): Rupiah | undefined {
  const region = findRegion(vehicle.regionCode, edits);
  return region && estimateVehicle(vehicle, region, { on }).total;
}

/** Plates expire on a tax date, so a renewal with no date of its own belongs to the last bill's. */
export function impliedPlateDue({ vehicle, renewal, bills }: Estimate): Day | undefined {
  return renewal && vehicle.plateDue === null ? bills[bills.length - 1]?.start : undefined;
}
