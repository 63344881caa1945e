import { sumOf } from '../../engine/money';
import { SMALL_AMOUNT } from './amountCell';
import type { Sale } from './tally';

// A column may hold the sales so far. With no daily figures beside it, only its shape can show that.

/** Fewer rises than `likely` come about by chance. A young business may grow all through a year. */
const RISES = { possible: 3, likely: 6, beyondAYear: 12 };
const RISES_FOR_EACH_FALL = 20;

const monthIndexOf = ({ year, month }: Sale): number => year * 12 + month;

/** A figure, and the one that it adds to unless the total starts again there. */
interface Step {
  figure: Sale;
  above?: Sale;
}

function oldestFirst(figures: readonly Sale[]): readonly Sale[] {
  const [first, last] = [figures[0], figures[figures.length - 1]];
  if (!first || !last) return figures;
  const isNewestFirst =
    (monthIndexOf(first) - monthIndexOf(last) || first.amount - last.amount) > 0;
  return isNewestFirst ? [...figures].reverse() : figures;
}

/** A total may start again with each month, with a new year, or on another sheet. */
function stepsOf(written: readonly Sale[]): Step[] {
  const sheets = [...new Set(written.map(({ place }) => place.sheet))];
  const figures = sheets.flatMap((sheet) =>
    oldestFirst(written.filter(({ amount, place }) => amount !== 0 && place.sheet === sheet)),
  );
  const steps = figures.map((figure, at) => ({ figure, above: figures[at - 1] }));
  const falls = ({ figure, above }: Step): boolean => figure.amount < (above?.amount ?? 0);
  const newMonths = steps.filter(({ figure, above }) => above && figure.month !== above.month);
  const isMonthly = newMonths.filter(falls).length * 2 >= newMonths.length;

  return steps.map((step) => {
    const { figure, above } = step;
    const startsAgain =
      !above ||
      (isMonthly && figure.month !== above.month) ||
      (falls(step) && figure.year !== above.year) ||
      (figure.place.sheet !== above.place.sheet && monthIndexOf(figure) <= monthIndexOf(above));
    return startsAgain ? { figure } : step;
  });
}

const riseOf = ({ figure, above }: Step): number => figure.amount - (above?.amount ?? 0);

/** The sales that a running total adds up. Its first figure is taken in full. */
export function salesIn(runningTotal: readonly Sale[]): Sale[] {
  return stepsOf(runningTotal).map((step) => ({ ...step.figure, amount: riseOf(step) }));
}

/** How much these figures look like a running total, if at all. */
export function chanceOfRunning(figures: readonly Sale[]): 'possible' | 'likely' | undefined {
  const steps = stepsOf(figures);
  const rises = steps.filter((step) => step.above && riseOf(step) >= SMALL_AMOUNT);
  const falls = steps.filter((step) => riseOf(step) < 0);
  const keepsRising =
    rises.length * 3 >= (steps.length - 1) * 2 &&
    falls.length * RISES_FOR_EACH_FALL <= rises.length &&
    // A return takes only a little off.
    falls.every((step) => -riseOf(step) < step.figure.amount) &&
    // A sheet that is sorted by amount has its months out of order.
    steps.every(({ figure, above = figure }) => monthIndexOf(above) <= monthIndexOf(figure));
  if (!keepsRising) return undefined;

  // Each rise of a running total is a sale like the first. Growth is a fraction of it.
  const risesBySales = sumOf(rises, riseOf) * 2 >= rises.length * (steps[0]?.figure.amount ?? 0);
  if (rises.length >= (risesBySales ? RISES.likely : RISES.beyondAYear)) return 'likely';
  return risesBySales && rises.length >= RISES.possible ? 'possible' : undefined;
}
