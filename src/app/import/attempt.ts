import { openSheets } from '../../files/open';
import { portableCodec } from '../../files/portableCodec';
import { planImport, type Choices, type Plan } from '../../files/sales/plan';
import { summarize } from '../../files/sales/summarize';
import { problemOf, stretchOf, type Progress, type Sheet } from '../../files/sheet';
import type { SalesProblem, SalesSummary } from '../../text/import/findings';

/** An opened file. It is held only while its preview shows, so that columns can be changed. */
export interface Source {
  name: string;
  sheets: readonly Sheet[];
}

/** One reading of a source, which ends in a summary or in a problem. */
export interface Attempt {
  source: Source;
  choices: Choices;
  plan: Plan;
  summary?: SalesSummary;
  problem?: SalesProblem;
}

/** For the parts that show an attempt, and start another with other choices. */
export interface AttemptProps {
  attempt: Attempt;
  onChoose: (changes: Partial<Choices>) => void;
}

/** Opening takes most of the time. */
const OPENING_SHARE = 0.7;

export async function attempt(
  source: Source,
  choices: Choices,
  progress: Progress,
): Promise<Attempt> {
  const plan = planImport(source.sheets, choices);
  try {
    const summary = await summarize(plan, choices, progress);
    return { source, choices, plan, summary };
  } catch (error) {
    return { source, choices, plan, problem: problemOf(error) };
  }
}

export async function firstAttempt(
  file: { name: string; content: Uint8Array | string },
  year: number,
  progress: Progress,
): Promise<Attempt | SalesProblem> {
  try {
    const sheets = await openSheets(
      file.content,
      portableCodec,
      stretchOf(progress, 0, OPENING_SHARE),
    );
    return attempt({ name: file.name, sheets }, { year }, stretchOf(progress, OPENING_SHARE, 1));
  } catch (error) {
    return problemOf(error);
  }
}
