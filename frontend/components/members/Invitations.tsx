import { useState } from 'react';
import type { Club } from '@bowls/domain/clubs';
import { counted } from '@bowls/domain/common';
import {
  MEMBER_INVITATION_DAYS,
  MEMBER_LIMITS,
  type Member,
  type MemberInvitation,
  memberInvitationPath,
} from '@bowls/domain/members';
import { useAction } from '@/hooks/useAction';
import { SERVER_URL } from '@/lib/server';
import { shareText } from '@/lib/share';
import { useMemberService } from '@/services/members';
import { Button } from '../common/Button';
import { Sheet } from '../common/Sheet';
import { Text } from '../common/Text';
import { Row } from '../common/layout';
import { TickRow, toggled } from '../forms/TickRow';
import { NameList } from './NameList';

const TERMS = `It works once, within ${MEMBER_INVITATION_DAYS} days.`;

const invitationText = (club: Club, { name, code }: MemberInvitation) =>
  `${name}, here is your own link to ${club.name}, for your games, your opponents' numbers and sending in results. ${TERMS}\n${SERVER_URL}${memberInvitationPath(code)}`;

export function InviteButton({ club, member }: { club: Club; member: Member }) {
  const service = useMemberService(club.id);
  const [invitation, setInvitation] = useState<MemberInvitation>();
  const inviting = useAction(async () => setInvitation(await service.invite(member.id)));
  const sharing = useAction((made: MemberInvitation) => shareText(invitationText(club, made)));
  const printing = useAction(() => service.printSlips([member.id]));
  return (
    <>
      <Button
        kind="tinted"
        icon="person-add"
        label="Invite to the app"
        onPress={inviting.run}
        busy={inviting.busy}
      />
      {invitation && (
        <Sheet
          title={`Invitation for ${invitation.name}`}
          onClose={() => setInvitation(undefined)}
          footer={
            <Row gap="sm" wrap>
              <Button grow kind="plain" label="Print a slip" onPress={printing.run} busy={printing.busy} />
              <Button grow icon="share" label="Share the link" onPress={() => sharing.run(invitation)} />
            </Row>
          }
        >
          <Text variant="title" color="green" centred selectable>
            {invitation.code}
          </Text>
          <Text>
            Send it to {invitation.name} alone. Whoever uses it is approved at once, and sees their opponents’
            phone numbers.
          </Text>
          <Text color="quiet">{TERMS} It will not be shown again.</Text>
        </Sheet>
      )}
    </>
  );
}

/** Starts with everyone ticked who has no approved account. */
export function SlipsSheet({
  clubId,
  members,
  onClose,
}: {
  clubId: string;
  members: Member[];
  onClose: () => void;
}) {
  const service = useMemberService(clubId);
  const lacking = members.filter(({ accounts }) => !accounts.some(({ isApproved }) => isApproved));
  const all = lacking.slice(0, MEMBER_LIMITS.invitationsAtOnce).map(({ id }) => id);
  const [ticked, setTicked] = useState(all);
  const printing = useAction(() =>
    service.printSlips(lacking.map(({ id }) => id).filter((id) => ticked.includes(id))).then(onClose),
  );
  return (
    <Sheet
      title="Print invitation slips"
      onClose={onClose}
      footer={
        <Row gap="sm" wrap>
          <Button
            kind="plain"
            label={ticked.length > 0 ? 'Tick none' : 'Tick all'}
            onPress={() => setTicked(ticked.length > 0 ? [] : all)}
          />
          <Button
            grow
            icon="print"
            label={`Print ${counted(ticked.length, 'slip')}`}
            onPress={printing.run}
            busy={printing.busy}
            disabled={ticked.length === 0}
          />
        </Row>
      }
    >
      <NameList
        inSheet
        people={lacking}
        whenNone="There is nobody left to invite."
        row={({ id, name }) => (
          <TickRow
            key={id}
            label={name}
            isTicked={ticked.includes(id)}
            onPress={() => setTicked(toggled(ticked, id))}
          />
        )}
      />
    </Sheet>
  );
}
