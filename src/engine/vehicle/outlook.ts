import { addMonths, daysBetween } from '../days';
import type { Rate, Rupiah } from '../money';
import { billFor, type Bill } from './bill';
import { estimateVehicle, type Estimate } from './estimate';
import { nextRise, type Rise } from './nextRise';
import { findRegion, lacksBodyType, type Region } from './regions';
import { ERASURE, weightsOn, type BodyType } from './rules';
import type { OwnRates } from './vehicle';

/** Some counters take a year's tax this long before it is due. */
const EARLY_PAYMENT_DAYS = 90;

/** What the same vehicle costs in the province that a preset stands for. */
export interface ProvinceOffer {
  region: Region;
  /** The lowest, where it depends on the body type. */
  total: Rupiah;
  /** Empty unless the province needs a body type that the preset did not ask for. */
  byBody: readonly { body: BodyType; weightFactor: Rate; total: Rupiah }[];
}

/** The figures that stand beside an estimate's total, and are no part of it. */
export interface Outlook {
  rise: Rise | undefined;
  /** The next year, where the counter may ask a late payer for it too. */
  comingBill: Bill | undefined;
  /** Under a preset with several years: the first year and the fees, as the simple formula has it. */
  firstYearTotal: Rupiah | undefined;
  /** The total if the discount that the slip holds was extended. */
  totalWithSlipDiscount: Rupiah | undefined;
  inProvince: ProvinceOffer | undefined;
  /** "possible" where the tax is that late, but the STNK's own date is not known. */
  erasure: 'allowed' | 'possible' | undefined;
}

function comingBill({ vehicle, region, payment, nextDue }: Estimate): Bill | undefined {
  const isLate = vehicle.registrationDue < payment.on;
  if (!isLate || daysBetween(payment.on, nextDue) > EARLY_PAYMENT_DAYS) return undefined;
  const terms = { start: nextDue, paidOn: payment.on, discount: 0, waiveFines: false };
  return billFor(vehicle, region, terms);
}

function firstYearTotal({ region, bills: [first, second], fees }: Estimate): Rupiah | undefined {
  return region.kind === 'preset' && first && second ? first.total + fees : undefined;
}

function totalWithSlipDiscount({ vehicle, region, payment, total }: Estimate): Rupiah | undefined {
  if (vehicle.lastTax === null) return undefined;
  // With no discount on record, a slip is reused as it is.
  const reused = estimateVehicle(vehicle, { ...region, discounts: [] }, payment).total;
  return reused === total ? undefined : reused;
}

function erasure({ vehicle, payment }: Estimate): Outlook['erasure'] {
  const expired = vehicle.plateDue ?? vehicle.registrationDue;
  if (payment.on < addMonths(expired, ERASURE.monthsExpired)) return undefined;
  return vehicle.plateDue === null ? 'possible' : 'allowed';
}

function offerIn(region: Region, { vehicle, payment }: Estimate): ProvinceOffer {
  const totalAt = (weightFactor: Rate): Rupiah =>
    estimateVehicle({ ...vehicle, weightFactor }, region, payment).total;
  if (!lacksBodyType(vehicle, region)) {
    return { region, total: totalAt(vehicle.weightFactor), byBody: [] };
  }
  const { bodies } = weightsOn(payment.on);
  const byBody = bodies.map((body) => ({ ...body, total: totalAt(body.weightFactor) }));
  return { region, total: Math.min(...byBody.map(({ total }) => total)), byBody };
}

export function outlookOf(estimate: Estimate, edits: readonly OwnRates[] = []): Outlook {
  const { region } = estimate;
  const province = region.standsFor === undefined ? undefined : findRegion(region.standsFor, edits);
  return {
    rise: nextRise(estimate),
    comingBill: comingBill(estimate),
    firstYearTotal: firstYearTotal(estimate),
    totalWithSlipDiscount: totalWithSlipDiscount(estimate),
    inProvince: province && offerIn(province, estimate),
    erasure: erasure(estimate),
  };
}
