import { partsOf } from '../../engine/days';
import { JOB_LIMITS, plainJob, worksIn, type Extra, type Job } from '../../engine/salary/job';
import { grossForTakeHome } from '../../engine/salary/netToGross';
import { STATUS_CODES, statusOfCode, withStatus } from '../../engine/salary/status';
import { readAmount } from '../../text/reading/amount';
import { readPercent, readWholeNumber } from '../../text/reading/number';
import type { Reading } from '../../text/reading/reading';
import type { Invocation } from '../command';
import { UsageError } from '../UsageError';
import { salaryCliWording } from './salaryWording';

export interface SalaryInput {
  job: Job;
  month: number;
  wantedTakeHome?: number;
}

const readMonth = (text: string): Reading<number> => readWholeNumber(text, JOB_LIMITS.month);

function readBonuses({ options, language }: Invocation, job: Job): Extra[] {
  const words = salaryCliWording[language];
  const texts = options.texts('bonus');
  const { max } = JOB_LIMITS.extras;
  if (texts.length > max) throw new UsageError(words.tooManyBonuses(max));
  return texts.map((text) => {
    const [, monthText, amountText] = /^([^:]+):([^:]+)$/.exec(text) ?? [];
    if (!monthText || !amountText) throw new UsageError(words.notABonus(text));
    const month = options.readText('--bonus', monthText, readMonth);
    if (!worksIn(job, month)) throw new UsageError(words.bonusOutsideJob(text));
    return { kind: 'bonus', month, amount: options.readText('--bonus', amountText, readAmount) };
  });
}

export function readSalaryInput(invocation: Invocation): SalaryInput {
  const { options, language, today } = invocation;
  options.refuseTogether('gross', 'net');
  const now = partsOf(today);
  const year = options.wholeNumber('year', JOB_LIMITS.year) ?? now.year;
  const month = options.read('month', readMonth) ?? now.month;
  const status = statusOfCode(options.choice('status', STATUS_CODES) ?? 'TK/0');
  const plain = withStatus(plainJob(year, 0), status);
  const terms: Job = {
    ...plain,
    accidentRate:
      options.read('accident-rate', (text) => readPercent(text, JOB_LIMITS.accidentRate)) ??
      plain.accidentRate,
    firstMonth: options.read('from', readMonth) ?? plain.firstMonth,
    lastMonth: options.read('to', readMonth) ?? plain.lastMonth,
    taxBearer: options.has('gross-up') ? 'employer' : 'employee',
  };
  if (terms.lastMonth < terms.firstMonth) {
    throw new UsageError(salaryCliWording[language].toBeforeFrom);
  }

  const wantedTakeHome = options.read('net', readAmount);
  const grossMonthly =
    wantedTakeHome === undefined
      ? (options.read('gross', readAmount) ?? options.missing('gross', 'net'))
      : grossForTakeHome(wantedTakeHome, terms, month);
  const job = { ...terms, grossMonthly, extras: readBonuses(invocation, terms) };
  return { job, month, wantedTakeHome };
}
