import { useQuery, useQueryClient } from '@tanstack/react-query';
import { capitalised, sayInstant } from '@bowls/domain/common';
import { type DeletedItem, ITEM_KINDS } from '@bowls/domain/items';
import { useAction } from '@/hooks/useAction';
import { deletedQuery, restoreItem } from '@/services/items';
import { toast } from '@/store/toasts';
import { Button } from '../common/Button';
import { Card } from '../common/Card';
import { EmptyState } from '../common/EmptyState';
import { ListRow } from '../common/ListRow';
import { Loaded } from '../common/Loaded';
import { AdminGate, type AdminProps } from '../shell/ClubGate';
import { Screen } from '../shell/Screen';

export const DeletedPage = () => <AdminGate title="Deleted items" parent="/settings" page={Deleted} />;

function Deleted({ club, screen }: AdminProps) {
  const client = useQueryClient();
  const query = useQuery(deletedQuery(club.id));
  const restore = useAction(async (item: DeletedItem) => {
    await restoreItem(client, item);
    toast.good(`${item.name} restored`);
  });

  return (
    <Screen {...screen} onRefresh={query.refetch}>
      <Loaded query={query}>
        {({ items }) =>
          items.length === 0 ? (
            <EmptyState
              icon="delete-outline"
              title="Nothing has been deleted"
              message="Whatever you delete waits here to be restored."
            />
          ) : (
            <Card flush>
              {items.map((item) => (
                <ListRow
                  key={item.id}
                  title={item.name}
                  detail={`${capitalised(ITEM_KINDS[item.kind].noun)}, deleted ${sayInstant(item.deletedAt, club.timeZone)}`}
                  trailing={
                    <Button
                      kind="tinted"
                      label="Restore"
                      aria-label={`Restore ${item.name}`}
                      onPress={() => restore.run(item)}
                    />
                  }
                />
              ))}
            </Card>
          )
        }
      </Loaded>
    </Screen>
  );
}
