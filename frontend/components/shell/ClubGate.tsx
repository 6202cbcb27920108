import { type Href, Redirect } from 'expo-router';
import { Fragment, type ReactNode } from 'react';
import type { Club } from '@bowls/domain/clubs';
import { useChosenClub, useIsAdmin, useMyClubs } from '@/hooks/useClubs';
import { NotLoaded } from '../common/Loaded';
import { AdminsOnly } from './AdminsOnly';
import { Screen } from './Screen';

interface Props {
  title: string;
  parent?: Href;
  adminOnly?: boolean;
  /** One of the member's clubs that the address names, to use in place of the chosen one. */
  clubId?: string;
  /** Draws the whole `Screen`. */
  children: (club: Club) => ReactNode;
}

/** For screens about the chosen club. A member who follows none is sent to pick one. */
export function ClubGate({ title, parent, adminOnly, clubId, children }: Props) {
  const query = useMyClubs();
  const club = useChosenClub(clubId);
  const isAdmin = useIsAdmin(club?.id);

  // The key keeps what was typed for one club from being saved to another.
  if (club && (isAdmin || !adminOnly)) return <Fragment key={club.id}>{children(club)}</Fragment>;
  if (!club && query.isSuccess && !query.isFetching) return <Redirect href="/clubs" />;
  return (
    <Screen title={title} parent={parent}>
      {club ? <AdminsOnly /> : <NotLoaded query={query} />}
    </Screen>
  );
}

export interface AdminProps {
  club: Club;
  /** For the page's `Screen`. */
  screen: { title: string; subtitle: string; parent: Href };
}

/** Draws `page` for an admin of the chosen club. */
export function AdminGate({
  page: Page,
  title,
  parent,
}: {
  page: (props: AdminProps) => ReactNode;
  title: string;
  parent: Href;
}) {
  return (
    <ClubGate title={title} parent={parent} adminOnly>
      {(club) => <Page club={club} screen={{ title, subtitle: club.name, parent }} />}
    </ClubGate>
  );
}
