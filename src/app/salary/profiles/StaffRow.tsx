import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { screenWording } from '../../../text/salary/screens/wording';
import { Card } from '../../components/Card';
import { SwitchRow } from '../../components/fields/SwitchRow';
import { ListRow } from '../../components/ListRow';
import { useWording } from '../../hooks/useLanguage';
import { useServices } from '../../services';
import { space } from '../../theme/metrics';

interface Props {
  id: string;
  name: string;
  detail: string;
  isCounted: boolean;
  onOpen: (id: string) => void;
}

export function StaffRow({ id, name, detail, isCounted, onOpen }: Props): ReactNode {
  const words = useWording(screenWording);
  const { store } = useServices();
  const count = (inStaffTotal: boolean): void => {
    store.update(({ profiles }) => ({
      profiles: profiles.map((each) => (each.id === id ? { ...each, inStaffTotal } : each)),
    }));
  };
  return (
    <Card dense>
      <View style={styles.row}>
        <View style={styles.name}>
          <ListRow
            title={name}
            detail={detail}
            color="primary"
            endIcon={null}
            onPress={() => onOpen(id)}
          />
        </View>
        <SwitchRow hideLabel label={words.count(name)} value={isCounted} onChange={count} />
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  name: { flex: 1 },
});
