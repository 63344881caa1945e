import { partsOf } from '../days';
import type { Estimate } from './estimate';
import type { Caveat, Discount } from './regions';
import { ratesUsed, type SlipStep } from './yearlyTax';
import type { YearRate } from './yearRate';

export type RateDoubt = 'edited' | 'unsourced' | 'guessed' | 'oneSource' | 'earlierOneSource';

/** The reasons why the counter's figure may not be this estimate's. */
export interface Doubts {
  /** The gravest first. */
  rates: readonly RateDoubt[];
  /** How the latest year was worked out from the slip. */
  slipSteps: readonly SlipStep[];
  /** One that had ended by the day of payment, but ran when a billed year began. */
  missedDiscount: Discount | undefined;
  caveats: readonly Caveat[];
}

function rateDoubts({ region }: Estimate, used: readonly YearRate[]): RateDoubt[] {
  const doubts: RateDoubt[] = region.isEdited ? ['edited'] : [];
  if (used.some(({ confidence }) => confidence === 'unsourced')) doubts.push('unsourced');
  if (used.some(({ era }) => era === 'guessed')) doubts.push('guessed');
  const thin = used.filter(({ confidence }) => confidence === 'oneSource');
  if (thin.some(({ era }) => era !== 'earlier')) doubts.push('oneSource');
  if (thin.some(({ era }) => era === 'earlier')) doubts.push('earlierOneSource');
  return doubts;
}

export function doubtsAbout(estimate: Estimate): Doubts {
  const { vehicle, region, bills, payment } = estimate;
  const used = bills.flatMap(({ fullTax }) => ratesUsed(fullTax));
  const latest = bills[bills.length - 1]?.fullTax;
  const applies: Record<Caveat, boolean> = {
    ladderUnconfirmed:
      vehicle.ownershipOrder > 1 &&
      !region.isEdited &&
      used.some(({ smallMotorcycleCc }) => smallMotorcycleCc === undefined),
    ownFines: bills.some(({ fine }) => fine > 0),
    parkingFee: true,
    higherIn2025: bills.some(({ start }) => partsOf(start).year === 2025),
  };
  return {
    rates: rateDoubts(estimate, used),
    slipSteps: latest?.basis === 'slip' ? latest.steps : [],
    missedDiscount: region.discounts.find(
      ({ from, until }) =>
        until < payment.on && bills.some(({ start }) => from <= start && start <= until),
    ),
    caveats: region.caveats.filter((caveat) => applies[caveat]),
  };
}
