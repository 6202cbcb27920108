import { View } from 'react-native';
import { ListRow } from '../common/ListRow';
import { Loaded, type Loading } from '../common/Loaded';
import { Sheet } from '../common/Sheet';
import { Text } from '../common/Text';
import { SearchBox } from '../forms/TextBox';
import { space } from '../theme';

interface Props {
  title: string;
  label: string;
  whenNone: string;
  typed: string;
  setTyped: (typed: string) => void;
  /** What matches `typed`. */
  query: Loading<{ id: string; title: string; detail: string }[]>;
  onPick: (id: string) => void;
  onClose: () => void;
}

/** Picks one thing from a list too long to show. */
export function SearchSheet({ title, label, whenNone, typed, setTyped, query, onPick, onClose }: Props) {
  function pick(id: string) {
    onClose();
    onPick(id);
  }
  return (
    <Sheet title={title} onClose={onClose}>
      <SearchBox label={label} value={typed} onChange={setTyped} />
      {/* Tall from the start, so that the box stays put while the list shrinks. */}
      <View style={{ minHeight: 400 }}>
        <Loaded query={query}>
          {(rows) =>
            rows.length === 0 ? (
              <Text color="quiet">{whenNone}</Text>
            ) : (
              <View style={{ marginHorizontal: -space.lg }}>
                {rows.map(({ id, ...words }) => (
                  <ListRow key={id} {...words} onPress={() => pick(id)} />
                ))}
              </View>
            )
          }
        </Loaded>
      </View>
    </Sheet>
  );
}
