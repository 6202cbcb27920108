import { useQuery } from '@tanstack/react-query';
import { router } from 'expo-router';
import { useState } from 'react';
import type { Club } from '@bowls/domain/clubs';
import { chooseClub, useMyClubs } from '@/hooks/useClubs';
import { useDebounced } from '@/hooks/useDebounced';
import { useMe } from '@/hooks/useMe';
import { clubSearchQuery, deletedClubsQuery, setFollowing } from '@/services/clubs';
import { useUserId } from '@/store/session';
import { Button } from '../common/Button';
import { Card } from '../common/Card';
import { EmptyState } from '../common/EmptyState';
import { ListRow } from '../common/ListRow';
import { Loaded } from '../common/Loaded';
import { Skeleton } from '../common/Skeleton';
import { SearchBox } from '../forms/TextBox';
import { UnsentCards } from '../scorecards/UnsentCards';
import { BandButton } from '../shell/BandButton';
import { Screen } from '../shell/Screen';
import { useTextScale } from '../theme';
import { DeletedClubs } from './DeletedClubs';
import { describeClub } from './describeClub';
import { RowButton } from './RowButton';
import { useSteadyRows } from './useSteadyRows';

export function ClubPickerPage() {
  const [typed, setTyped] = useState('');
  const me = useMe();
  const myClubs = useMyClubs();
  const deleted = useQuery(deletedClubsQuery);
  const found = useQuery(clubSearchQuery(useDebounced(typed.trim())));
  const mine = myClubs.data?.items ?? [];
  const hasClub = mine.length > 0;

  // The page is laid out once, from fresh answers, so that following a club moves nothing.
  const [opening, setOpening] = useState<{ hadClub: boolean }>();
  if (!opening && ![me, myClubs, deleted].some(({ isFetching }) => isFetching))
    setOpening({ hadClub: hasClub });
  const isSearching = Boolean(found.data?.words);

  return (
    <Screen
      title="Find your club"
      subtitle="Follow as many as you like"
      parent={(opening?.hadClub ?? hasClub) ? '/' : undefined}
      actions={
        opening?.hadClub === false && (
          <BandButton icon="settings" label="Settings" onPress={() => router.push('/settings')} />
        )
      }
      footer={<Button label="Continue" disabled={!hasClub} onPress={() => router.dismissTo('/')} />}
    >
      <SearchBox
        label="Club or association name"
        hint="You can search by town too."
        value={typed}
        onChange={setTyped}
      />
      {opening ? (
        <>
          {/* With no club there is no Scorecards tab to find them on. */}
          {!isSearching && !opening.hadClub && <UnsentCards />}
          {!isSearching && <DeletedClubs clubs={deleted.data?.items ?? []} />}
          <Loaded query={found}>
            {({ items, words }) => (
              <ClubList key={words} clubs={words ? items : [...mine, ...items]} isSearch={Boolean(words)} />
            )}
          </Loaded>
        </>
      ) : (
        <Skeleton />
      )}
      <Button kind="tinted" icon="add" label="Create a club" onPress={() => router.push('/clubs/new')} />
    </Screen>
  );
}

function ClubList({ clubs, isSearch }: { clubs: Club[]; isSearch: boolean }) {
  const userId = useUserId();
  const rows = useSteadyRows(clubs);
  if (rows.length === 0 && !isSearch)
    return (
      <EmptyState
        icon="groups"
        title="No clubs here yet"
        message="Create yours, and you will be its admin."
      />
    );
  if (rows.length === 0) {
    const message = 'Try one word of its name, or its town. If it is not here, create it yourself.';
    return <EmptyState icon="search-off" title="No club found" message={message} />;
  }
  return (
    <Card flush>
      {rows.map((club) => (
        <ListRow
          key={club.id}
          title={club.name}
          detail={describeClub(club) + (club.adminUserIds.includes(userId) ? ' · You are an admin' : '')}
          trailing={<FollowButton club={club} />}
        />
      ))}
    </Card>
  );
}

function FollowButton({ club: { id, name } }: { club: Club }) {
  const following = useMe().data?.followedClubIds.includes(id);
  // Room for either label and the spinner, so that a long name beside it does not wrap afresh.
  const width = 108 * useTextScale();
  async function toggle() {
    await setFollowing(id, !following);
    if (!following) chooseClub(id);
  }
  return (
    <RowButton
      kind={following ? 'plain' : 'main'}
      label={following ? 'Unfollow' : 'Follow'}
      about={name}
      action={toggle}
      style={{ width, paddingHorizontal: 0 }}
    />
  );
}
