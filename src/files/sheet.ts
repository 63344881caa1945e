import type { SalesProblem } from '../text/import/findings';
import { MAX_ROWS } from './limits';

/** A workbook's dates arrive as YYYY-MM-DD text, and its numbers as numbers. */
export type Cell = string | number;

export interface Row {
  /** As a spreadsheet shows it, from 1. */
  number: number;
  cells: readonly (Cell | undefined)[];
}

/** The rows that hold anything. Text that was split at a delimiter has no name. */
export interface Sheet {
  name?: string;
  rows: readonly Row[];
}

/** Awaited often during long work, with the share that is done. It may throw to end the work. */
export type Progress = (done: number) => Promise<void> | void;

/** Reports one step's progress as the stretch from `from` to `to` of the whole. */
export function stretchOf(progress: Progress, from: number, to: number): Progress {
  return (done) => progress(from + done * (to - from));
}

/** Thrown for whatever is wrong with the user's file. */
export class SalesRefusal extends Error {
  constructor(readonly problem: SalesProblem) {
    super(problem.kind);
  }
}

/** The problem that a caught error stands for. Any other error is thrown on. */
export function problemOf(error: unknown): SalesProblem {
  if (error instanceof SalesRefusal) return error.problem;
  throw error;
}

export function textOf(cell: Cell | undefined): string {
  return cell === undefined ? '' : String(cell).trim();
}

export function isFilled(cell: Cell | undefined): boolean {
  return textOf(cell) !== '';
}

const EXCERPT_LENGTH = 40;

/** As much of a cell as a message needs, on one line and without control characters. */
export function excerptOf(cell: Cell | undefined): string {
  const text = textOf(cell).replace(/[^!-~\u00a1-\uffff]+/g, ' ');
  return text.length > EXCERPT_LENGTH ? `${text.slice(0, EXCERPT_LENGTH)}…` : text;
}

/** The heading row is not counted against the limit. */
export function checkRowCount(count: number): void {
  if (count - 1 > MAX_ROWS) throw new SalesRefusal({ kind: 'tooManyRows', limit: MAX_ROWS });
}
