import Plus from 'lucide-react-native/icons/plus';
import Scale from 'lucide-react-native/icons/scale';
import Users from 'lucide-react-native/icons/users';
import type { ReactNode } from 'react';
import { FlatList } from 'react-native';
import { screenWording } from '../../../text/salary/screens/wording';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { ListRow } from '../../components/ListRow';
import { Screen, scrollProps } from '../../components/Screen';
import { useData } from '../../hooks/useData';
import { useWording } from '../../hooks/useLanguage';
import { useAppNavigation } from '../../navigation/hooks';
import { NoSalary } from '../NoSalary';
import { useOpenProfile } from '../useSalary';
import { ProfileRow } from './ProfileRow';
import { useGoToProfile } from './useGoToProfile';

function ProfileTools(): ReactNode {
  const words = useWording(screenWording);
  const navigation = useAppNavigation();
  return (
    <Card dense>
      <ListRow
        icon={Scale}
        title={words.compare}
        detail={words.compareDetail}
        onPress={() => navigation.navigate('CompareProfiles')}
      />
      <ListRow
        icon={Users}
        title={words.payroll}
        detail={words.payrollDetail}
        onPress={() => navigation.navigate('Payroll')}
      />
    </Card>
  );
}

export function ProfilesScreen(): ReactNode {
  const words = useWording(screenWording);
  const open = useGoToProfile();
  const profiles = useData('profiles');
  const { profile: openProfile } = useOpenProfile();
  if (profiles.length === 0) {
    return (
      <NoSalary screenTitle={words.profiles} title={words.noProfiles} text={words.noProfilesText} />
    );
  }

  return (
    <Screen
      title={words.profiles}
      scrolls={false}
      footer={
        <Button kind="filled" icon={Plus} label={words.addProfile} onPress={() => open(null)} />
      }
    >
      <FlatList
        {...scrollProps}
        data={profiles}
        keyExtractor={({ id }) => id}
        ListHeaderComponent={ProfileTools}
        renderItem={({ item }) => (
          <ProfileRow profile={item} isOpen={item === openProfile} onOpen={open} />
        )}
      />
    </Screen>
  );
}
