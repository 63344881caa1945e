import type { ReactNode } from 'react';
import { View } from 'react-native';
import type { Rate } from '../../../engine/money';
import type { ProvinceOffer } from '../../../engine/vehicle/outlook';
import { formatFactor, formatRupiah } from '../../../text/format';
import { vehicleFormWording } from '../../../text/vehicle/form/wording';
import { ListRow } from '../../components/ListRow';
import { Sheet } from '../../components/Sheet';
import { Text } from '../../components/Text';
import { useWording } from '../../hooks/useLanguage';

interface Props {
  offer: ProvinceOffer;
  onPick: (weightText: string) => void;
  onClose: () => void;
}

/** Asks for the body type on the way from a preset to its province, with what each would cost. */
export function BodyTypeSheet({ offer, onPick, onClose }: Props): ReactNode {
  const words = useWording(vehicleFormWording);
  const pick = (weightFactor: Rate): void => {
    onClose();
    onPick(formatFactor(weightFactor));
  };
  return (
    <Sheet title={words.switchTo(offer.region.name)} onClose={onClose}>
      <Text color="textMuted">{`${words.hints.body} ${words.bodyHelp}`}</Text>
      <View>
        {offer.byBody.map(({ body, weightFactor, total }) => (
          <ListRow
            key={body}
            title={words.bodies[body]}
            value={formatRupiah(total)}
            onPress={() => pick(weightFactor)}
          />
        ))}
      </View>
    </Sheet>
  );
}
