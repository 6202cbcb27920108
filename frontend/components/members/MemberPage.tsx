import { useQuery } from '@tanstack/react-query';
import { router, useLocalSearchParams } from 'expo-router';
import { useState } from 'react';
import type { Club } from '@bowls/domain/clubs';
import { type MemberInFull, memberForm, memberValues, sayMember } from '@bowls/domain/members';
import { useEditor } from '@/hooks/editor/useEditor';
import { useAction } from '@/hooks/useAction';
import { useClubTopic } from '@/hooks/useClubList';
import { useLastKnown } from '@/hooks/useLastKnown';
import { goBack } from '@/lib/navigation';
import { memberQuery, membersQuery, useMemberService } from '@/services/members';
import { UNTIL_SIGN_OUT } from '@/store/remembered';
import { toast } from '@/store/toasts';
import { Card } from '../common/Card';
import { ListRow } from '../common/ListRow';
import { NotLoaded, shownData } from '../common/Loaded';
import { Menu } from '../common/Menu';
import { Section } from '../common/Section';
import { ShowMore } from '../common/ShowMore';
import { EditorScreen } from '../forms/EditorFrame';
import { SIGNED_INPUT, TextField } from '../forms/fields';
import { ClubGate } from '../shell/ClubGate';
import { Screen } from '../shell/Screen';
import { MemberAccounts } from './MemberAccounts';
import { NameChoiceSheet } from './NameList';
import { PartSheet } from './PartSheet';

const SCREEN = { title: 'Member', parent: '/members' } as const;
const leave = () => goBack(SCREEN.parent);

/** The route's `memberId` is "new" for a member who is being added. */
export function MemberPage() {
  const { memberId } = useLocalSearchParams<{ memberId: string }>();
  return (
    <ClubGate {...SCREEN} adminOnly>
      {(club) =>
        memberId === 'new' ? (
          <MemberEditor club={club} />
        ) : (
          <StoredMember key={memberId} club={club} id={memberId} />
        )
      }
    </ClubGate>
  );
}

function StoredMember({ club, id }: { club: Club; id: string }) {
  useClubTopic(club.id);
  const query = useQuery(memberQuery(club.id, id));
  const member = useLastKnown(shownData(query));
  if (member) return <MemberEditor club={club} member={member} />;
  return (
    <Screen {...SCREEN}>
      <NotLoaded query={query} />
    </Screen>
  );
}

function MemberEditor({ club, member }: { club: Club; member?: MemberInFull }) {
  const service = useMemberService(club.id);
  const editor = useEditor({
    draftName: `member|${UNTIL_SIGN_OUT}|${club.id}|${member?.id ?? 'new'}`,
    schema: memberForm,
    stored: memberValues(member),
    nowReads: member && sayMember(member),
    nameOfNew: member ? undefined : ({ name }) => name,
    async save({ values, changed, id }) {
      await (member
        ? service.save(member.id, { ...changed, version: member.version })
        : service.save(id, values));
      toast.good(`${values.name} saved`);
      return leave;
    },
  });
  const { control } = editor;
  return (
    <EditorScreen
      editor={editor}
      {...SCREEN}
      title={member?.name ?? 'Add a member'}
      subtitle={club.name}
      actions={member && <MemberMenu member={member} finish={editor.finish} />}
      label="Save"
    >
      <Card>
        <TextField
          control={control}
          name="name"
          label="Name"
          hint={member && 'A correction goes into unfinished draws too.'}
          autoCapitalize="words"
          autoCorrect={false}
        />
        <TextField
          control={control}
          name="phone"
          label="Phone (optional)"
          hint={
            member?.isPhoneHidden
              ? 'They have hidden it from other players.'
              : 'Seen by admins, and by approved opponents and partners until their tie is played.'
          }
          inputMode="tel"
          autoComplete="off"
        />
        <TextField
          control={control}
          name="handicap"
          label="Handicap (optional)"
          hint="Such as 4 or -2."
          {...SIGNED_INPUT}
        />
      </Card>
      {member && <MemberAccounts club={club} member={member} />}
      {member && member.places.length > 0 && (
        <Section title="Draws and teams">
          <ShowMore items={member.places} step={5} noun="draws and teams">
            {(shown) => (
              <Card flush>
                {shown.map(({ itemName, sideName }, index) => (
                  <ListRow key={index} title={itemName} detail={sideName} />
                ))}
              </Card>
            )}
          </ShowMore>
        </Section>
      )}
    </EditorScreen>
  );
}

function MemberMenu({ member, finish }: { member: MemberInFull; finish: (navigate: () => void) => void }) {
  const { id, clubId, name } = member;
  const service = useMemberService(clubId);
  const [open, setOpen] = useState<'merge' | 'part'>();
  const others = useQuery({ ...membersQuery(clubId), enabled: open === 'merge' });
  const close = () => setOpen(undefined);

  const removal = useAction(async (_, agreed) => {
    await service.remove(id, agreed);
    toast.good(`${name} removed`);
    finish(leave);
  });
  const merging = useAction(async (intoId: string, agreed) => {
    const into = await service.merge(id, { intoId, agreed });
    toast.good(`${name} is now ${into.name}`);
    finish(() => router.replace(`/members/${intoId}`));
  });

  return (
    <>
      <Menu
        title={name}
        entries={[
          {
            icon: 'call-merge',
            title: 'Merge into another member',
            detail: 'One person is listed twice',
            onPress: () => setOpen('merge'),
          },
          {
            icon: 'call-split',
            title: 'Part into two members',
            detail: 'Two people share this name',
            onPress: () => setOpen('part'),
          },
          { icon: 'delete', title: 'Remove from the list', danger: true, onPress: removal.run },
        ]}
      />
      {open === 'merge' && (
        <NameChoiceSheet
          title={`Who is ${name} really?`}
          query={others}
          except={[id]}
          whenNone="There is nobody else on the list."
          onPick={merging.run}
          onClose={close}
        />
      )}
      {open === 'part' && <PartSheet member={member} onClose={close} />}
    </>
  );
}
