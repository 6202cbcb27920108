import { useInfiniteQuery } from '@tanstack/react-query';
import { sayInstant } from '@bowls/domain/common';
import { type ItemHead, type ItemKind, itemPath } from '@bowls/domain/items';
import { appPath } from '@/lib/navigation';
import { historyQuery } from '@/services/items';
import { Card } from '../common/Card';
import { Paged } from '../common/Paged';
import { Text } from '../common/Text';
import { Column } from '../common/layout';
import { ItemGate } from '../shell/ItemGate';
import { Screen } from '../shell/Screen';

export function HistoryPage({ kind }: { kind: ItemKind }) {
  return (
    <ItemGate kind={kind} adminOnly>
      {(item) => <History kind={kind} item={item} />}
    </ItemGate>
  );
}

function History({ kind, item }: { kind: ItemKind; item: ItemHead }) {
  const query = useInfiniteQuery(historyQuery(kind, item.id));
  return (
    <Screen
      title="History"
      subtitle={item.name}
      parent={appPath(itemPath(kind, item.id))}
      onRefresh={query.refetch}
    >
      <Paged query={query}>
        {(lines) =>
          lines.map(({ id, at, by, summary, was }) => (
            <Card key={id}>
              <Column gap="xs">
                <Text variant="strong">{summary}</Text>
                {was ? <Text>Was: {was}</Text> : null}
                <Text variant="small" color="quiet">
                  {by} · {sayInstant(at, item.timeZone)}
                </Text>
              </Column>
            </Card>
          ))
        }
      </Paged>
    </Screen>
  );
}
