import type { Rupiah } from '../money';
import type { Job } from './job';
import { onSteadyWage } from './pay';
import { ordinaryPayslip } from './payslip';

/**
 * The smallest wage whose take-home in an ordinary month reaches the target. Take-home drops at
 * each band's edge, so a bisection could miss it. But it never rises faster than the wage, so
 * adding the shortfall cannot step past it.
 */
export function grossForTakeHome(target: Rupiah, job: Job, month: number): Rupiah {
  const trial = onSteadyWage(job, 0);
  for (;;) {
    const shortfall = target - ordinaryPayslip(trial, month).takeHome;
    if (shortfall <= 0) return trial.grossMonthly;
    trial.grossMonthly += shortfall;
  }
}

/** The job under a contract that promises this take-home, and so leaves the tax to the employer. */
export function onNetContract(takeHome: Rupiah, job: Job): Job {
  const grossedUp: Job = { ...job, taxBearer: 'employer' };
  return { ...grossedUp, grossMonthly: grossForTakeHome(takeHome, grossedUp, job.firstMonth) };
}
