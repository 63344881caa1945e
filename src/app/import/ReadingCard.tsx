import type { ReactNode } from 'react';
import { amountFrom, columnsOfDates, columnsOfMoney } from '../../files/sales/columns';
import { amountName, columnName, distinctName } from '../../files/sales/names';
import { ALL_SHEETS } from '../../files/sales/plan';
import { importScreenWording } from '../../text/import/screen/wording';
import { importWording } from '../../text/import/wording';
import { Card } from '../components/Card';
import { SelectField } from '../components/fields/SelectField';
import { useWording } from '../hooks/useLanguage';
import type { AttemptProps } from './attempt';
import { columnChoices } from './columnChoices';
import { Questions } from './Questions';

function SheetField({
  attempt: { source, choices, plan, problem },
  onChoose,
}: AttemptProps): ReactNode {
  const words = useWording(importScreenWording);
  const found = plan.tables.length > 1 ? ALL_SHEETS : plan.first.sheet;
  return (
    <SelectField
      label={words.sheet}
      placeholder={words.choose}
      choices={[
        { value: ALL_SHEETS, label: words.allSheets },
        ...source.sheets.map(({ name = '' }) => ({ value: name, label: name })),
      ]}
      value={problem?.kind === 'sheetsOverlap' ? undefined : (choices.sheet ?? found)}
      onChange={(sheet) =>
        onChoose({ sheet, dateColumn: undefined, amountColumn: undefined, amountKind: undefined })
      }
    />
  );
}

function ColumnFields({ attempt: { plan }, onChoose }: AttemptProps): ReactNode {
  const words = useWording(importScreenWording);
  const labels = useWording(importWording);
  const table = plan.first;
  const nameOf = (column: number): string =>
    table.headings[column] ? distinctName(table, column) : words.column(columnName(table, column));
  const dates = columnChoices(table, { kind: 'dates', holding: columnsOfDates(table) }, nameOf);
  const amounts = columnChoices(
    table,
    { kind: 'amounts', holding: columnsOfMoney(table, plan.date) },
    (column) =>
      table.headings[column] ? amountName(table, amountFrom(table, column)) : nameOf(column),
  );
  return (
    <>
      <SelectField
        label={labels.dateColumn}
        placeholder={words.choose}
        choices={dates}
        value={plan.date}
        onChange={(dateColumn) => onChoose({ dateColumn })}
      />
      <SelectField
        label={labels.amountColumn}
        placeholder={words.choose}
        choices={amounts}
        value={plan.amount?.amount}
        onChange={(amountColumn) => onChoose({ amountColumn, amountKind: undefined })}
      />
    </>
  );
}

export function ReadingCard(props: AttemptProps): ReactNode {
  const words = useWording(importScreenWording);
  const { source, plan } = props.attempt;
  return (
    <Card
      title={words.howRead}
      subtitle={`${source.name} · ${plan.first.layout.name ?? words.ownSheet}`}
    >
      {source.sheets.length > 1 && <SheetField {...props} />}
      <ColumnFields {...props} />
      <Questions {...props} />
    </Card>
  );
}
