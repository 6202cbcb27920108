import { useIsFocused } from '@react-navigation/native';
import { useQuery } from '@tanstack/react-query';
import { useDeferredValue, useState } from 'react';
import { FlatList } from 'react-native';
import { counted } from '@bowls/domain/common';
import { type CardSummary, cardFinder } from '@bowls/domain/scorecards';
import { useAction } from '@/hooks/useAction';
import { archiveQuery } from '@/services/scorecards/cards';
import { deleteArchived } from '@/store/archive';
import { confirm } from '@/store/confirm';
import { useUserId } from '@/store/session';
import { Button } from '../common/Button';
import { EmptyState } from '../common/EmptyState';
import { Column } from '../common/layout';
import { NotLoaded } from '../common/Loaded';
import { Skeleton } from '../common/Skeleton';
import { Text } from '../common/Text';
import { SearchBox } from '../forms/TextBox';
import { Screen, usePageStyle } from '../shell/Screen';
import { CardTile } from './CardTile';
import { KeySheet } from './KeySheet';
import { whoPlayed } from './words';

export function ArchivePage() {
  const userId = useUserId();
  const page = usePageStyle();
  const [typed, setTyped] = useState('');
  const [askingKey, setAskingKey] = useState(false);
  const query = useQuery({ ...archiveQuery(userId), select: cardFinder, enabled: useIsFocused() });
  const { data: find, refetch } = query;
  const search = useDeferredValue(typed.trim());
  const found = find?.(search);

  const { run: remove } = useAction(async (card: CardSummary) => {
    const agreed = await confirm({
      title: `Delete ${whoPlayed(card)}?`,
      message: `This deletes only this device's copy. While the club has the card, the key ${card.key} will bring it back.`,
      action: 'Delete card',
      danger: true,
    });
    if (!agreed) return;
    await deleteArchived(userId, card.key);
    await refetch();
  });

  function nothingFound() {
    if (!found) return query.isPending ? <Skeleton /> : <NotLoaded query={query} />;
    return search ? (
      <EmptyState
        icon="search-off"
        title="No card matches"
        message="Only cards on this device are searched. For any other, use Open by key."
      />
    ) : (
      <EmptyState
        icon="inventory-2"
        title="Your archive is empty"
        message="Cards that you send or open are kept here, and need no signal."
      />
    );
  }

  return (
    <Screen
      fixed
      title="Archive"
      subtitle="Cards kept on this device"
      parent="/scorecards"
      footer={<Button kind="tinted" icon="key" label="Open by key" onPress={() => setAskingKey(true)} />}
    >
      <FlatList
        data={found}
        keyExtractor={({ key }) => key}
        renderItem={({ item }) => <CardTile card={item} onDelete={remove} />}
        initialNumToRender={6}
        windowSize={5}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={page}
        ListEmptyComponent={nothingFound()}
        ListHeaderComponent={
          <Column gap="xs">
            <SearchBox
              label="Search"
              placeholder="Key, date, competition or name"
              value={typed}
              onChange={setTyped}
              autoCapitalize="none"
            />
            <Text variant="small" color="quiet" aria-live="polite">
              {found?.length ? counted(found.length, 'card') : ''}
            </Text>
          </Column>
        }
      />
      {askingKey && <KeySheet onClose={() => setAskingKey(false)} />}
    </Screen>
  );
}
