import type { ReactNode } from 'react';
import { useStore } from 'zustand';
import type { Profile } from '../../../store/records/profile';
import { screenWording } from '../../../text/salary/screens/wording';
import { Notice } from '../../components/Notice';
import { useWording } from '../../hooks/useLanguage';
import { useServices } from '../../services';
import { useThisMonth } from '../useThisMonth';
import { editedForm } from './profileDrafts';

/** For a screen that works from profiles as they were saved. */
export function UnsavedNotice({ profiles }: { profiles: readonly Profile[] }): ReactNode {
  const { changesNotCounted } = useWording(screenWording);
  const { year } = useThisMonth();
  const typed = useStore(useServices().drafts);
  const names = profiles
    .filter((profile) => editedForm(profile, typed, year))
    .map(({ name }) => `“${name}”`);
  return names.length > 0 && <Notice tone="warning" text={changesNotCounted(names.join(', '))} />;
}
