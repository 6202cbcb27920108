import { type Href, router } from 'expo-router';
import type { ReactNode } from 'react';
import type { Club } from '@bowls/domain/clubs';
import { Skeleton } from '@/components/common/Skeleton';
import { useIsWide } from '@/components/theme';
import { useClubList } from '@/hooks/useClubList';
import { useIsAdmin } from '@/hooks/useClubs';
import type { ClubLists } from '@/services/items';
import { ClubSwitcher } from '../clubs/ClubSwitcher';
import { Button } from '../common/Button';
import { EmptyState } from '../common/EmptyState';
import { Loaded } from '../common/Loaded';
import { Bell } from '../notices/Bell';
import { HomeBanner } from '../notices/HomeBanner';
import { BandButton } from './BandButton';
import { ClubGate } from './ClubGate';
import { Screen } from './Screen';
import { TABS } from './tabs';

interface Props<Tab extends keyof typeof TABS> {
  tab: Tab;
  /** One sentence under the empty state's title. */
  whenEmpty: string;
  /** The Create button that admins see. */
  create?: { label: string; href: Href };
  /** Shown above and below the list whether or not it loads. */
  above?: (club: Club) => ReactNode;
  below?: (club: Club) => ReactNode;
  /** `next` is where older items start, if the server gives this list a page at a time. */
  children: (items: ClubLists[(typeof TABS)[Tab]['list']][], club: Club, next?: string) => ReactNode;
}

/** One of Home's five tabs: the chosen club's list of that kind. */
export function HomeTab<Tab extends keyof typeof TABS>(props: Props<Tab>) {
  return <ClubGate title={TABS[props.tab].label}>{(club) => <ClubTab {...props} club={club} />}</ClubGate>;
}

function ClubTab<Tab extends keyof typeof TABS>({
  tab,
  whenEmpty,
  create,
  above,
  below,
  children,
  club,
}: Props<Tab> & { club: Club }) {
  const { label, icon, list, shape } = TABS[tab];
  const query = useClubList<(typeof TABS)[Tab]['list']>(club.id, list);
  const isAdmin = useIsAdmin(club.id);
  const wide = useIsWide();
  return (
    <Screen
      title={label}
      subtitle={<ClubSwitcher club={club} />}
      aboveTabs={!wide}
      onRefresh={query.refetch}
      actions={
        <>
          <Bell />
          {!wide && <BandButton icon="settings" label="Settings" onPress={() => router.push('/settings')} />}
        </>
      }
    >
      <HomeBanner isFirstTab={tab === 'index'} />
      {isAdmin && create && (
        <Button
          icon="add"
          label={create.label}
          onPress={() => router.push(create.href)}
          style={wide && { alignSelf: 'flex-start' }}
        />
      )}
      {above?.(club)}
      <Loaded query={query} skeleton={<Skeleton shape={shape} />}>
        {({ items, next }) =>
          items.length > 0 ? (
            children(items, club, next)
          ) : (
            <EmptyState icon={icon} title="Your club has nothing published yet" message={whenEmpty} />
          )
        }
      </Loaded>
      {below?.(club)}
    </Screen>
  );
}
