import { useStore } from 'zustand';
import { nearestMonthWorked } from '../../engine/salary/job';
import { hasOneOffs } from '../../engine/salary/otherYears';
import { salaryYear, type SalaryYear } from '../../engine/salary/year';
import type { Profile } from '../../store/records/profile';
import { useData } from '../hooks/useData';
import { useDraft, type Draft } from '../hooks/useDraft';
import { useServices } from '../services';
import { readForm, type FormReading } from './form/readForm';
import { BLANK_FORM, formOf, type FormProps, type SalaryForm } from './form/salaryForm';
import { currentPay, lastSavedFirst } from './profiles/profileJob';
import { useThisMonth, type Period } from './useThisMonth';

/** What the user chose to look at. Unset, it is the last saved profile in today's month. */
interface Shown extends Partial<Period> {
  /** Null for a salary that is not saved. */
  profileId?: string | null;
}

interface OpenProfile {
  profile: Profile | undefined;
  chosen: Partial<Period>;
  show: (shown: Shown) => void;
}

export interface Salary extends FormProps, Omit<OpenProfile, 'chosen'> {
  period: Period;
  reading: FormReading;
  result: SalaryYear | undefined;
  /** The year was stepped, and took along what may belong to one year only. */
  hasMovedYear: boolean;
  /** The open profile, as saved, would give other figures. */
  isUnsaved: boolean;
  discard: Draft<SalaryForm>['discard'];
}

const NOTHING_CHOSEN: Shown = {};

export function useOpenProfile(): OpenProfile {
  const profiles = useData('profiles');
  const { draft, edit } = useDraft('salary', NOTHING_CHOSEN);
  const profile =
    draft.profileId === undefined
      ? lastSavedFirst(profiles)[0]
      : profiles.find(({ id }) => id === draft.profileId);
  return { profile, chosen: draft, show: edit };
}

function opened(profile: Profile | undefined, thisYear: number): [SalaryForm, year: number] {
  if (!profile) return [BLANK_FORM, thisYear];
  const { job, wantedTakeHome } = currentPay(profile, thisYear);
  return [formOf(job, wantedTakeHome), job.year];
}

/** A hook of its own, so that it is not worked out again at each key press. */
function useOpened(profile: Profile | undefined): ReturnType<typeof opened> {
  const { year } = useThisMonth();
  return opened(profile, year);
}

const draftKey = (profile: Profile | undefined): string => `salary/${profile?.id ?? ''}`;

const differs = (form: object, saved: SalaryForm): boolean =>
  JSON.stringify(form) !== JSON.stringify(saved);

/** Those of these profiles whose form was changed and left unsaved. */
export function useEditedProfiles(profiles: readonly Profile[]): Profile[] {
  const { year } = useThisMonth();
  const drafts = useStore(useServices().drafts);
  return profiles.filter((profile) => {
    const edits = drafts[draftKey(profile)];
    if (!edits) return false;
    const [saved] = opened(profile, year);
    return differs({ ...saved, ...edits }, saved);
  });
}

/** The salary on the Salary tab, which its other screens share. Each profile has its own draft. */
export function useSalary(): Salary {
  const now = useThisMonth();
  const { profile, chosen, show } = useOpenProfile();
  const [saved, savedYear] = useOpened(profile);
  const { draft: form, edit, discard } = useDraft(draftKey(profile), saved);
  const year = chosen.year ?? savedYear;
  const month = nearestMonthWorked(form, chosen.month ?? now.month);
  const reading = readForm(form, year, month);
  const result = reading.job && salaryYear(reading.job);
  const hasMovedYear =
    year !== savedYear && [reading.job, profile].some((job) => job && hasOneOffs(job));
  const isUnsaved = profile !== undefined && (hasMovedYear || differs(form, saved));
  const period = { year, month };
  return { form, edit, discard, profile, show, period, reading, result, hasMovedYear, isUnsaved };
}
