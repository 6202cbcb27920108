import { useQuery } from '@tanstack/react-query';
import { router, useFocusEffect, useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';
import { cardPath } from '@bowls/domain/scorecards';
import { sentKeyQuery } from '@/services/scorecards/cards';
import { useAttempts } from '@/services/sendQueue';
import { type OwnCard, useOwnCards } from '@/store/ownCards';
import { useUserId } from '@/store/session';
import { Button } from '../common/Button';
import { EmptyState } from '../common/EmptyState';
import { Skeleton } from '../common/Skeleton';
import { Screen } from '../shell/Screen';
import { ownCardPath } from './words';

interface Props {
  /** For a screen above the card's own, which it returns to in any other status. */
  only?: OwnCard['status'][];
  /** Draws the whole `Screen`. */
  children: (card: OwnCard) => ReactNode;
}

/** Finds the unsent card named by the route's `[id]`, and follows it to its key once it is sent. */
export function OwnCardGate({ only, children }: Props) {
  const { id } = useLocalSearchParams<{ id: string }>();
  const cards = useOwnCards();
  const card = cards?.find((own) => own.id === id);
  const { key, isLoading } = useSentKey(id, Boolean(cards && !card));
  const isElsewhere = Boolean(cards && only && !(card && only.includes(card.status)));

  useFocusEffect(() => {
    if (isElsewhere) router.dismissTo(ownCardPath(id));
    else if (key) router.replace(cardPath(key));
  });

  if (card && !isElsewhere) return children(card);
  return (
    <Screen title="Scorecard" parent="/scorecards">
      {!cards || isLoading || key || isElsewhere ? (
        <Skeleton cards={1} />
      ) : (
        <EmptyState
          icon="search-off"
          title="This card isn't here"
          message="A card stays on the device that keeps it until it is sent. After that it is in the archive."
        >
          <Button label="Open the archive" onPress={() => router.replace('/archive')} />
        </EmptyState>
      )}
    </Screen>
  );
}

/** The archive is searched only for a card that went from another tab, or before the app was last opened. */
function useSentKey(id: string, hasGone: boolean) {
  const userId = useUserId();
  const key = useAttempts((attempts) => attempts[id]?.sent?.key);
  const { data, isLoading } = useQuery({ ...sentKeyQuery(userId, id), enabled: hasGone && !key });
  return { key: key ?? data, isLoading };
}
