import { nearestMonthWorked } from '../../engine/salary/job';
import { hasOneOffs } from '../../engine/salary/otherYears';
import { salaryYear, type SalaryYear } from '../../engine/salary/year';
import type { Profile } from '../../store/records/profile';
import { useData } from '../hooks/useData';
import { useDraft, type Draft } from '../hooks/useDraft';
import { readForm, type FormReading } from './form/readForm';
import type { FormProps, SalaryForm } from './form/salaryForm';
import { differs, draftKey, opened } from './profiles/profileDrafts';
import { lastSavedFirst } from './profiles/profileJob';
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
  /** The form before it was edited. */
  saved: SalaryForm;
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

/** A hook of its own, so that it is not worked out again at each key press. */
function useOpened(profile: Profile | undefined): ReturnType<typeof opened> {
  const { year } = useThisMonth();
  return opened(profile, year);
}

/** The salary on the Salary tab, which its other screens share. Each profile has its own draft. */
export function useSalary(): Salary {
  const now = useThisMonth();
  const { profile, chosen, show } = useOpenProfile();
  const [saved, savedYear] = useOpened(profile);
  const { draft: form, edit: editForm, discard } = useDraft(draftKey(profile), saved);
  const edit: Salary['edit'] = (changes) => {
    editForm(changes);
    // THR changes only its own month, so in any other it would seem to have no effect.
    if (changes.holidayBonusMonth) show({ month: changes.holidayBonusMonth });
  };
  const year = chosen.year ?? savedYear;
  const month = nearestMonthWorked(form, chosen.month ?? now.month);
  const reading = readForm(form, year, month);
  const result = reading.job && salaryYear(reading.job);
  const hasMovedYear =
    year !== savedYear && [reading.job, profile].some((job) => job && hasOneOffs(job));
  const isUnsaved = profile !== undefined && (hasMovedYear || differs(form, saved));
  const period = { year, month };
  return {
    form,
    saved,
    edit,
    discard,
    profile,
    show,
    period,
    reading,
    result,
    hasMovedYear,
    isUnsaved,
  };
}
