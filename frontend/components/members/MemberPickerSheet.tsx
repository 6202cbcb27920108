import { useState } from 'react';
import { type Format, counted, nameKey, teamSize } from '@bowls/domain/common';
import { playersOf } from '@bowls/domain/knockout';
import { Button } from '../common/Button';
import { Loaded } from '../common/Loaded';
import { Sheet } from '../common/Sheet';
import { Text } from '../common/Text';
import { TickRow, toggled } from '../forms/TickRow';
import { NameList } from './NameList';
import { useMembers } from './useMembers';

const TEAM_NOUNS = { singles: 'entrant', pairs: 'pair', triples: 'triple', fours: 'four' };

interface Props {
  clubId: string;
  /** Beyond singles, names make up teams in the order in which they are ticked. */
  format: Format;
  /** The labels on the entry list already. Their players are not offered. */
  entered: string[];
  onAdd: (labels: string[]) => void;
  onClose: () => void;
}

/** Ticks entrants from the club's member list. */
export function MemberPickerSheet({ clubId, format, entered, onAdd, onClose }: Props) {
  const query = useMembers(clubId);
  const [ticked, setTicked] = useState<string[]>([]);
  const size = teamSize(format);
  const noun = TEAM_NOUNS[format];
  const taken = new Set(entered.flatMap((label) => playersOf(label, format)).map(nameKey));
  const lacking = (size - (ticked.length % size)) % size;
  const labels = Array.from({ length: Math.floor(ticked.length / size) }, (_, team) =>
    ticked.slice(team * size, (team + 1) * size).join(size === 2 ? ' & ' : ' / '),
  );

  function add() {
    onClose();
    onAdd(labels);
  }

  const label = lacking > 0 ? `Tick ${lacking} more for this ${noun}` : `Add ${counted(labels.length, noun)}`;
  return (
    <Sheet
      title="Tick from the member list"
      onClose={onClose}
      footer={<Button label={label} onPress={add} disabled={lacking > 0 || labels.length === 0} />}
    >
      {size > 1 && <Text color="quiet">Tick one {noun} after another.</Text>}
      <Loaded query={query}>
        {({ items }) => (
          <NameList
            inSheet
            people={items.filter(({ name }) => !taken.has(nameKey(name)))}
            whenNone={
              items.length > 0
                ? 'Every member is entered.'
                : 'The list fills as draws are published. You can also paste one in, under Settings, then Members.'
            }
            row={({ id, name }) => {
              const place = ticked.indexOf(name);
              const detail = size > 1 && place >= 0 ? `${noun} ${Math.floor(place / size) + 1}` : undefined;
              return (
                <TickRow
                  key={id}
                  label={name}
                  detail={detail}
                  isTicked={place >= 0}
                  onPress={() => setTicked(toggled(ticked, name))}
                />
              );
            }}
          />
        )}
      </Loaded>
    </Sheet>
  );
}
