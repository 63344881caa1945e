import type { ReactNode } from 'react';
import type { Day } from '../../../engine/days';
import { renewalIsDue } from '../../../engine/vehicle/estimate';
import type { Region } from '../../../engine/vehicle/regions';
import { commonWording } from '../../../text/common/wording';
import { formatPercent } from '../../../text/format';
import { readDay } from '../../../text/reading/day';
import { vehicleFormWording } from '../../../text/vehicle/form/wording';
import { discountHint } from '../../../text/vehicle/notes';
import { Disclosure } from '../../components/Disclosure';
import { DateField } from '../../components/fields/DateField';
import { SwitchRow } from '../../components/fields/SwitchRow';
import { useLanguage } from '../../hooks/useLanguage';
import { useToday } from '../../hooks/useToday';
import { EditRates } from './EditRates';
import type { PaymentEntry } from './paymentDraft';
import { PercentField } from './PercentField';

interface Props {
  entry: PaymentEntry;
  region: Region | undefined;
  /** Undefined while it is not filled in. */
  due: Day | undefined;
  plateDue: Day | null;
  isSaved?: boolean;
  /** More fields to stand first under "More options", and whether one of them is wrong. */
  details?: ReactNode;
  detailsNeedWork?: boolean;
}

/** The renewal switch, and under "More options" the day of payment, relief and rates. */
export function PaymentOptions(props: Props): ReactNode {
  const { entry, region, due, plateDue, isSaved, details, detailsNeedWork } = props;
  const { draft, edit } = entry;
  const language = useLanguage();
  const words = vehicleFormWording[language].payment;
  const today = useToday();
  const on = readDay(draft.on).value ?? today;
  const { discount, arrearsDiscount, waiveFines } = entry.payment ?? {};
  const relief = [
    discount && `${words.discount}: ${formatPercent(discount)}`,
    arrearsDiscount && `${words.arrearsDiscount}: ${formatPercent(arrearsDiscount)}`,
    waiveFines && words.amnesty,
  ].filter(Boolean);
  return (
    <>
      <SwitchRow
        label={words.renewal}
        detail={
          isSaved && plateDue === null && draft.renewal ? words.renewalNotKept : words.renewalDetail
        }
        value={draft.renewal ?? renewalIsDue({ registrationDue: due ?? on, plateDue }, on)}
        onChange={(renewal) => edit({ renewal })}
      />
      <Disclosure
        title={commonWording[language].moreOptions}
        summary={relief.join(' · ') || (details ? words.summaryWithDetails : words.summary)}
        heldOpen={detailsNeedWork || !entry.payment}
      >
        {details}
        <DateField label={words.day} text={draft.on} onChangeText={(on) => edit({ on })} />
        <PercentField
          label={words.discount}
          help={region && discountHint(region, language)}
          text={draft.discount}
          onChangeText={(text) => edit({ discount: text })}
        />
        <PercentField
          label={words.arrearsDiscount}
          text={draft.arrearsDiscount}
          onChangeText={(text) => edit({ arrearsDiscount: text })}
        />
        <SwitchRow
          label={words.amnesty}
          detail={words.amnestyDetail}
          value={draft.waiveFines}
          onChange={(isOn) => edit({ waiveFines: isOn })}
        />
        {region && <EditRates region={region} />}
      </Disclosure>
    </>
  );
}
