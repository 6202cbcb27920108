import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { nameSearch, searchKey } from '@bowls/domain/common';
import { type Competition, type Entrant, drawLookup, sayStanding } from '@bowls/domain/knockout';
import { space } from '@/components/theme';
import { ListRow } from '../common/ListRow';
import { Text } from '../common/Text';
import { SearchBox } from '../forms/TextBox';

const MOST_SHOWN = 32;

interface Props {
  competition: Competition;
  onPick: (entrant: Entrant) => void;
  autoFocus?: boolean;
}

/** The entrants by name, each with how they stand. */
export function EntrantSearch({ competition, onPick, autoFocus }: Props) {
  const [typed, setTyped] = useState('');
  const lookup = drawLookup(competition);
  const byName = competition.entrants
    .map((entrant) => ({ entrant, key: searchKey(entrant.label) }))
    .sort((a, b) => (a.key < b.key ? -1 : 1));
  const matches = nameSearch(typed);
  const found = byName.filter(({ entrant }) => matches(entrant.label));
  const remark =
    found.length === 0
      ? 'Nobody of that name is in this draw. Try part of a surname.'
      : found.length > MOST_SHOWN && `${found.length - MOST_SHOWN} more. Type part of a name to find them.`;

  return (
    <>
      <View style={styles.padded}>
        <SearchBox
          label="Search by name"
          value={typed}
          onChange={setTyped}
          autoFocus={autoFocus}
          returnKeyType="search"
          onSubmitEditing={() => found.length === 1 && found[0] && onPick(found[0].entrant)}
        />
      </View>
      {found.slice(0, MOST_SHOWN).map(({ entrant }) => (
        <ListRow
          key={entrant.id}
          title={entrant.label}
          detail={sayStanding(competition, lookup, entrant)}
          onPress={() => onPick(entrant)}
        />
      ))}
      {remark && (
        <Text color="quiet" style={styles.padded}>
          {remark}
        </Text>
      )}
    </>
  );
}

const styles = StyleSheet.create({ padded: { paddingHorizontal: space.lg, paddingVertical: space.md } });
