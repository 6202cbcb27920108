import { zodResolver } from '@hookform/resolvers/zod';
import { router } from 'expo-router';
import { useForm } from 'react-hook-form';
import * as z from 'zod';
import { KEY_LENGTH, cardKey, cardPath } from '@bowls/domain/scorecards';
import { useSubmit } from '@/hooks/useSubmit';
import { openByKey } from '@/services/scorecards/cards';
import { useUserId } from '@/store/session';
import { Sheet } from '../common/Sheet';
import { SubmitBar } from '../forms/SubmitBar';
import { TextField } from '../forms/fields';

const keyForm = z.object({ key: cardKey });

export function KeySheet({ onClose }: { onClose: () => void }) {
  const userId = useUserId();
  const form = useForm({ resolver: zodResolver(keyForm), defaultValues: { key: '' } });
  const opening = useSubmit(form, async ({ key }) => {
    await openByKey(userId, key);
    onClose();
    router.push(cardPath(key));
  });
  return (
    <Sheet title="Open by key" onClose={onClose} footer={<SubmitBar label="Open card" {...opening} />}>
      <TextField
        control={form.control}
        name="key"
        label="The card's key"
        hint={`${KEY_LENGTH} letters and numbers, given when the card was sent.`}
        autoFocus
        autoCapitalize="characters"
        autoCorrect={false}
        autoComplete="off"
        onSubmitEditing={opening.submit}
      />
    </Sheet>
  );
}
