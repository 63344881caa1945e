import { isTaxYear, type YearMonth } from '../../engine/business/periods';
import type { Rupiah } from '../../engine/money';
import type {
  LeftOut,
  LeftOutReason,
  MonthTotal,
  Place,
  SalesNote,
  SalesSummary,
} from '../../text/import/findings';
import { SalesRefusal } from '../sheet';

const PLACES_KEPT = 5;

type CountedNote = Extract<SalesNote, { count: number }>['kind'];

/** What one row adds to its month. */
export interface Sale extends YearMonth {
  amount: Rupiah;
  place: Place;
}

/** The totals of an import, which are all that is taken from its rows. */
export class Tally {
  private readonly months = new Map<number, MonthTotal & { sheet?: string }>();
  private readonly leftOut = new Map<LeftOutReason, LeftOut>();
  private readonly notes = new Map<SalesNote['kind'], SalesNote>();
  private rowsCounted = 0;

  /** Two sheets that share a month may be a sheet and its copy, so they are added only if asked. */
  constructor(private readonly sheetsMayOverlap: boolean) {}

  add({ year, month, amount, place }: Sale): void {
    if (!isTaxYear(year)) return this.leaveOut('outsideTaxYears', place);
    this.rowsCounted += 1;
    if (amount === 0) return;
    if (amount < 0) this.count('returns');

    const { sheet } = place;
    const total = this.months.get(year * 12 + month) ?? { year, month, amount: 0, sheet };
    if (total.sheet !== sheet && !this.sheetsMayOverlap) {
      const sheets = [total.sheet ?? '', sheet ?? ''] as const;
      throw new SalesRefusal({ kind: 'sheetsOverlap', sheets, month: { year, month } });
    }
    total.amount += amount;
    this.months.set(year * 12 + month, total);
  }

  leaveOut(reason: LeftOutReason, place: Place): void {
    const group = this.leftOut.get(reason) ?? { reason, count: 0, places: [] };
    group.count += 1;
    if (group.places.length < PLACES_KEPT) group.places.push(place);
    this.leftOut.set(reason, group);
  }

  /** The first note of each kind is kept. */
  note(note: SalesNote): void {
    if (!this.notes.has(note.kind)) this.notes.set(note.kind, note);
  }

  count(kind: CountedNote): void {
    const before = this.notes.get(kind);
    this.notes.set(kind, { kind, count: before && 'count' in before ? before.count + 1 : 1 });
  }

  summary(): SalesSummary {
    return {
      months: [...this.months]
        .sort(([one], [other]) => one - other)
        .map(([, { year, month, amount }]) => ({ year, month, amount })),
      rowsCounted: this.rowsCounted,
      leftOut: [...this.leftOut.values()],
      notes: [...this.notes.values()],
    };
  }
}
