import { useQuery } from '@tanstack/react-query';
import type { Admin, Club } from '@bowls/domain/clubs';
import { goBack } from '@/lib/navigation';
import { adminsQuery, removeAdmin } from '@/services/clubs';
import { confirm } from '@/store/confirm';
import { useUserId } from '@/store/session';
import { Card } from '../common/Card';
import { ListRow } from '../common/ListRow';
import { Loaded } from '../common/Loaded';
import { AdminGate, type AdminProps } from '../shell/ClubGate';
import { Screen } from '../shell/Screen';
import { InviteButton, OpenInvitations } from './Invitations';
import { RowButton } from './RowButton';

export const AdminsPage = () => <AdminGate title="Admins" parent="/settings" page={Admins} />;

function Admins({ club, screen }: AdminProps) {
  const query = useQuery(adminsQuery(club.id));
  return (
    <Screen {...screen} onRefresh={query.refetch} footer={<InviteButton club={club} />}>
      <Loaded query={query}>
        {({ items }) => (
          <Card flush>
            {items.map((admin) => (
              <AdminRow key={admin.id} club={club} admin={admin} alone={items.length === 1} />
            ))}
          </Card>
        )}
      </Loaded>
      <OpenInvitations club={club} />
    </Screen>
  );
}

function AdminRow({ club, admin: { id, displayName }, alone }: { club: Club; admin: Admin; alone: boolean }) {
  const isMe = useUserId() === id;
  const label = isMe ? 'Step down' : 'Remove';

  async function remove() {
    const agreed = await confirm({
      title: isMe ? 'Step down as an admin?' : `Remove ${displayName}?`,
      message: `${isMe ? 'You' : 'They'} can still follow ${club.name}, but will no longer change anything in it or see its drafts.`,
      action: label,
      danger: true,
    });
    if (!agreed) return;
    await removeAdmin(club.id, id);
    if (isMe) goBack('/settings');
  }

  return (
    <ListRow
      title={isMe ? `${displayName} (you)` : displayName}
      detail={alone ? 'The only admin. Invite a second, in case you are away.' : undefined}
      trailing={
        !alone && <RowButton label={label} about={isMe ? 'as an admin' : displayName} action={remove} />
      }
    />
  );
}
