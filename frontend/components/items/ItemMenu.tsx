import { router } from 'expo-router';
import { ITEM_KINDS, type ItemHead, type ItemKind, itemPath } from '@bowls/domain/items';
import { Menu, type MenuEntry } from '@/components/common/Menu';
import { useMuteEntry } from '@/components/notices/useMuteEntry';
import { usePublicEntries } from '@/components/publicPages/usePublicEntries';
import { useAction } from '@/hooks/useAction';
import { useIsAdmin } from '@/hooks/useClubs';
import { openerUnder } from '@/lib/navigation';
import { deleteItem } from '@/services/items';
import { confirm } from '@/store/confirm';
import { toast } from '@/store/toasts';
import { HOME_OF } from '../shell/tabs';

interface Props {
  kind: ItemKind;
  item: ItemHead;
  /** A draft has no notices to mute, and no public page. */
  isDraft?: boolean;
  /** For admins, at the top. */
  edits?: (MenuEntry | false)[];
  /** For every member. */
  files?: (MenuEntry | false)[];
  /** For admins, beside Delete. */
  rare?: (MenuEntry | false)[];
}

/** The More menu of a competition, league, fixture list or live event. */
export function ItemMenu({ kind, item, isDraft, edits = [], files = [], rare = [] }: Props) {
  const isAdmin = useIsAdmin(item.clubId);
  const mute = useMuteEntry(item);
  const path = itemPath(kind, item.id);
  const inPublic = usePublicEntries(kind, item, path);
  const action = `Delete ${ITEM_KINDS[kind].noun}`;

  const deletion = useAction(async () => {
    const message = 'Members will no longer see it. You can bring it back from Deleted items, in Settings.';
    if (!(await confirm({ title: `Delete ${item.name}?`, message, action, danger: true }))) return;
    await deleteItem(kind, item.id);
    router.dismissTo(HOME_OF[kind]);
    toast.good(`${item.name} deleted`);
  });

  const history: MenuEntry = { title: 'History', icon: 'history', onPress: openerUnder(path)('/history') };
  const remove: MenuEntry = { title: action, icon: 'delete', danger: true, onPress: deletion.run };
  const forAll = [...files, ...(isDraft ? [] : inPublic.entries), !isDraft && mute];
  return (
    <>
      <Menu title={item.name} entries={isAdmin ? [...edits, ...forAll, history, ...rare, remove] : forAll} />
      {inPublic.sheet}
    </>
  );
}
