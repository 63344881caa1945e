import UserRound from 'lucide-react-native/icons/user-round';
import UserRoundPen from 'lucide-react-native/icons/user-round-pen';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { commonWording } from '../../../text/common/wording';
import { screenWording } from '../../../text/salary/screens/wording';
import { Button } from '../../components/Button';
import { ListRow } from '../../components/ListRow';
import { Text } from '../../components/Text';
import { showToast } from '../../components/toast';
import { useData } from '../../hooks/useData';
import { useWording } from '../../hooks/useLanguage';
import { useAppNavigation } from '../../navigation/hooks';
import { MovedYearNotice } from '../MovedYearNotice';
import type { Salary } from '../useSalary';

type DiscardProps = Pick<Salary, 'discard' | 'show' | 'hasMovedYear'> & { year: number };

function DiscardChanges({ discard, show, hasMovedYear, year }: DiscardProps): ReactNode {
  const words = useWording(screenWording);
  const { actions } = useWording(commonWording);
  const goBackToSaved = (): void => {
    const restore = discard();
    if (hasMovedYear) show({ year: undefined });
    showToast(words.discarded, {
      label: actions.undo,
      onPress: () => {
        restore();
        show({ year });
      },
    });
  };
  return <Button kind="text" label={words.discard} onPress={goBackToSaved} />;
}

/** Says whose salary the fields hold, once there is more than one that it could be. */
export function OpenProfileRow({ salary }: { salary: Salary }): ReactNode {
  const words = useWording(screenWording);
  const navigation = useAppNavigation();
  const hasProfiles = useData('profiles').length > 0;
  const { profile, period, hasMovedYear, isUnsaved, discard, show } = salary;
  const { year } = period;
  const name = profile?.name;
  const isSaved = name !== undefined && !isUnsaved;
  return (
    <>
      {hasProfiles && (
        <View style={styles.row}>
          <View style={styles.name}>
            <ListRow
              testID="open-profile"
              icon={isSaved ? UserRound : UserRoundPen}
              title={name ?? words.newProfile}
              endIcon={isUnsaved ? null : undefined}
              onPress={() => navigation.navigate('Profiles')}
            >
              {/* Always one line, so that the first key press does not move the fields. */}
              <Text variant="caption" color={isUnsaved ? 'warning' : 'textMuted'}>
                {isSaved ? words.isSaved : words.isUnsaved}
              </Text>
            </ListRow>
          </View>
          {isUnsaved && (
            <DiscardChanges discard={discard} show={show} hasMovedYear={hasMovedYear} year={year} />
          )}
        </View>
      )}
      {hasMovedYear && <MovedYearNotice year={year} />}
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center' },
  // A long name wraps beside the button. Only large text sends the button to a line of its own.
  name: { flexGrow: 1, flexBasis: 170 },
});
