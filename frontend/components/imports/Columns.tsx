import {
  COLUMN_LABELS,
  type ImportChoices,
  type ImportKind,
  type Meaning,
  type TableGuess,
  withMeaning,
} from '@bowls/domain/imports';
import { Section } from '../common/Section';
import { Text } from '../common/Text';
import { Column } from '../common/layout';
import { optionsFrom } from '../forms/Choice';
import { ColumnGuess } from '../forms/ColumnGuess';

interface Props {
  kind: ImportKind;
  tables: TableGuess[];
  chosen: ImportChoices['columns'];
  onChange: (columns: ImportChoices['columns']) => void;
}

export function Columns({ kind, tables, chosen, onChange }: Props) {
  if (tables.length === 0) return null;
  const options = optionsFrom<Meaning>(COLUMN_LABELS[kind]);
  return (
    <Section title="Columns">
      <Text color="quiet">This is what each column seems to hold. Tap any that is wrong.</Text>
      {tables.map(({ id, title, headings, rows, meanings: read }) => {
        const meanings = chosen[id]?.length === read.length ? chosen[id] : read;
        function change(next: Meaning[]) {
          const column = next.findIndex((meaning, index) => meaning !== meanings[index]);
          const meaning = next[column];
          if (meaning) onChange({ [id]: withMeaning(meanings, column, meaning, headings) });
        }
        return (
          <Column key={id} gap="sm">
            {tables.length > 1 && <Text variant="strong">{title}</Text>}
            <ColumnGuess {...{ headings, rows, meanings, options }} ignored="ignore" onChange={change} />
          </Column>
        );
      })}
    </Section>
  );
}
