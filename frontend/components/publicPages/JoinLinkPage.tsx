import { useQuery } from '@tanstack/react-query';
import { useAction } from '@/hooks/useAction';
import { joinLinkQuery } from '@/services/accounts';
import { downloadPoster } from '@/services/publicPages';
import { Button } from '../common/Button';
import { Loaded } from '../common/Loaded';
import { Text } from '../common/Text';
import { AdminGate, type AdminProps } from '../shell/ClubGate';
import { Screen } from '../shell/Screen';
import { LinkCard } from './LinkCard';

export const JoinLinkPage = () => (
  <AdminGate title="Join link and poster" parent="/settings" page={JoinLink} />
);

function JoinLink({ club, screen }: AdminProps) {
  const query = useQuery(joinLinkQuery(club.id));
  const printing = useAction(() => downloadPoster(club));
  return (
    <Screen {...screen}>
      <Text>
        Whoever scans the code or opens the link creates an account, and already follows {club.name}.
      </Text>
      <Loaded query={query}>
        {({ url }) => (
          <LinkCard url={url} message={`Follow ${club.name} for its draws, tables and results:`}>
            <Button
              grow
              kind="tinted"
              icon="print"
              label="Print poster"
              onPress={printing.run}
              busy={printing.busy}
            />
          </LinkCard>
        )}
      </Loaded>
    </Screen>
  );
}
