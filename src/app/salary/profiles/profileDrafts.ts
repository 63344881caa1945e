import { JOB_LIMITS } from '../../../engine/salary/job';
import { newId } from '../../../store/lists';
import type { Profile } from '../../../store/records/profile';
import type { TypedByKey } from '../../drafts';
import { readForm } from '../form/readForm';
import { BLANK_FORM, formOf, type SalaryForm } from '../form/salaryForm';
import type { Period } from '../useThisMonth';
import { currentPay } from './profileJob';

/** Each profile has a draft of its own, and so has the salary that is not a profile yet. */
export const draftKey = (profile: Profile | undefined): string => `salary/${profile?.id ?? ''}`;

export function opened(profile: Profile | undefined, thisYear: number): [SalaryForm, year: number] {
  if (!profile) return [BLANK_FORM, thisYear];
  const { job, wantedTakeHome } = currentPay(profile, thisYear);
  return [formOf(job, wantedTakeHome), job.year];
}

export const differs = (form: SalaryForm, saved: SalaryForm): boolean =>
  JSON.stringify(form) !== JSON.stringify(saved);

/** A profile's form, if it was changed and left unsaved. */
export function editedForm(
  profile: Profile | undefined,
  typed: TypedByKey,
  thisYear: number,
): ReturnType<typeof opened> | undefined {
  const edits = typed[draftKey(profile)];
  if (!edits) return undefined;
  const [saved, year] = opened(profile, thisYear);
  const form = { ...saved, ...edits };
  return differs(form, saved) ? [form, year] : undefined;
}

/** Each salary that was typed and not saved, as a profile beside the saved ones, outside the staff. */
export function unsavedAsProfiles(
  profiles: readonly Profile[],
  typed: TypedByKey,
  { year, month, now, mark }: Period & { now: Date; mark: string },
): Profile[] {
  return [...profiles, undefined].flatMap((profile) => {
    const edited = editedForm(profile, typed, year);
    if (!edited) return [];
    const { job, wantedTakeHome } = readForm(...edited, month);
    if (!job) return [];
    const name = (profile ? `${mark}: ${profile.name}` : mark).slice(0, JOB_LIMITS.nameLength.max);
    const updatedAt = now.toISOString();
    return { ...job, id: newId(now), name, wantedTakeHome, inStaffTotal: false, updatedAt };
  });
}
