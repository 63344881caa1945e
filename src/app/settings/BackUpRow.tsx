import Download from 'lucide-react-native/icons/download';
import type { ReactNode } from 'react';
import { backupText } from '../../store/backup';
import { screenWording } from '../../text/salary/screens/wording';
import { settingsWording } from '../../text/settings/wording';
import { ListRow } from '../components/ListRow';
import { useWording } from '../hooks/useLanguage';
import { useSharing } from '../hooks/useSharing';
import { useToday } from '../hooks/useToday';
import { unsavedAsProfiles } from '../salary/profiles/profileDrafts';
import { useThisMonth } from '../salary/useThisMonth';
import { useServices } from '../services';

export function BackUpRow(): ReactNode {
  const { store, drafts, platform } = useServices();
  const words = useWording(settingsWording).backUp;
  const today = useToday();
  const { saveFile } = useSharing();
  const mark = useWording(screenWording).unsavedName;
  const thisMonth = useThisMonth();
  const backUp = (): void => {
    const { data } = store.getState();
    const now = platform.clock.now();
    const unsaved = unsavedAsProfiles(data.profiles, drafts.getState(), {
      ...thisMonth,
      now,
      mark,
    });
    saveFile({
      name: words.fileName(today),
      mimeType: 'application/json',
      text: backupText({ ...data, profiles: [...data.profiles, ...unsaved] }, now),
    });
  };
  return <ListRow icon={Download} title={words.title} detail={words.detail} onPress={backUp} />;
}
