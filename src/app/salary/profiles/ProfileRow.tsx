import Check from 'lucide-react-native/icons/check';
import Trash2 from 'lucide-react-native/icons/trash-2';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { taxStatusOf } from '../../../engine/salary/status';
import { withoutRecords, withRecords } from '../../../store/lists';
import type { Profile } from '../../../store/records/profile';
import { commonWording } from '../../../text/common/wording';
import { formatMonth } from '../../../text/dates';
import { formatRupiah } from '../../../text/format';
import { screenWording } from '../../../text/salary/screens/wording';
import { IconButton } from '../../components/IconButton';
import { ListRow } from '../../components/ListRow';
import { showToast } from '../../components/toast';
import { useLanguage, useWording } from '../../hooks/useLanguage';
import { spokenAmounts } from '../../host/speech';
import { useServices } from '../../services';
import { radius, space } from '../../theme/metrics';
import { themedStyles } from '../../theme/theme';
import { useThisMonth } from '../useThisMonth';
import { currentPay } from './profileJob';

interface Props {
  profile: Profile;
  isOpen: boolean;
  onOpen: (id: string) => void;
}

export function ProfileRow({ profile, isOpen, onOpen }: Props): ReactNode {
  const language = useLanguage();
  const words = screenWording[language];
  const { actions } = useWording(commonWording);
  const styles = useStyles();
  const { store } = useServices();
  const { job, wantedTakeHome } = currentPay(profile, useThisMonth().year);
  const pay = `${formatRupiah(wantedTakeHome ?? job.grossMonthly)} ${words.amountIs[wantedTakeHome === null ? 'gross' : 'net']}`;
  const { rise } = job;
  const risen = rise
    ? [words.payFrom(formatRupiah(rise.grossMonthly), formatMonth(job.year, rise.month, language))]
    : [];

  const remove = (): void => {
    store.update((data) => ({ profiles: withoutRecords(data.profiles, profile.id) }));
    showToast(words.deleted(profile.name), {
      label: actions.undo,
      onPress: () => store.update((data) => ({ profiles: withRecords(data.profiles, profile) })),
    });
  };
  return (
    <View style={styles.row}>
      <View style={styles.name}>
        <ListRow
          title={profile.name}
          detail={[`${pay} · ${taxStatusOf(job).code}`, ...risen].join('\n')}
          color={isOpen ? 'primary' : undefined}
          endIcon={isOpen ? Check : null}
          spokenLabel={spokenAmounts([profile.name, pay, ...risen].join(', '))}
          onPress={() => onOpen(profile.id)}
        />
      </View>
      <IconButton
        icon={Trash2}
        color="textMuted"
        label={words.deleteProfile(profile.name)}
        onPress={remove}
      />
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: space.lg,
    paddingRight: space.xs,
    borderRadius: radius.lg,
    backgroundColor: colors.surface,
  },
  name: { flex: 1 },
}));
