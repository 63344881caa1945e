import type { YearMonth } from '../../engine/business/periods';
import type { Rupiah } from '../../engine/money';

// What reading a sales file finds. `src/files` produces these and this folder words them.

/** A row as a spreadsheet numbers it. Only a workbook of several sheets names its sheet. */
export interface Place {
  row: number;
  sheet?: string;
}

/** Why an import stopped. */
export type SalesProblem =
  | { kind: 'unknownFormat' | 'damagedWorkbook' | 'noRows' | 'noSales' }
  | { kind: 'noAmountColumn' | 'noOrderColumn' }
  | { kind: 'tooManyBytes' | 'unpacksTooLarge' | 'tooManyRows'; limit: number }
  | { kind: 'noDateColumn'; ofOrders: boolean; offer?: string }
  | { kind: 'notInRupiah' | 'debitAndCredit' | 'runningTotal' | 'unitPrice'; column: string }
  | { kind: 'saleOrRunning' | 'saleOrOrder'; column: string }
  | { kind: 'severalAmounts'; columns: readonly string[] }
  | { kind: 'salesOrExpenses' | 'unclearReturn'; place: Place }
  | { kind: 'otherUnit' | 'notUtf8'; place: Place; value: string }
  | { kind: 'openQuote' | 'unevenRow' | 'noDate' | 'monthAndDays'; place: Place }
  | { kind: 'badDate' | 'badAmount' | 'badQuantity' | 'tooLarge'; place: Place; value: string }
  | { kind: 'ambiguousAmount'; place: Place; value: string; readings: readonly [Rupiah, Rupiah] }
  | { kind: 'sheetsOverlap'; sheets: readonly [string, string]; month: YearMonth }
  | { kind: 'monthBelowZero' | 'monthTooLarge'; month: YearMonth };

export type LeftOutReason =
  | 'cancelled'
  | 'unpaid'
  | 'expense'
  | 'notTurnover'
  | 'repeatedOrder'
  | 'total'
  | 'outsideTaxYears'
  | 'notASale';

export interface LeftOut {
  reason: LeftOutReason;
  count: number;
  /** The first few of them. */
  places: Place[];
}

/** What the user should know about how the file was read. */
export type SalesNote =
  | { kind: 'orderTotals' | 'noStatus' | 'dayFirstAssumed' | 'monthFirst' | 'mixedDates' }
  | { kind: 'afterDiscount' | 'withheldTax' | 'alwaysRising' | 'runningTotalRead' }
  | { kind: 'yearAssumed' | 'yearFromSheet' | 'yearChanged'; year: number }
  | { kind: 'returns' | 'smallAmounts' | 'rounded' | 'datesFilled'; count: number }
  | { kind: 'sheetsRead' | 'sheetsSkipped'; names: readonly string[] };

export interface MonthTotal extends YearMonth {
  /** Below zero where returns outweigh sales. */
  amount: Rupiah;
}

export interface SalesSummary {
  /** In order, and only those in which something was sold or returned. */
  months: MonthTotal[];
  rowsCounted: number;
  leftOut: LeftOut[];
  notes: SalesNote[];
}
