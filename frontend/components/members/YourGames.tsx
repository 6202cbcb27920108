import { useIsFocused } from '@react-navigation/native';
import { useQuery } from '@tanstack/react-query';
import { router } from 'expo-router';
import { useState } from 'react';
import type { Club } from '@bowls/domain/clubs';
import { counted } from '@bowls/domain/common';
import { pressingGames } from '@bowls/domain/members';
import { ownGamesQuery } from '@/services/members';
import { Button } from '../common/Button';
import { Section } from '../common/Section';
import { Text } from '../common/Text';
import { Row } from '../common/layout';
import { GameCard } from './GameCard';
import { Offers } from './Offers';
import { useOwn } from './useOwn';

/** Each fills half a phone's screen, and the club's competitions come after them. */
const FIRST_SHOWN = 3;

/** The top of Home: who the bowler may be, and then their games at every club. */
export const YourGames = ({ club }: { club: Club }) => (
  <>
    <Offers club={club} />
    <Games />
  </>
);

function Games() {
  const games = useQuery({ ...ownGamesQuery, enabled: useIsFocused() }).data?.items;
  const { claims, calendarPath } = useOwn();
  const [isWhole, setIsWhole] = useState(false);
  if (!games || games.length + claims.length === 0) return null;

  const shown = isWhole ? games : pressingGames(games, new Date()).slice(0, FIRST_SHOWN);
  const saysWhose = claims.length > 1 || games.some(({ clubId }) => clubId !== games[0]?.clubId);
  return (
    <Section title="Your games">
      {games.length === 0 && (
        <Text color="quiet">You have none to play at present. You will be told of your next draw.</Text>
      )}
      {shown.map((game) => (
        <GameCard key={game.id} game={game} saysWhose={saysWhose} />
      ))}
      {shown.some(({ kind, isReady, mayReport }) => kind === 'tie' && isReady && !mayReport) && (
        <Text variant="small" color="quiet">
          Once your secretary approves you, you can call opponents and send in results.
        </Text>
      )}
      <Row gap="sm" wrap>
        {shown.length < games.length && (
          <Button
            kind="link"
            icon="expand-more"
            label={`Show ${counted(games.length - shown.length, 'more game')}`}
            onPress={() => setIsWhole(true)}
          />
        )}
        {games.length > 0 && (
          <Button
            kind="link"
            icon="event"
            label={calendarPath ? 'Calendar and reminders' : 'Add to my calendar'}
            onPress={() => router.push('/settings/games')}
          />
        )}
      </Row>
    </Section>
  );
}
