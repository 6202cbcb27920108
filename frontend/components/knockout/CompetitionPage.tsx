import { router, useLocalSearchParams } from 'expo-router';
import { useEffect, useRef, useState } from 'react';
import { capitalised } from '@bowls/domain/common';
import { type Competition, type Tie, latestTieOf, sayProgress } from '@bowls/domain/knockout';
import { useIsWide } from '@/components/theme';
import { useClub, useIsAdmin } from '@/hooks/useClubs';
import { Button, IconButton } from '../common/Button';
import { EmptyState } from '../common/EmptyState';
import { Freshness, type Loading } from '../common/Loaded';
import { Sheet } from '../common/Sheet';
import { useClaimsOn } from '../members/useOwn';
import { ItemGate } from '../shell/ItemGate';
import { Screen } from '../shell/Screen';
import { AboutDraw } from './AboutDraw';
import { Champion } from './Champion';
import { competitionHref } from './CompetitionGate';
import { CompetitionMenu } from './CompetitionMenu';
import { DraftReview } from './DraftReview';
import { EntrantSearch } from './EntrantSearch';
import { EntryChanges } from './EntryChanges';
import { FollowedEntrant } from './FollowedEntrant';
import { TieSheet } from './TieSheet';
import { Bracket, type BracketHandle } from './bracket/Bracket';
import { useIsCramped } from './useIsCramped';

export function CompetitionPage() {
  return (
    <ItemGate kind="competition">
      {(competition, query) => <CompetitionScreen {...{ competition, query }} />}
    </ItemGate>
  );
}

function CompetitionScreen({
  competition,
  query,
}: {
  competition: Competition;
  query: Loading<Competition>;
}) {
  const { id, name, format, status, draw, entrants, ties } = competition;
  const params = useLocalSearchParams<{ tie?: string; entrant?: string }>();
  const isAdmin = useIsAdmin(competition.clubId);
  const club = useClub(competition.clubId)?.name;
  const isCramped = useIsCramped();
  const isWide = useIsWide();
  const claimsOn = useClaimsOn();
  const bracket = useRef<BracketHandle>(null);
  const [finding, setFinding] = useState(false);
  const [openId, setOpenId] = useState<string>();

  const followed = entrants.find((entrant) => entrant.id === params.entrant);
  const own = entrants.find((entrant) => claimsOn(entrant).length > 0);
  const marked = ties.find((tie) => tie.id === params.tie);
  const open = ties.find((tie) => tie.id === openId);
  const played = ties.filter(({ outcome }) => outcome !== null).length;
  const progress = status === 'draft' ? 'Draft, for admins only' : sayProgress(played, entrants.length - 1);

  // A notice's link can arrive while this draw is already open.
  const [round, slot] = [marked?.round, marked?.slot];
  useEffect(() => {
    if (round !== undefined && slot !== undefined) bracket.current?.show({ round, slot });
  }, [round, slot]);

  function follow(entrantId: string) {
    const tie = latestTieOf(competition, entrantId);
    setFinding(false);
    setOpenId(undefined);
    router.setParams({ entrant: entrantId, tie: tie?.id });
    if (tie) bracket.current?.show(tie);
  }

  const edit = () => router.push(competitionHref(id, '/edit'));
  const openTie = (tie: Tie) =>
    isAdmin ? router.push(competitionHref(id, `/ties/${tie.id}`)) : setOpenId(tie.id);
  const action =
    status === 'draft'
      ? ({ icon: 'edit', label: 'Edit', spoken: 'Edit the draft', onPress: edit } as const)
      : ({ icon: 'search', label: 'Find', spoken: 'Find a name', onPress: () => setFinding(true) } as const);
  const unfollow = () => router.setParams({ entrant: undefined, tie: undefined });

  return (
    <Screen
      title={name}
      subtitle={
        isCramped
          ? club
          : [club, status === 'draft' ? progress : `${capitalised(format)} · ${progress}`]
              .filter(Boolean)
              .join(isWide ? ' · ' : '\n')
      }
      parent="/"
      fixed={draw !== null}
      actions={<CompetitionMenu competition={competition} />}
      footer={
        status === 'draft'
          ? draw && isAdmin && <DraftReview competition={competition} draw={draw} />
          : followed && <FollowedEntrant competition={competition} entrant={followed} onClose={unfollow} />
      }
    >
      <Freshness query={query} />
      <EntryChanges items={[competition]} />
      {!isCramped && <Champion competition={competition} />}
      {draw ? (
        <Bracket
          key={draw.drawnAt}
          ref={bracket}
          competition={competition}
          entrantId={(followed ?? own)?.id}
          marked={marked}
          onOpen={openTie}
          onRefresh={query.refetch}
          action={
            isCramped ? (
              <IconButton color="green" icon={action.icon} label={action.spoken} onPress={action.onPress} />
            ) : (
              <Button
                kind="link"
                icon={action.icon}
                label={action.label}
                aria-label={action.spoken}
                onPress={action.onPress}
              />
            )
          }
          below={(showsByes) => (
            <>
              {isCramped && <Champion competition={competition} />}
              <AboutDraw competition={competition} showsByes={showsByes} />
            </>
          )}
        />
      ) : (
        <EmptyState
          icon="shuffle"
          title="Not drawn yet"
          message="Finish the list of entrants, then make the draw."
        >
          <Button label="Open the list" onPress={edit} />
        </EmptyState>
      )}
      {finding && (
        <Sheet title="Find a name" onClose={() => setFinding(false)} flush>
          <EntrantSearch competition={competition} onPick={(entrant) => follow(entrant.id)} autoFocus />
        </Sheet>
      )}
      {open && (
        <TieSheet {...{ competition }} tie={open} onFollow={follow} onClose={() => setOpenId(undefined)} />
      )}
    </Screen>
  );
}
