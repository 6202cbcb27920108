import { useQuery } from '@tanstack/react-query';
import { useLocalSearchParams } from 'expo-router';
import { useEffect, useState } from 'react';
import type { Affiliate, Club } from '@bowls/domain/clubs';
import { chooseClub } from '@/hooks/useClubs';
import { useDebounced } from '@/hooks/useDebounced';
import {
  acceptClub,
  affiliatesQuery,
  askToJoin,
  clubSearchQuery,
  leaveAssociation,
  removeClub,
} from '@/services/clubs';
import { confirm } from '@/store/confirm';
import { Button } from '../common/Button';
import { Card } from '../common/Card';
import { EmptyState } from '../common/EmptyState';
import { Row } from '../common/layout';
import { ListRow } from '../common/ListRow';
import { Loaded } from '../common/Loaded';
import { Section } from '../common/Section';
import { AdminGate, type AdminProps } from '../shell/ClubGate';
import { Screen } from '../shell/Screen';
import { affiliatesTitle, describeClub } from './describeClub';
import { RowButton } from './RowButton';
import { SearchSheet } from './SearchSheet';
import { useClubAction } from './useClubAction';

const confirmTakingOut = (club: Club, association: Club, action: string) =>
  confirm({
    title: `Take ${club.name} out of ${association.name}?`,
    message:
      "The club's members will no longer find the association in their list, or hear its news. No results are lost.",
    action,
    danger: true,
  });

export function AssociationPage() {
  // A notice's link says which of the admin's clubs it is about.
  const { club: linked } = useLocalSearchParams<{ club?: string }>();
  useEffect(() => void (linked && chooseClub(linked)), [linked]);
  return <AdminGate title="Association" parent="/settings" page={Affiliates} />;
}

function Affiliates({ club, screen }: AdminProps) {
  const query = useQuery(affiliatesQuery(club.id));
  return (
    <Screen {...screen} title={affiliatesTitle(club)} onRefresh={query.refetch}>
      <Loaded query={query}>
        {({ items }) =>
          club.type === 'association' ? (
            <MemberClubs association={club} clubs={items} />
          ) : items[0] ? (
            <OurAssociation club={club} association={items[0]} />
          ) : (
            <NoAssociation club={club} />
          )
        }
      </Loaded>
    </Screen>
  );
}

function NoAssociation({ club }: { club: Club }) {
  const [open, setOpen] = useState(false);
  const [typed, setTyped] = useState('');
  const query = useQuery({
    ...clubSearchQuery(useDebounced(typed.trim()), 'association'),
    enabled: open,
    select: ({ items }) =>
      items.map((found) => ({ id: found.id, title: found.name, detail: describeClub(found) })),
  });
  const asking = useClubAction((id: string) => askToJoin(club.id, id));
  return (
    <EmptyState
      icon="hub"
      title="Not in an association"
      message="Join one, and your members will see its competitions, leagues and fixtures too."
    >
      <Button label="Ask to join" onPress={() => setOpen(true)} busy={asking.busy} />
      {open && (
        <SearchSheet
          title="Ask to join"
          label="Association name"
          whenNone="No association found. Try part of its name."
          {...{ typed, setTyped, query }}
          onPick={asking.run}
          onClose={() => setOpen(false)}
        />
      )}
    </EmptyState>
  );
}

function OurAssociation({ club, association }: { club: Club; association: Affiliate }) {
  const joined = association.status === 'joined';
  async function leave() {
    if (!joined || (await confirmTakingOut(club, association, 'Leave')))
      await leaveAssociation(club.id, association.id);
  }
  return (
    <>
      <Card flush>
        <ListRow
          icon={joined ? 'hub' : 'hourglass-top'}
          title={association.name}
          detail={joined ? 'Your club is a member' : 'Waiting for its admins to accept'}
        />
      </Card>
      <RowButton label={joined ? 'Leave' : 'Stop asking'} about={association.name} action={leave} />
    </>
  );
}

function MemberClubs({ association, clubs }: { association: Club; clubs: Affiliate[] }) {
  if (clubs.length === 0) {
    return (
      <EmptyState
        icon="hub"
        title="No clubs yet"
        message="A club's admin asks to join from Settings, then Association. You accept here."
      />
    );
  }

  function buttons(club: Affiliate) {
    const remove = () => removeClub(association.id, club.id);
    return club.status === 'joined' ? (
      <RowButton
        label="Remove"
        about={club.name}
        action={async () => (await confirmTakingOut(club, association, 'Remove')) && remove()}
      />
    ) : (
      <Row gap="sm" wrap style={{ flexShrink: 1 }}>
        <RowButton label="Decline" about={club.name} action={remove} />
        <RowButton
          kind="main"
          label="Accept"
          about={club.name}
          action={() => acceptClub(association.id, club.id)}
        />
      </Row>
    );
  }

  return Object.entries({ asked: 'Asking to join', joined: 'Members' }).map(([status, title]) => {
    const listed = clubs.filter((club) => club.status === status);
    return (
      listed.length > 0 && (
        <Section key={status} title={title}>
          <Card flush>
            {listed.map((club) => (
              <ListRow key={club.id} title={club.name} detail={describeClub(club)} trailing={buttons(club)} />
            ))}
          </Card>
        </Section>
      )
    );
  });
}
