import ExternalLink from 'lucide-react-native/icons/external-link';
import { useLayoutEffect, type ReactNode } from 'react';
import { businessRateTables } from '../../text/business/rateTables';
import { commonWording } from '../../text/common/wording';
import { OFFICIAL_SITES } from '../../text/rates/officialSites';
import { salaryRateTables } from '../../text/salary/rateTables';
import { vehicleRateTables } from '../../text/vehicle/rateTables';
import { Card } from '../components/Card';
import { ListRow } from '../components/ListRow';
import { useScrollArea } from '../components/ScrollArea';
import { TableCard } from '../components/TableCard';
import { useLanguage } from '../hooks/useLanguage';
import { useSharing } from '../hooks/useSharing';
import { useToday } from '../hooks/useToday';
import type { RateTopic } from './routes';

const TABLES = {
  vehicle: vehicleRateTables,
  salary: salaryRateTables,
  business: businessRateTables,
};

/** A topic's tables, from their start, and the sites that publish them. */
export function TopicTables({ topic }: { topic: RateTopic }): ReactNode {
  const language = useLanguage();
  const words = commonWording[language];
  const today = useToday();
  const { openLink } = useSharing();
  const area = useScrollArea();
  useLayoutEffect(() => {
    area.current?.scrollTo({ y: 0, animated: false });
  }, [area, topic]);
  return (
    <>
      {TABLES[topic](language, today).map((table) => (
        <TableCard key={table.title} table={table} />
      ))}
      <Card dense title={words.officialSites} subtitle={words.nonAffiliation}>
        {OFFICIAL_SITES[topic].map(({ host, holds }) => (
          <ListRow
            key={host}
            title={host}
            detail={holds[language]}
            endIcon={ExternalLink}
            onPress={() => openLink(`https://${host}`)}
          />
        ))}
      </Card>
    </>
  );
}
