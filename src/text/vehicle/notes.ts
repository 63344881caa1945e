import type { Language } from '../../engine/language';
import { afterPayment } from '../../engine/vehicle/afterPayment';
import { doubtsAbout, type RateDoubt } from '../../engine/vehicle/doubts';
import type { Estimate } from '../../engine/vehicle/estimate';
import type { Outlook, ProvinceOffer } from '../../engine/vehicle/outlook';
import type { Region } from '../../engine/vehicle/regions';
import { ERASURE } from '../../engine/vehicle/rules';
import type { SlipStep } from '../../engine/vehicle/yearlyTax';
import { formatDay } from '../dates';
import { formatPercent, formatRupiah } from '../format';
import { vehicleNoteWording } from './notes/wording';

export interface Note {
  tone: 'neutral' | 'info' | 'warning';
  title?: string;
  text: string;
}

const DOUBT_TONES: Record<RateDoubt, Note['tone']> = {
  edited: 'warning',
  unsourced: 'warning',
  guessed: 'warning',
  oneSource: 'neutral',
  earlierOneSource: 'neutral',
};

function slipNote(step: SlipStep, language: Language): Note[] {
  const words = vehicleNoteWording[language];
  if (step.kind === 'rateChanged' && step.slipRate.era === 'current') return [];
  if (step.kind === 'rateChanged' || step.kind === 'surchargeSplit') {
    return [{ tone: 'neutral', text: words.slipPredatesSurcharge }];
  }
  const until = formatDay(step.until, language);
  return step.kind === 'discountEnded'
    ? [{ tone: 'neutral', text: words.slipHeldDiscount(formatPercent(step.discount), until) }]
    : [{ tone: 'warning', text: words.slipHeldUnknownDiscount(until) }];
}

/** What to know beside an estimate, the most pressing first. */
export function vehicleNotes(estimate: Estimate, outlook: Outlook, language: Language): Note[] {
  const words = vehicleNoteWording[language];
  const { rise, erasure } = outlook;
  const { rates, slipSteps, missedDiscount, caveats } = doubtsAbout(estimate);
  const notes: Note[] = [];
  if (erasure) {
    const text = `${words.erasure[erasure]} (${ERASURE.source})`;
    notes.push({ tone: 'warning', title: words.erasureTitle, text });
  }
  if (rise) {
    const title = words.rise(formatDay(rise.on, language), formatRupiah(rise.by));
    notes.push({ tone: 'info', title, text: words.riseCauses[rise.cause] });
  }
  for (const doubt of rates) notes.push({ tone: DOUBT_TONES[doubt], ...words[doubt] });
  for (const caveat of caveats) notes.push({ tone: 'warning', text: words.caveats[caveat] });
  notes.push(...slipSteps.flatMap((step) => slipNote(step, language)));
  if (missedDiscount) {
    const text = words.discountOnArrears(formatDay(missedDiscount.until, language));
    notes.push({ tone: 'neutral', text });
  }
  if (estimate.yearsLeftOut > 0) {
    notes.push({ tone: 'neutral', text: words.yearsLeftOut(estimate.bills.length) });
  }
  return notes;
}

/** The other totals that belong right beside the amount to bring. */
export function otherTotals(outlook: Outlook, language: Language): string[] {
  const words = vehicleNoteWording[language];
  const { firstYearTotal: first, totalWithSlipDiscount: discounted } = outlook;
  return [
    ...(first === undefined ? [] : [words.firstYearAlone(formatRupiah(first))]),
    ...(discounted === undefined ? [] : [words.ifDiscountExtended(formatRupiah(discounted))]),
  ];
}

export function provinceTotal({ total, byBody }: ProvinceOffer, language: Language): string {
  const amount = formatRupiah(total);
  return byBody.length > 0 ? vehicleNoteWording[language].fromAmount(amount) : amount;
}

/** Offers a province's own figure, where the estimate is a preset's. */
export function presetNote(
  { region }: Estimate,
  { inProvince }: Outlook,
  language: Language,
): string | undefined {
  const words = vehicleNoteWording[language];
  if (inProvince)
    return words.presetBeside(inProvince.region.name, provinceTotal(inProvince, language));
  return region.kind === 'preset' ? words.preset : undefined;
}

export function discountHint(region: Region, language: Language): string | undefined {
  if (region.kind === 'preset') return undefined;
  const words = vehicleNoteWording[language];
  const last = region.discounts[region.discounts.length - 1];
  if (!last) return words.noKnownDiscount;
  const size = last.rate === null ? words.unknownSize : formatPercent(last.rate);
  return words.lastDiscount(size, formatDay(last.from, language), formatDay(last.until, language));
}

export function thingsToBring(isRenewal: boolean, language: Language): string[] {
  const { yearly, renewal, forSomeoneElse } = vehicleNoteWording[language].toBring;
  return [...(isRenewal ? renewal : yearly), forSomeoneElse];
}

/** Where the due dates stand once an estimate is paid. */
export function nextDatesNote(estimate: Estimate, language: Language): string {
  const words = vehicleNoteWording[language];
  const { registrationDue, plateDue } = afterPayment(estimate);
  const tax = words.nextDue(formatDay(registrationDue, language));
  return plateDue === null ? tax : `${tax} ${words.nextPlateDue(formatDay(plateDue, language))}`;
}
