import { useQueryClient } from '@tanstack/react-query';
import { router } from 'expo-router';
import { useWatch } from 'react-hook-form';
import { newClub } from '@bowls/domain/clubs';
import { chooseClub } from '@/hooks/useClubs';
import { useEditor } from '@/hooks/editor/useEditor';
import { refreshMe } from '@/services/accounts';
import { createClub } from '@/services/clubs';
import { remember } from '@/store/remembered';
import { toast } from '@/store/toasts';
import { Card } from '../common/Card';
import { ChoiceField } from '../forms/fields';
import { EditorScreen } from '../forms/EditorFrame';
import { toInviteKey } from '../members/FirstSteps';
import { ClubFields } from './ClubFields';
import { queryNamesakes } from './queryNamesakes';

const TYPES = [
  { value: 'club', label: 'Club' },
  { value: 'association', label: 'Association' },
];

export function NewClubPage() {
  const client = useQueryClient();
  const editor = useEditor({
    draftName: 'new-club',
    schema: newClub,
    stored: { name: '', type: 'club', town: '', timeZone: Intl.DateTimeFormat().resolvedOptions().timeZone },
    nameOfNew: ({ name }) => name,
    async save({ values, id }) {
      await queryNamesakes({ ...values, id }, 'Create another');
      const club = await createClub({ ...values, id });
      chooseClub(club.id);
      remember(toInviteKey(club.id), true);
      await refreshMe(client);
      toast.good(`${club.name} created`);
      return () => router.dismissTo('/');
    },
  });
  const { control } = editor;
  const type = useWatch({ control, name: 'type' });

  return (
    <EditorScreen
      editor={editor}
      title="Create a club"
      subtitle="You will be its admin"
      parent="/clubs"
      label={`Create ${type}`}
    >
      <Card>
        <ChoiceField
          control={control}
          name="type"
          label="Kind"
          options={TYPES}
          hint="An association groups several clubs."
        />
        <ClubFields control={control} />
      </Card>
    </EditorScreen>
  );
}
