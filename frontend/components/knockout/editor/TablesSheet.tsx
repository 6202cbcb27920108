import { useState } from 'react';
import { LIMITS, counted, field } from '@bowls/domain/common';
import { typed } from '@bowls/domain/forms';
import { MOST_SECTIONS, tableQualifiers } from '@bowls/domain/knockout';
import { isStillToPlay, leagueTitle } from '@bowls/domain/league';
import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { Loaded } from '@/components/common/Loaded';
import { Sheet } from '@/components/common/Sheet';
import { TextBox } from '@/components/forms/TextBox';
import { TickRow, toggled } from '@/components/forms/TickRow';
import { useAction } from '@/hooks/useAction';
import { useClubList } from '@/hooks/useClubList';
import { useCompetitionService } from '@/services/competitions';
import type { Offer } from './QualifiersSheet';

const topBox = typed.figure(field.wholeNumber(1, LIMITS.teams));

interface Props {
  clubId: string;
  onPick: (offer: Offer) => void;
  onClose: () => void;
}

/** Which leagues are the sections, and how many go through from each. */
export function TablesSheet({ clubId, onPick, onClose }: Props) {
  const service = useCompetitionService();
  const query = useClubList(clubId, 'leagues');
  const [ids, setIds] = useState<string[]>([]);
  const [text, setText] = useState('2');
  const { data: top, error } = topBox.safeParse(text);

  const pick = useAction(async (places: number) => {
    if (ids.length > MOST_SECTIONS) throw new Error(`Choose at most ${MOST_SECTIONS} tables.`);
    const leagues = await Promise.all(ids.map(service.fetchLeague));
    const toPlay = leagues.flatMap(({ fixtures }) => fixtures).filter(isStillToPlay);
    onPick({
      source: { kind: 'tables', itemIds: ids, top: places, qualifiers: tableQualifiers(leagues, places) },
      headings: Object.fromEntries(leagues.map(({ id, name }) => [id, name])),
      warning:
        toPlay.length > 0
          ? `${counted(toPlay.length, 'game is', 'games are')} still to be played.`
          : undefined,
    });
  });

  return (
    <Sheet
      title="Which tables?"
      onClose={onClose}
      flush
      footer={
        <>
          <TextBox
            label="How many from each"
            inputMode="numeric"
            value={text}
            onChange={setText}
            error={error?.issues[0]?.message}
          />
          <Button
            label="Show who qualifies"
            disabled={ids.length === 0 || !top}
            busy={pick.busy}
            onPress={() => top && pick.run(top)}
          />
        </>
      }
    >
      <Loaded query={query}>
        {({ items }) =>
          items.length === 0 ? (
            <EmptyState
              icon="leaderboard"
              title="No leagues yet"
              message="Make a league for each section first."
            />
          ) : (
            items.map(({ id, name, group }) => (
              <TickRow
                key={id}
                label={leagueTitle({ name, group })}
                isTicked={ids.includes(id)}
                onPress={() => setIds(toggled(ids, id))}
              />
            ))
          )
        }
      </Loaded>
    </Sheet>
  );
}
