import type { ReactNode } from 'react';
import type { Profile } from '../../../store/records/profile';
import { screenWording } from '../../../text/salary/screens/wording';
import { Notice } from '../../components/Notice';
import { useWording } from '../../hooks/useLanguage';
import { useEditedProfiles } from '../useSalary';

/** For a screen that works from profiles as they were saved. */
export function UnsavedNotice({ profiles }: { profiles: readonly Profile[] }): ReactNode {
  const { changesNotCounted } = useWording(screenWording);
  const names = useEditedProfiles(profiles).map(({ name }) => `“${name}”`);
  return names.length > 0 && <Notice tone="warning" text={changesNotCounted(names.join(', '))} />;
}
