import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { nameKey, nameSearch } from '@bowls/domain/common';
import type { NamedMember } from '@bowls/domain/members';
import { Button } from '../common/Button';
import { Card } from '../common/Card';
import { ListRow } from '../common/ListRow';
import { Loaded, type Loading } from '../common/Loaded';
import { Sheet } from '../common/Sheet';
import { ShowMore } from '../common/ShowMore';
import { Text } from '../common/Text';
import { SearchBox } from '../forms/TextBox';
import { space } from '../theme';

interface Props<Person> {
  people: Person[];
  whenNone: string;
  inSheet?: boolean;
  row: (person: Person) => ReactNode;
  /** Offers what has been typed as a new name. */
  onNew?: (name: string) => void;
}

/** Names under a search box, a few dozen at a time. */
export function NameList<Person extends NamedMember>({
  people,
  whenNone,
  inSheet,
  row,
  onNew,
}: Props<Person>) {
  const [typed, setTyped] = useState('');
  if (people.length === 0 && !onNew) return <Text color="quiet">{whenNone}</Text>;
  const matches = nameSearch(typed);
  const found = people.filter(({ name }) => matches(name));
  const newName = people.some(({ name }) => nameKey(name) === nameKey(typed)) ? '' : typed.trim();
  return (
    <>
      <SearchBox
        label={onNew ? 'Search, or type a new name' : 'Search by name'}
        value={typed}
        onChange={setTyped}
      />
      {/* A sheet is tall from the start, so that the box stays put while the list shrinks. */}
      <View style={{ gap: space.md, minHeight: inSheet ? 600 : 0 }}>
        {found.length === 0 ? (
          <Text color="quiet">{typed ? 'Nobody has that name.' : whenNone}</Text>
        ) : (
          <ShowMore items={found} step={40} noun="names">
            {(shown) =>
              inSheet ? (
                <View style={{ marginHorizontal: -space.lg }}>{shown.map(row)}</View>
              ) : (
                <Card flush>{shown.map(row)}</Card>
              )
            }
          </ShowMore>
        )}
        {onNew && newName !== '' && (
          <Button
            kind="tinted"
            icon="person-add"
            label={`Add ${newName} as a new member`}
            onPress={() => onNew(newName)}
          />
        )}
      </View>
    </>
  );
}

interface SheetProps {
  title: string;
  query: Loading<{ items: NamedMember[] }>;
  /** The ids of those who cannot be chosen. */
  except: string[];
  whenNone: string;
  onPick: (id: string) => void;
  onNew?: (name: string) => void;
  onClose: () => void;
}

/** Picks one member. */
export function NameChoiceSheet({ title, query, except, whenNone, onPick, onNew, onClose }: SheetProps) {
  const closing = (then: (value: string) => void) => (value: string) => {
    onClose();
    then(value);
  };
  const pick = closing(onPick);
  return (
    <Sheet title={title} onClose={onClose}>
      <Loaded query={query}>
        {({ items }) => (
          <NameList
            inSheet
            people={items.filter(({ id }) => !except.includes(id))}
            whenNone={whenNone}
            onNew={onNew && closing(onNew)}
            row={({ id, name }) => <ListRow key={id} title={name} onPress={() => pick(id)} />}
          />
        )}
      </Loaded>
    </Sheet>
  );
}
