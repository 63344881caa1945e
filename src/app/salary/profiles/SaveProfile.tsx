import { useState, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { JOB_LIMITS } from '../../../engine/salary/job';
import { newId, withRecords } from '../../../store/lists';
import { commonWording } from '../../../text/common/wording';
import { screenWording } from '../../../text/salary/screens/wording';
import { Button } from '../../components/Button';
import { ConfirmDialog } from '../../components/ConfirmDialog';
import { SwitchRow } from '../../components/fields/SwitchRow';
import { TextField } from '../../components/fields/TextField';
import { Text } from '../../components/Text';
import { showToast } from '../../components/toast';
import { useData } from '../../hooks/useData';
import { useWording } from '../../hooks/useLanguage';
import { useServices } from '../../services';
import { useBackToSalary } from '../useBackToSalary';
import { useOpenProfile, useSalary } from '../useSalary';
import { mayBeRise, PayChange, readChangedFrom, type ChangeFrom } from './PayChange';

function SaveDialog({ onClose }: { onClose: () => void }): ReactNode {
  const words = useWording(screenWording);
  const common = useWording(commonWording);
  const { store, platform } = useServices();
  const profiles = useData('profiles');
  const salary = useSalary();
  const { profile, show, discard } = salary;
  const backToSalary = useBackToSalary();
  const [chosenAsNew, setAsNew] = useState<boolean>();
  const [typed, setTyped] = useState<string>();
  const [changeFrom, setChangeFrom] = useState<ChangeFrom>();
  const [wasTried, setTried] = useState(false);

  // Another name more often means a second person or offer than a renaming.
  const asNew = chosenAsNew ?? ![undefined, '', profile?.name].includes(typed?.trim());
  const replaced = asNew ? undefined : profile;
  const isTaken = (name: string): boolean =>
    profiles.some((other) => other !== replaced && other.name === name);
  let number = profiles.length + 1;
  while (isTaken(words.defaultName(number))) number += 1;
  const suggested = replaced?.name ?? words.defaultName(number);
  const name = typed?.trim() || suggested;
  const { max } = JOB_LIMITS.nameLength;
  const tooLong = name.length > max ? words.nameTooLong(max) : undefined;
  const error = isTaken(name) ? words.nameTaken : tooLong;
  const asksMonths = replaced !== undefined && mayBeRise(salary);
  const lacksMonths = asksMonths && changeFrom === undefined;

  const save = (): void => {
    const { job, wantedTakeHome } = readChangedFrom(asksMonths ? changeFrom : 'all', salary);
    setTried(true);
    if (!job || error || lacksMonths) return;
    const now = platform.clock.now();
    const id = replaced?.id ?? newId(now);
    const inStaffTotal = replaced?.inStaffTotal ?? true;
    const record = { ...job, id, name, wantedTakeHome, inStaffTotal, updatedAt: now.toISOString() };
    store.update((data) => ({ profiles: withRecords(data.profiles, record) }));
    discard();
    show({ profileId: id, year: job.year });
    if (asksMonths && job.rise) show({ month: job.rise.month });
    onClose();
    showToast(words.saved(name), {
      label: words.addAnother,
      onPress: () => {
        show({ profileId: null });
        backToSalary();
      },
    });
  };

  return (
    <ConfirmDialog
      title={words.saveProfile}
      error={wasTried && lacksMonths ? words.chooseMonths : undefined}
      confirmLabel={common.actions.save}
      onConfirm={save}
      onCancel={onClose}
    >
      <TextField
        label={words.name}
        help={words.nameHelp}
        error={error}
        placeholder={suggested}
        autoCapitalize="words"
        text={typed ?? replaced?.name ?? ''}
        onChangeText={setTyped}
        onSubmitEditing={save}
      />
      {profile && (
        <SwitchRow
          label={words.saveAsNew}
          detail={(asNew ? words.keeps : words.replaces)(profile.name)}
          value={asNew}
          onChange={setAsNew}
        />
      )}
      {asksMonths && <PayChange salary={salary} from={changeFrom} onChange={setChangeFrom} />}
    </ConfirmDialog>
  );
}

export function SaveProfile(): ReactNode {
  const words = useWording(screenWording);
  const isNew = useOpenProfile().profile === undefined;
  const [isAsking, setAsking] = useState(false);
  return (
    <>
      <Button kind="filled" label={words.saveProfile} onPress={() => setAsking(true)} />
      {isNew && (
        <Text variant="caption" color="textMuted" style={styles.caution}>
          {words.keptUntilClosed}
        </Text>
      )}
      {isAsking && <SaveDialog onClose={() => setAsking(false)} />}
    </>
  );
}

const styles = StyleSheet.create({ caution: { textAlign: 'center' } });
