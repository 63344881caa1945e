import type { ReactNode } from 'react';
import { sumOf } from '../../engine/money';
import { groupDigits } from '../../text/format';
import { importScreenWording } from '../../text/import/screen/wording';
import { importWording } from '../../text/import/wording';
import { Button } from '../components/Button';
import { ResultHeader } from '../components/results/ResultHeader';
import { Screen } from '../components/Screen';
import { useWording } from '../hooks/useLanguage';
import type { AttemptProps } from './attempt';
import { LeftOutCard } from './LeftOutCard';
import { MonthsCard } from './MonthsCard';
import { Notes, ProblemNotice } from './notices';
import { ReadingCard } from './ReadingCard';
import { SaveButtons } from './SaveButtons';

interface Props extends AttemptProps {
  onClear: () => void;
}

/** What would be imported, or what is in the way, with the choices that change it. */
export function Preview({ attempt, onChoose, onClear }: Props): ReactNode {
  const words = useWording(importScreenWording);
  const { rowsCounted } = useWording(importWording);
  const { summary } = attempt;
  const found = summary && summary.months.length > 0 ? summary : undefined;
  return (
    <Screen
      title={words.title}
      pinned={
        found && (
          <ResultHeader
            label={words.salesFound}
            amount={sumOf(found.months, ({ amount }) => amount)}
            caption={rowsCounted(groupDigits(found.rowsCounted))}
          />
        )
      }
      footer={found && <SaveButtons months={found.months} />}
    >
      {!found && <ProblemNotice attempt={attempt} onChoose={onChoose} />}
      {found && (
        <>
          <Notes tone="warning" notes={found.notes} />
          <MonthsCard months={found.months} />
          <Notes tone="neutral" notes={found.notes} />
        </>
      )}
      {summary && summary.leftOut.length > 0 && <LeftOutCard groups={summary.leftOut} />}
      <ReadingCard attempt={attempt} onChoose={onChoose} />
      <Button kind="text" label={words.startAgain} onPress={onClear} />
    </Screen>
  );
}
