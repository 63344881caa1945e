import Calculator from 'lucide-react-native/icons/calculator';
import Plus from 'lucide-react-native/icons/plus';
import { useEffect, type ReactElement, type ReactNode } from 'react';
import { FlatList, StyleSheet } from 'react-native';
import { mostUrgentFirst } from '../../engine/vehicle/dueDates';
import type { Vehicle } from '../../store/records/vehicle';
import { commonWording } from '../../text/common/wording';
import { vehicleListWording } from '../../text/vehicle/list/wording';
import { Button } from '../components/Button';
import { EmptyState } from '../components/EmptyState';
import { IconButton } from '../components/IconButton';
import { Column } from '../components/layout';
import { Screen, scrollProps } from '../components/Screen';
import { Text } from '../components/Text';
import { useData } from '../hooks/useData';
import { useFirstPaint } from '../hooks/useFirstPaint';
import { useWording } from '../hooks/useLanguage';
import { useAppNavigation } from '../navigation/hooks';
import { preloadSoon } from '../navigation/lazyScreen';
import { space } from '../theme/metrics';
import { VehicleCard } from './list/VehicleCard';
import { VehiclesTotal } from './list/VehiclesTotal';
import { vehicleScreens } from './screens';
import { TYPE_ICONS } from './typeIcons';

/** As many cards as fill a phone's screen. */
const FIRST_CARDS = 4;

const renderCard = ({ item }: { item: Vehicle }): ReactElement => <VehicleCard vehicle={item} />;

/** Fetches the calculator and the form once the list is up, so that either opens at once. */
const preloadScreens = (): Promise<unknown> =>
  Promise.all(Object.values(vehicleScreens).map((screen) => screen.preload()));

function Footer({ hasTotal }: { hasTotal: boolean }): ReactNode {
  const { disclaimer } = useWording(commonWording);
  // The total prices every vehicle, which the first screen must not wait for.
  const isFirstPaint = useFirstPaint();
  return (
    <Column>
      {hasTotal && !isFirstPaint && <VehiclesTotal />}
      <Text variant="caption" color="textMuted" style={styles.disclaimer}>
        {disclaimer}
      </Text>
    </Column>
  );
}

export function VehicleListScreen(): ReactNode {
  const common = useWording(commonWording);
  const words = useWording(vehicleListWording);
  const navigation = useAppNavigation();
  const vehicles = useData('vehicles');
  useEffect(() => preloadSoon(preloadScreens), []);

  const add = (): void => navigation.navigate('VehicleForm');
  const calculateButton = (
    <Button
      icon={Calculator}
      label={words.calculate}
      onPress={() => navigation.navigate('VehicleCalculator')}
    />
  );

  if (vehicles.length === 0) {
    return (
      <Screen title={common.tabs.vehicle}>
        <EmptyState icon={TYPE_ICONS.car} title={words.emptyTitle} text={words.emptyText}>
          <Column style={styles.firstSteps}>
            <Button kind="filled" icon={Plus} label={words.add} onPress={add} />
            {calculateButton}
          </Column>
        </EmptyState>
      </Screen>
    );
  }
  return (
    <Screen
      title={common.tabs.vehicle}
      actions={<IconButton icon={Plus} color="primary" label={words.add} onPress={add} />}
      footer={calculateButton}
      scrolls={false}
    >
      <FlatList
        {...scrollProps}
        data={mostUrgentFirst(vehicles)}
        renderItem={renderCard}
        initialNumToRender={FIRST_CARDS}
        maxToRenderPerBatch={FIRST_CARDS}
        windowSize={5}
        ListFooterComponent={<Footer hasTotal={vehicles.length > 1} />}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  firstSteps: { maxWidth: '100%', marginTop: space.md },
  disclaimer: { textAlign: 'center', paddingHorizontal: space.lg },
});
