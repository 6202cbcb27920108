import { router } from 'expo-router';
import { UNSIGNED } from '@bowls/domain/scorecards';
import { useAction } from '@/hooks/useAction';
import { useIsOnline } from '@/hooks/useIsOnline';
import { sendQueued, useAttempts } from '@/services/sendQueue';
import { confirm } from '@/store/confirm';
import { type OwnCard, changeCard } from '@/store/ownCards';
import { useUserId } from '@/store/session';
import { toast } from '@/store/toasts';
import { Banner } from '../common/Banner';
import { Button } from '../common/Button';
import { Row } from '../common/layout';
import { CardScreen } from './CardScreen';
import { ownCardPath } from './words';

/** A card that has been signed off, and that its club does not have yet. */
export function Waiting({ card }: { card: OwnCard }) {
  const userId = useUserId();
  const online = useIsOnline();
  const attempt = useAttempts((attempts) => attempts[card.id]);
  const isRefused = card.status === 'refused';

  const retry = useAction(async () => {
    await changeCard(userId, card.id, ['refused'], () => ({ status: 'queued' }));
    await sendQueued(userId);
    if (!online) toast.plain('There is still no signal.');
  });

  const reopen = useAction(async () => {
    const message = 'Any signatures will be wiped, so both sides will need to sign again.';
    if (!(await confirm({ title: 'Change this card?', message, action: 'Change it' }))) return;
    await changeCard(userId, card.id, ['refused'], () => ({ status: 'finished' }), UNSIGNED);
    router.push(`${ownCardPath(card.id)}/edit`);
  });

  function status() {
    if (isRefused) return `Not sent. ${card.refusal} To send it to another club, tap Change card.`;
    if (attempt?.keyWithoutCopy)
      return `The club has this card, and its key is ${attempt.keyWithoutCopy}. It will move to your archive once this device has room.`;
    const why = online ? (attempt?.problem ?? '') : 'It will go when you have a signal and this app is open.';
    return `Waiting to send. The card is kept on this device. ${why}`;
  }

  return (
    <CardScreen
      card={card}
      notice={<Banner message={status()} {...(!isRefused && { tone: 'warning', icon: 'schedule' })} />}
      footer={
        <Row wrap gap="sm">
          {isRefused && <Button grow kind="plain" label="Change card" onPress={reopen.run} />}
          <Button grow icon="send" label="Send now" onPress={retry.run} busy={retry.busy || attempt?.busy} />
        </Row>
      }
    />
  );
}
