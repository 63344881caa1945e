import { MAX_AMOUNT } from '../../engine/money';
import type { MonthTotal, SalesProblem, SalesSummary } from '../../text/import/findings';
import { SalesRefusal, type Progress } from '../sheet';
import { headingWords, mentions } from './layouts';
import { distinctName } from './names';
import { Orders } from './orders';
import { ALL_SHEETS, type Choices, type Plan } from './plan';
import { rowCounter } from './rowCounter';
import { rulesOf } from './rules';
import { chanceOfRunning, salesIn } from './runningTotals';
import { Tally, type Sale } from './tally';

const ROWS_AT_A_TIME = 500;
const SALES_SAMPLED = 1000;

/** Asks where the amounts are likely a running total, and warns where they may be. */
function checkRunning(column: string, sales: readonly Sale[], tally: Tally): void {
  const chance = mentions(column, headingWords.running) ? 'likely' : chanceOfRunning(sales);
  if (chance === 'likely') throw new SalesRefusal({ kind: 'saleOrRunning', column });
  if (chance === 'possible') tally.note({ kind: 'alwaysRising' });
}

/** Adds a file's sales up by month, or throws a `SalesRefusal` for the first thing in the way. */
export async function summarize(
  plan: Plan,
  choices: Choices,
  progress: Progress,
): Promise<SalesSummary> {
  const { tables, skippedSheets } = plan;
  const rowCount = tables.reduce((sum, { rows }) => sum + rows.length, 0);
  if (rowCount === 0) throw new SalesRefusal({ kind: 'noSales' });
  const tally = new Tally(choices.sheet === ALL_SHEETS);
  const rules = rulesOf(plan, choices, tally);

  const namesSheets = tables.length + skippedSheets.length > 1;
  if (namesSheets) tally.note({ kind: 'sheetsRead', names: tables.map(({ sheet = '' }) => sheet) });
  if (skippedSheets.length > 0) tally.note({ kind: 'sheetsSkipped', names: skippedSheets });

  const column = distinctName(plan.first, rules.amount.amount);
  const isRunning = choices.amountKind === 'running';
  // An export's columns are known, and a price times a quantity is one row's own.
  const isKindOpen =
    !choices.amountKind &&
    plan.first.layout.name === undefined &&
    rules.amount.quantity === undefined;
  const sales: Sale[] = [];
  let rowsRead = 0;
  for (const table of tables) {
    const orders =
      isKindOpen || rules.amount.isOrderTotal ? new Orders(table, rules.date) : undefined;
    const saleOf = rowCounter(table, rules, tally, orders);
    const sheet = namesSheets ? table.sheet : undefined;
    for (const { number } of table.titleRows) tally.leaveOut('notASale', { row: number, sheet });
    for (const row of table.rows) {
      const sale = saleOf(row, { row: row.number, sheet });
      if (sale && (isRunning || sales.length < SALES_SAMPLED)) sales.push(sale);
      if (sale && !isRunning) tally.add(sale);
      rowsRead += 1;
      if (rowsRead % ROWS_AT_A_TIME === 0) await progress(rowsRead / rowCount);
    }
    if (isKindOpen && orders?.mayHoldTotals())
      throw new SalesRefusal({ kind: 'saleOrOrder', column });
  }

  if (isKindOpen) checkRunning(column, sales, tally);
  if (isRunning) {
    tally.note({ kind: 'runningTotalRead' });
    for (const sale of salesIn(sales)) tally.add(sale);
  }
  return tally.summary();
}

/** Why these cannot be the months' turnover, if they cannot. */
export function problemOfTurnover(months: readonly MonthTotal[]): SalesProblem | undefined {
  if (months.length === 0) return { kind: 'noSales' };
  const month = months.find(({ amount }) => amount < 0 || amount > MAX_AMOUNT);
  return month && { kind: month.amount < 0 ? 'monthBelowZero' : 'monthTooLarge', month };
}
