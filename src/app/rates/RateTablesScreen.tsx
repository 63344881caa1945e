import type { ReactNode } from 'react';
import { TABLES_CHECKED_ON } from '../../engine/edition';
import { commonWording } from '../../text/common/wording';
import { formatDay } from '../../text/dates';
import { staleRatesNotice } from '../../text/receipt';
import { ChoiceChips } from '../components/fields/ChoiceChips';
import { Notice } from '../components/Notice';
import { Screen } from '../components/Screen';
import { useLanguage } from '../hooks/useLanguage';
import { useToday } from '../hooks/useToday';
import { useAppNavigation, useParams } from '../navigation/hooks';
import type { RateTopic } from './routes';
import { TopicTables } from './TopicTables';

const TOPICS: readonly RateTopic[] = ['vehicle', 'salary', 'business'];

export function RateTablesScreen(): ReactNode {
  const language = useLanguage();
  const words = commonWording[language];
  const today = useToday();
  const navigation = useAppNavigation();
  const asked = useParams<'RateTables'>()?.topic;
  const topic = TOPICS.find((known) => known === asked) ?? 'vehicle';
  const stale = staleRatesNotice(today, language);
  return (
    <Screen
      title={words.rateTables}
      chooser={
        <ChoiceChips
          hideLabel
          label={words.rateTables}
          choices={TOPICS.map((value) => ({ value, label: words.tabs[value] }))}
          value={topic}
          onChange={(chosen) => navigation.setParams({ topic: chosen })}
          help={words.tablesVersion(formatDay(TABLES_CHECKED_ON, language))}
        />
      }
    >
      {stale !== undefined && <Notice tone="warning" text={stale} />}
      <TopicTables topic={topic} />
    </Screen>
  );
}
