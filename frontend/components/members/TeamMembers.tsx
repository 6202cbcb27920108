import { useQuery } from '@tanstack/react-query';
import { useState } from 'react';
import type { League } from '@bowls/domain/league';
import type { TeamMember } from '@bowls/domain/members';
import { useAction } from '@/hooks/useAction';
import { useClubTopic } from '@/hooks/useClubList';
import { newId } from '@/lib/ids';
import { membersQuery, teamMembersQuery, useMemberService } from '@/services/members';
import { Button } from '../common/Button';
import { Card } from '../common/Card';
import { ListRow } from '../common/ListRow';
import { NotLoaded } from '../common/Loaded';
import { MenuSheet } from '../common/Menu';
import { Section } from '../common/Section';
import { Text } from '../common/Text';
import { NameChoiceSheet } from './NameList';

/** For admins: who plays for a team, and who captains it. */
export function TeamMembers({
  league: { id, clubId, playedBy },
  teamId,
}: {
  league: League;
  teamId: string;
}) {
  useClubTopic(clubId);
  const service = useMemberService(clubId);
  const team = useQuery(teamMembersQuery(clubId, id, teamId));
  const players = team.data?.items;
  const [open, setOpen] = useState<TeamMember | 'add'>();
  const members = useQuery({ ...membersQuery(clubId), enabled: open === 'add' });
  const putting = useAction((player: Omit<TeamMember, 'name'>) =>
    service.putInTeam(id, teamId, player.id, player.isCaptain),
  );
  const isCaptain = playedBy !== 'teams';
  const adding = useAction(async (name: string) => {
    const member = await service.save(newId(), { name });
    await service.putInTeam(id, teamId, member.id, isCaptain);
  });
  const takingOut = useAction((memberId: string) => service.takeOutOfTeam(id, teamId, memberId));
  const close = () => setOpen(undefined);
  if (!players) return <NotLoaded query={team} skeleton={null} />;

  return (
    <Section title="Players">
      <Text color="quiet">
        They see these fixtures under Your games. An approved captain can also send in results, and call the
        other captain.
      </Text>
      {players.length > 0 && (
        <Card flush>
          {players.map((player) => (
            <ListRow
              key={player.id}
              title={player.name}
              detail={player.isCaptain ? 'Captain' : undefined}
              onPress={() => setOpen(player)}
            />
          ))}
        </Card>
      )}
      <Button
        kind="tinted"
        icon="person-add"
        label="Add a player"
        onPress={() => setOpen('add')}
        busy={putting.busy || adding.busy || takingOut.busy}
      />
      {open === 'add' && (
        <NameChoiceSheet
          title="Add a player"
          query={members}
          except={players.map((player) => player.id)}
          whenNone="A new name goes on the member list too."
          onPick={(memberId) => putting.run({ id: memberId, isCaptain })}
          onNew={adding.run}
          onClose={close}
        />
      )}
      {typeof open === 'object' && (
        <MenuSheet
          title={open.name}
          onClose={close}
          entries={[
            {
              icon: 'star',
              title: open.isCaptain ? 'No longer captain' : 'Make captain',
              onPress: () => putting.run({ ...open, isCaptain: !open.isCaptain }),
            },
            {
              icon: 'person-remove',
              title: 'Take out of the team',
              danger: true,
              onPress: () => takingOut.run(open.id),
            },
          ]}
        />
      )}
    </Section>
  );
}
