import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Backup } from '../../store/backup';
import { formatDay } from '../../text/dates';
import { groupDigits } from '../../text/format';
import { settingsWording } from '../../text/settings/wording';
import { ConfirmDialog } from '../components/ConfirmDialog';
import { Column } from '../components/layout';
import { Notice } from '../components/Notice';
import { Text } from '../components/Text';
import { useStoreState } from '../data/useStoreState';
import { useData } from '../hooks/useData';
import { useLanguage, useWording } from '../hooks/useLanguage';
import { localDay } from '../localDay';
import { space } from '../theme/metrics';

type List = keyof typeof settingsWording.en.restore.parts;

const LISTS = Object.keys(settingsWording.en.restore.parts) as List[];

function Count({ list, inBackup }: { list: List; inBackup: number }): ReactNode {
  const words = useWording(settingsWording).restore;
  const here = useData(list).length;
  // A list that is empty on both sides is not worth a row, but an empty backup must show as one.
  if (here === 0 && inBackup === 0 && list !== 'vehicles') return null;
  return (
    <View testID={`backup-${list}`}>
      <View style={styles.count}>
        <Text style={styles.name}>{words.parts[list]}</Text>
        <Text variant="bodyStrong">{groupDigits(inBackup)}</Text>
      </View>
      {here > 0 && (
        <Text variant="caption" color="textMuted">
          {words.hereNow(groupDigits(here))}
        </Text>
      )}
    </View>
  );
}

interface Props {
  name: string;
  backup: Backup;
  onConfirm: () => void;
  onCancel: () => void;
}

/** Shows what a backup holds beside what it would replace. */
export function RestoreDialog({ name, backup, onConfirm, onCancel }: Props): ReactNode {
  const language = useLanguage();
  const words = settingsWording[language].restore;
  const data = useStoreState('data');
  const replacesData = LISTS.some((list) => data[list].length > 0);
  const damaged = backup.setAside.length;
  return (
    <ConfirmDialog
      destructive={replacesData}
      title={words.question}
      text={words.made(name, formatDay(localDay(new Date(backup.createdAt)), language))}
      confirmLabel={words.confirm}
      onConfirm={onConfirm}
      onCancel={onCancel}
    >
      <Column gap="sm">
        {LISTS.map((list) => (
          <Count key={list} list={list} inBackup={backup.data[list].length} />
        ))}
      </Column>
      {damaged > 0 && <Notice text={words.damaged(damaged)} />}
      {replacesData && <Notice tone="warning" text={words.warning} />}
    </ConfirmDialog>
  );
}

const styles = StyleSheet.create({
  count: { flexDirection: 'row', gap: space.md },
  name: { flex: 1 },
});
