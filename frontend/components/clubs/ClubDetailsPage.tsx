import { useQueryClient } from '@tanstack/react-query';
import { router } from 'expo-router';
import { areNamesakes, clubDetails } from '@bowls/domain/clubs';
import { capitalised } from '@bowls/domain/common';
import { useAction } from '@/hooks/useAction';
import { useEditor } from '@/hooks/editor/useEditor';
import { goBack } from '@/lib/navigation';
import { refreshMe } from '@/services/accounts';
import { deleteClub, saveClub } from '@/services/clubs';
import { confirm } from '@/store/confirm';
import { toast } from '@/store/toasts';
import { Button } from '../common/Button';
import { Card } from '../common/Card';
import { EditorScreen } from '../forms/EditorFrame';
import { AdminGate, type AdminProps } from '../shell/ClubGate';
import { ClubFields } from './ClubFields';
import { queryNamesakes } from './queryNamesakes';

export const ClubDetailsPage = () => <AdminGate title="Club details" parent="/settings" page={Details} />;

function Details({ club: { id, name, type, town, timeZone }, screen }: AdminProps) {
  const client = useQueryClient();
  const editor = useEditor({
    draftName: `club|${id}`,
    schema: clubDetails,
    stored: { name, town, timeZone },
    nowReads: [name, town, timeZone].filter(Boolean).join(', '),
    async save({ values, changed }) {
      if (!areNamesakes(values, { name, town })) await queryNamesakes({ ...values, id, type }, 'Save anyway');
      await saveClub(id, changed);
      await refreshMe(client);
      toast.good('Details saved');
      return () => goBack('/settings');
    },
  });

  const deleting = useAction(async () => {
    const agreed = await confirm({
      title: `Delete ${name}?`,
      message:
        'Members will no longer see it, or anything in it. Its admins can restore it from Clubs, in Settings.',
      action: 'Delete',
      danger: true,
    });
    if (!agreed) return;
    await deleteClub(id);
    void refreshMe(client);
    editor.finish(() => router.replace('/clubs'));
    toast.good(`${name} deleted`);
  });

  return (
    <EditorScreen editor={editor} {...screen} title={`${capitalised(type)} details`} label="Save">
      <Card>
        <ClubFields control={editor.control} />
      </Card>
      <Button
        kind="danger"
        icon="delete"
        label={`Delete ${type}`}
        onPress={deleting.run}
        busy={deleting.busy}
      />
    </EditorScreen>
  );
}
