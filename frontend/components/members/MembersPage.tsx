import { router } from 'expo-router';
import { useState } from 'react';
import { counted } from '@bowls/domain/common';
import type { Member } from '@bowls/domain/members';
import { Button } from '../common/Button';
import { EmptyState } from '../common/EmptyState';
import { ListRow } from '../common/ListRow';
import { Loaded } from '../common/Loaded';
import { Menu } from '../common/Menu';
import { Pill } from '../common/Pill';
import { Row } from '../common/layout';
import { AdminGate, type AdminProps } from '../shell/ClubGate';
import { Screen } from '../shell/Screen';
import { SlipsSheet } from './Invitations';
import { NameList } from './NameList';
import { useMembers } from './useMembers';

export const MembersPage = () => <AdminGate title="Members" parent="/settings" page={Members} />;

function Members({ club, screen }: AdminProps) {
  const query = useMembers(club.id);
  const [isPrinting, setIsPrinting] = useState(false);
  const members = query.data?.items;
  return (
    <Screen
      {...screen}
      subtitle={members ? `${club.name} · ${counted(members.length, 'member')}` : club.name}
      onRefresh={query.refetch}
      actions={
        <Menu
          title="Members"
          entries={[
            {
              icon: 'print',
              title: 'Print invitation slips',
              detail: 'One each, approved already',
              onPress: () => setIsPrinting(true),
            },
            {
              icon: 'qr-code',
              title: 'Join link and poster',
              detail: 'One for everybody',
              onPress: () => router.push('/settings/join'),
            },
          ]}
        />
      }
      footer={
        <Row gap="sm" wrap>
          <Button grow kind="plain" label="Paste or import" onPress={() => router.push('/members/import')} />
          <Button grow label="Add a member" onPress={() => router.push('/members/new')} />
        </Row>
      }
    >
      <Loaded query={query}>
        {({ items }) =>
          items.length === 0 ? (
            <EmptyState
              icon="badge"
              title="No members yet"
              message="The list builds itself from the names in your draws. Paste your own to add phone numbers and handicaps."
            />
          ) : (
            <NameList
              people={items}
              whenNone=""
              row={(member) => <MemberRow key={member.id} {...member} />}
            />
          )
        }
      </Loaded>
      {isPrinting && (
        <SlipsSheet clubId={club.id} members={members ?? []} onClose={() => setIsPrinting(false)} />
      )}
    </Screen>
  );
}

function MemberRow({ id, name, phone, handicap, accounts }: Member) {
  const isWaiting = accounts.some(({ isApproved }) => !isApproved);
  const detail = [
    phone,
    handicap !== null && `Handicap ${handicap}`,
    accounts.length > 0 && !isWaiting && 'Has the app',
  ];
  return (
    <ListRow
      title={name}
      detail={detail.filter(Boolean).join(' · ')}
      trailing={isWaiting && <Pill tone="warning" label="To approve" />}
      onPress={() => router.push(`/members/${id}`)}
    />
  );
}
