import { MAX_AMOUNT, type Rupiah } from '../../engine/money';
import { readAmount } from '../../text/reading/amount';
import { EMPTY, refuse, type Reading } from '../../text/reading/reading';
import { textOf, type Cell } from '../sheet';

/** Under this, an amount is more likely a count of thousands than a sale. */
export const SMALL_AMOUNT: Rupiah = 1000;

const DASH = /^(?:rp\.?|idr)?\s*[-−–—]+$/i;
const CURRENCY_AFTER = /\s?(?:rp|idr|rupiah)$/i;
/** A minus before the figure, or accountants' brackets, on either side of the currency. */
const NEGATIVE = /^(?:rp\.?|idr)?\s*(?:[-−–]([^]+)|\(([^]+)\))$/i;
const ONE_COMMA = /^\D*\d{1,3},\d{3}$/;

const COMMAS_GROUP = /\d,\d{3}[,.]\d|\d,000\)?$|\d\.\d\d?\)?$/;
const COMMAS_DIVIDE = /\d\.\d{3}(?:[,.]\d|,-|\)?$)|\d,\d\d?\)?$/;

/** Whether a column's other amounts show that its "1,500" is fifteen hundred. */
export function commasGroupIn(cells: Iterable<Cell | undefined>): boolean {
  let shown = false;
  for (const cell of cells) {
    if (typeof cell !== 'string') continue;
    if (COMMAS_DIVIDE.test(cell.trim())) return false;
    shown ||= COMMAS_GROUP.test(cell.trim());
  }
  return shown;
}

function readNumber(value: number): Reading<Rupiah> {
  if (Number.isNaN(value)) return refuse({ kind: 'notAnAmount' });
  if (value > MAX_AMOUNT) return refuse({ kind: 'amountTooLarge' });
  // A formula leaves float noise, which is no fraction of a rupiah.
  const exact = Number(value.toPrecision(15));
  const whole = Math.round(exact);
  return { status: 'ok', value: whole, rounded: Math.abs(whole - exact) > 1e-6 };
}

function readUnsigned(cell: Cell, commasGroup: () => boolean): Reading<Rupiah> {
  const reading = typeof cell === 'number' ? readNumber(cell) : readAmount(cell);
  if (reading.status === 'ok' && reading.rounded && reading.value <= SMALL_AMOUNT) {
    // A spreadsheet under English settings turns a marketplace's "41.500" into 41.5.
    const figure = Number(String(cell).replace(/^\D+/, '').replace(',', '.'));
    if (figure < SMALL_AMOUNT) {
      const readings = [reading.value, Math.round(figure * 1000)] as const;
      return refuse({ kind: 'ambiguousAmount', readings });
    }
  }
  return reading.status === 'invalid' && ONE_COMMA.test(String(cell).trim()) && commasGroup()
    ? readAmount(String(cell).replace(',', ''))
    : reading;
}

function negated(reading: Reading<Rupiah>): Reading<Rupiah> {
  if (reading.status === 'empty') return refuse({ kind: 'notAnAmount' });
  return reading.status === 'ok' ? { ...reading, value: 0 - reading.value } : reading;
}

/** Reads what `readAmount` does, and what only files have: numbers, returns, a dash for nothing. */
export function readAmountCell(
  cell: Cell | undefined,
  commasGroup: () => boolean = () => false,
): Reading<Rupiah> {
  if (typeof cell === 'number') {
    const reading = readUnsigned(Math.abs(cell), commasGroup);
    return cell < 0 ? negated(reading) : reading;
  }
  const text = textOf(cell);
  const plain = readUnsigned(text, commasGroup);
  if (plain.status !== 'invalid') return plain;
  if (DASH.test(text)) return EMPTY;

  const figure = text.replace(CURRENCY_AFTER, '');
  const [, afterMinus, inBrackets] = NEGATIVE.exec(figure) ?? [];
  const returned = afterMinus ?? inBrackets;
  return returned === undefined
    ? readUnsigned(figure, commasGroup)
    : negated(readUnsigned(returned, commasGroup));
}

/** For judging what a column holds: commas group thousands, and whatever is no amount is zero. */
export const figureOf = (cell: Cell | undefined): Rupiah =>
  readAmountCell(cell, () => true).value ?? 0;

/** A count of items, such as 2, or a weight, such as 1,5. */
export function readQuantityCell(cell: Cell | undefined): number | undefined {
  const text = textOf(cell);
  if (typeof cell === 'number') return Math.abs(cell) < 10_000 ? cell : undefined;
  return /^-?\d{1,4}([.,]\d\d?)?$/.test(text) ? Number(text.replace(',', '.')) : undefined;
}
