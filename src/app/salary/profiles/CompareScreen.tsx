import type { ReactNode } from 'react';
import { salaryYear } from '../../../engine/salary/year';
import type { Profile } from '../../../store/records/profile';
import { comparisonOf, type Contender } from '../../../text/salary/comparison';
import { screenWording } from '../../../text/salary/screens/wording';
import { Card } from '../../components/Card';
import { SelectField } from '../../components/fields/SelectField';
import { ReceiptCard } from '../../components/results/ReceiptCard';
import { ResultFooter } from '../../components/results/ResultFooter';
import { ResultHeader } from '../../components/results/ResultHeader';
import { Screen } from '../../components/Screen';
import { TableCard } from '../../components/TableCard';
import { useData } from '../../hooks/useData';
import { useDraft } from '../../hooks/useDraft';
import { useLanguage } from '../../hooks/useLanguage';
import { Cautions } from '../Cautions';
import { NoSalary } from '../NoSalary';
import { useThisMonth } from '../useThisMonth';
import { currentPay, lastSavedFirst } from './profileJob';
import { UnsavedNotice } from './UnsavedNotice';

export function CompareScreen(): ReactNode {
  const language = useLanguage();
  const words = screenWording[language];
  const profiles = useData('profiles');
  const thisYear = useThisMonth().year;
  const { draft, edit } = useDraft<{ first?: string; second?: string }>('salary-compare', {});

  const [latest, before] = lastSavedFirst(profiles);
  if (!latest || !before) {
    return (
      <NoSalary
        screenTitle={words.compare}
        title={words.compareNeedsTwo}
        text={words.noProfilesText}
      />
    );
  }
  const first = profiles.find(({ id }) => id === draft.first) ?? before;
  const second = profiles.find(({ id }) => id === draft.second) ?? latest;
  const contender = (profile: Profile): Contender => {
    const { job, wantedTakeHome } = currentPay(profile, thisYear);
    return { name: profile.name, year: salaryYear(job), wantedTakeHome };
  };
  const { headline, difference, otherwise, table, report } = comparisonOf(
    contender(first),
    contender(second),
    language,
  );
  const choices = profiles.map(({ id, name }) => ({ value: id, label: name }));
  return (
    <Screen
      title={words.compare}
      pinned={<ResultHeader label={headline} amount={difference} caption={otherwise} />}
    >
      <UnsavedNotice profiles={first === second ? [first] : [first, second]} />
      <Card>
        <SelectField
          label={words.sides.first}
          choices={choices}
          value={first.id}
          onChange={(id) => edit({ first: id })}
        />
        <SelectField
          label={words.sides.second}
          choices={choices}
          value={second.id}
          onChange={(id) => edit({ second: id })}
        />
      </Card>
      <TableCard table={table} />
      <Cautions texts={report.notes} />
      {report.receipts.map((receipt, index) => (
        <ReceiptCard key={index} receipt={receipt} />
      ))}
      <ResultFooter topic="salary" report={() => report} />
    </Screen>
  );
}
