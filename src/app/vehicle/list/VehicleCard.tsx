import type { ReactNode } from 'react';
import { View } from 'react-native';
import { estimateVehicle } from '../../../engine/vehicle/estimate';
import { findRegion } from '../../../engine/vehicle/regions';
import type { Vehicle } from '../../../store/records/vehicle';
import { formatRupiah } from '../../../text/format';
import { vehicleListWording } from '../../../text/vehicle/list/wording';
import { regionName } from '../../../text/vehicle/regionName';
import { Icon } from '../../components/Icon';
import { Wrap } from '../../components/layout';
import { Text } from '../../components/Text';
import { Touchable } from '../../components/Touchable';
import { useData } from '../../hooks/useData';
import { useLanguage } from '../../hooks/useLanguage';
import { useToday } from '../../hooks/useToday';
import { spokenAmounts } from '../../host/speech';
import { useAppNavigation } from '../../navigation/hooks';
import { radius, space, useLargeText } from '../../theme/metrics';
import { themedStyles } from '../../theme/theme';
import { isMarkedPaid } from '../paidRecord';
import { TYPE_ICONS } from '../typeIcons';
import { DueStatus } from './DueStatus';

/** A saved vehicle and what it costs today. Only a card that is rendered works that out. */
export function VehicleCard({ vehicle }: { vehicle: Vehicle }): ReactNode {
  const styles = useStyles();
  const language = useLanguage();
  const words = vehicleListWording[language];
  const today = useToday();
  const navigation = useAppNavigation();
  const region = findRegion(vehicle.regionCode, useData('rateEdits'));
  const where = region ? regionName(region, language) : words.unknownRegion;
  const amount = region && formatRupiah(estimateVehicle(vehicle, region, { on: today }).total);
  const label = isMarkedPaid(vehicle, today) ? words.nextEstimate : words.estimate;
  const largeText = useLargeText();
  return (
    <Touchable
      testID="vehicle"
      onPress={() => navigation.navigate('VehicleCalculator', { id: vehicle.id })}
      style={styles.card}
    >
      <View style={styles.identity}>
        <View style={styles.emblem}>
          <Icon shape={TYPE_ICONS[vehicle.type]} size={24} color="onPrimaryContainer" />
        </View>
        <View style={styles.names}>
          <Text variant="title">{vehicle.name}</Text>
          <Text variant="caption" color="textMuted">
            {`${words.types[vehicle.type]} · ${where}`}
          </Text>
        </View>
      </View>
      <DueStatus vehicle={vehicle} />
      {region && amount !== undefined && (
        <Wrap style={styles.estimate}>
          <Text variant="caption" color="textMuted">
            {region.isEdited ? words.estimateWithOwnRates : label}
          </Text>
          <Text
            variant={largeText ? 'label' : 'title'}
            aria-label={spokenAmounts(amount)}
            style={styles.amount}
          >
            {amount}
          </Text>
        </Wrap>
      )}
    </Touchable>
  );
}

const useStyles = themedStyles((colors) => ({
  card: {
    padding: space.lg,
    gap: space.md,
    borderRadius: radius.lg,
    backgroundColor: colors.surface,
  },
  identity: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  emblem: { padding: space.sm, borderRadius: radius.md, backgroundColor: colors.primaryContainer },
  names: { flex: 1 },
  estimate: { paddingTop: space.md, borderTopWidth: 1, borderColor: colors.divider },
  amount: { marginLeft: 'auto', maxWidth: '100%' },
}));
