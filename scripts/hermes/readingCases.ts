import { openSheets } from '../../src/files/open';
import { portableCodec } from '../../src/files/portableCodec';
import { planImport } from '../../src/files/sales/plan';
import { summarize } from '../../src/files/sales/summarize';
import { backupText, readBackup } from '../../src/store/backup';
import { readAmount } from '../../src/text/reading/amount';
import amounts from '../../test/cases/typed-amounts.json';
import { household } from '../../test/household';
import type { Outcome, SalesFile } from './outcome';

export function amountOutcomes(): Outcome[] {
  const outcome = (name: string, expected: object): Outcome => ({
    name,
    actual: readAmount(name),
    expected,
  });
  return [
    ...Object.entries(amounts.read).map(([text, value]) => outcome(text, { value })),
    ...Object.entries(amounts.refused).map(([text, kind]) => outcome(text, { problem: { kind } })),
  ];
}

export async function importOutcome({ name, bytes, turnover }: SalesFile): Promise<Outcome> {
  const choices = { year: 2026 };
  const progress = (): void => undefined;
  const sheets = await openSheets(Uint8Array.from(bytes), portableCodec, progress);
  return {
    name,
    actual: await summarize(planImport(sheets, choices), choices, progress),
    expected: { months: turnover.map((amount, index) => ({ month: index + 1, amount })) },
  };
}

/** Shows that the stored records' schemas work with the parts of zod that Metro keeps. */
export function backupOutcome(): Outcome {
  const data = household({ vehicles: 6, profiles: 6, years: 2 });
  const text = backupText(data, new Date(0)).replace('"ownershipOrder": 1', '"ownershipOrder": 0');
  return {
    name: 'a backup whose first vehicle is damaged',
    actual: { read: readBackup(text) },
    expected: {
      read: {
        data: { ...data, vehicles: data.vehicles.slice(1) },
        setAside: [{ part: 'vehicles' }],
      },
    },
  };
}
