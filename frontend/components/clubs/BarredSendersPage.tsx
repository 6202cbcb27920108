import { useQuery } from '@tanstack/react-query';
import { sayInstant } from '@bowls/domain/common';
import { barredSendersQuery, liftBar } from '@/services/clubs';
import { toast } from '@/store/toasts';
import { Card } from '../common/Card';
import { EmptyState } from '../common/EmptyState';
import { ListRow } from '../common/ListRow';
import { Loaded } from '../common/Loaded';
import { AdminGate, type AdminProps } from '../shell/ClubGate';
import { Screen } from '../shell/Screen';
import { RowButton } from './RowButton';

export const BarredSendersPage = () => (
  <AdminGate title="Barred senders" parent="/settings" page={BarredSenders} />
);

function BarredSenders({ club, screen }: AdminProps) {
  const query = useQuery(barredSendersQuery(club.id));
  return (
    <Screen {...screen} onRefresh={query.refetch}>
      <Loaded query={query}>
        {({ items }) =>
          items.length === 0 ? (
            <EmptyState
              icon="block"
              title="Nobody is barred"
              message="To stop someone sending scorecards, open one of their cards and choose More."
            />
          ) : (
            <Card flush>
              {items.map(({ id, displayName, barredAt }) => (
                <ListRow
                  key={id}
                  title={displayName}
                  detail={`Since ${sayInstant(barredAt, club.timeZone)}`}
                  trailing={
                    <RowButton
                      label="Lift the bar"
                      about={`on ${displayName}`}
                      action={() =>
                        liftBar(club.id, id).then(() => toast.good(`${displayName} can send cards again`))
                      }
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
