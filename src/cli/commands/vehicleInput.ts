import type { Day } from '../../engine/days';
import { WHOLE, type Rate } from '../../engine/money';
import type { Payment } from '../../engine/vehicle/estimate';
import { findRegion, REGIONS, type Region } from '../../engine/vehicle/regions';
import { regionsByName, regionsByPlate } from '../../engine/vehicle/regionSearch';
import { weightsOn } from '../../engine/vehicle/rules';
import {
  VEHICLE_LIMITS,
  VEHICLE_TYPES,
  type TaxStart,
  type VehicleFacts,
} from '../../engine/vehicle/vehicle';
import { readAmount } from '../../text/reading/amount';
import { readDay } from '../../text/reading/day';
import { readFactor, readPercent } from '../../text/reading/number';
import type { Invocation } from '../command';
import type { Options } from '../options';
import { UsageError } from '../UsageError';
import { vehicleCliWording } from './vehicleWording';

/** Two letters are never searched for: plate BA is Sumatera Barat, but ID-BA is Bali. */
function regionsNamed(text: string): readonly Region[] {
  const exact =
    findRegion(text.toUpperCase()) ??
    findRegion(text.toLowerCase()) ??
    REGIONS.find(({ name }) => name.toLowerCase() === text.toLowerCase());
  if (exact) return [exact];
  return text.trim().length > 2 ? regionsByName(text, ({ name }) => name) : [];
}

export function readRegion({ options, language }: Invocation): Region {
  const words = vehicleCliWording[language];
  options.refuseTogether('region', 'plate');
  const option = options.has('plate') ? 'plate' : 'region';
  const text = options.text(option) ?? options.missing('region', 'plate');
  const found = option === 'plate' ? regionsByPlate(text) : regionsNamed(text);
  const [first, second] = found;
  if (!first) throw new UsageError(option === 'plate' ? words.noPlate(text) : words.noRegion(text));
  if (!second) return first;
  const choices = found.map(({ code, name }) => `${code} (${name})`).join(', ');
  throw new UsageError(words.whichRegion(option, text, choices));
}

function readTaxStart(options: Options): TaxStart {
  options.refuseTogether('value', 'last-tax');
  const lastTax = options.read('last-tax', readAmount);
  if (lastTax !== undefined) return { baseValue: null, lastTax };
  const baseValue = options.read('value', readAmount) ?? options.missing('value', 'last-tax');
  return { baseValue, lastTax: null };
}

function readWeight(options: Options, on: Day): Rate {
  options.refuseTogether('weight', 'body');
  const { bodies } = weightsOn(on);
  const chosen = options.choice(
    'body',
    bodies.map(({ body }) => body),
  );
  return (
    bodies.find(({ body }) => body === chosen)?.weightFactor ??
    options.read('weight', (text) => readFactor(text, VEHICLE_LIMITS.weightFactor)) ??
    WHOLE
  );
}

export function readVehicle(options: Options, region: Region, on: Day): VehicleFacts {
  const { ownershipOrder, engineCc } = VEHICLE_LIMITS;
  return {
    type: options.choice('type', VEHICLE_TYPES) ?? options.missing('type'),
    ...readTaxStart(options),
    regionCode: region.code,
    ownershipOrder: options.wholeNumber('order', ownershipOrder) ?? 1,
    weightFactor: readWeight(options, on),
    engineCc: options.wholeNumber('cc', engineCc) ?? null,
    registrationDue: options.read('due', readDay) ?? on,
    plateDue: options.read('plate-due', readDay) ?? null,
  };
}

export function readPayment({ options, today }: Invocation): Payment {
  options.refuseTogether('renewal', 'no-renewal');
  const isChosen = options.has('renewal') || options.has('no-renewal');
  return {
    on: options.read('on', readDay) ?? today,
    renewal: isChosen ? options.has('renewal') : undefined,
    discount: options.read('discount', readPercent),
    arrearsDiscount: options.read('arrears-discount', readPercent),
    waiveFines: options.has('waive-fines'),
  };
}
