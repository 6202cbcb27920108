import { useQuery } from '@tanstack/react-query';
import { openURL } from 'expo-linking';
import { useState } from 'react';
import type { Club } from '@bowls/domain/clubs';
import { CLUBHOUSE_SCREEN, type PublicPageOptions } from '@bowls/domain/publicPages';
import { publicPageQuery, setPageOption, turnPageOff, turnPageOn } from '@/services/publicPages';
import { confirm } from '@/store/confirm';
import { useClubAction } from '../clubs/useClubAction';
import { Button } from '../common/Button';
import { Card } from '../common/Card';
import { ListRow } from '../common/ListRow';
import { Loaded } from '../common/Loaded';
import { Section } from '../common/Section';
import { Sheet } from '../common/Sheet';
import { Text } from '../common/Text';
import { Toggle } from '../forms/Toggle';
import { AdminGate, type AdminProps } from '../shell/ClubGate';
import { Screen } from '../shell/Screen';
import { EMBED_TITLE, EmbedSheet } from './EmbedSheet';
import { LinkCard } from './LinkCard';

export const PublicPageSettings = () => <AdminGate title="Public page" parent="/settings" page={Settings} />;

function Settings({ club, screen }: AdminProps) {
  const query = useQuery(publicPageQuery(club.id));
  return (
    <Screen {...screen} onRefresh={query.refetch}>
      <Loaded query={query}>
        {({ url, ...options }) =>
          url ? <PageOn club={club} url={url} options={options} /> : <PageOff club={club} />
        }
      </Loaded>
    </Screen>
  );
}

function PageOff({ club }: { club: Club }) {
  const turning = useClubAction(async () => {
    const message =
      'Names and scores will be open to anyone who has the address. You can turn it off at any time.';
    if (await confirm({ title: 'Turn on the public page?', message, action: 'Turn on' }))
      await turnPageOn(club.id);
  });
  return (
    <>
      <Text>
        Your page is off. Turn it on, and people can follow the season in any browser, with no account.
      </Text>
      <Card flush>
        <ListRow
          icon="visibility"
          title="Anyone could read"
          detail="Published draws, tables, fixtures and live scores, with the players' names"
        />
        <ListRow
          icon="visibility-off"
          title="Never shown"
          detail="Drafts, history, who entered a result, scorecards, signatures and contact details"
        />
        <ListRow
          icon="tv"
          title="You also get"
          detail="A QR code on printed sheets, a clubhouse screen, and tables for your own website"
        />
      </Card>
      <Button label="Turn on the public page" onPress={turning.run} busy={turning.busy} />
    </>
  );
}

const confirmNotes = () =>
  confirm({
    title: "Show competitions' notes?",
    message: 'Anyone will be able to read them as they were typed, with any phone numbers that they hold.',
    action: 'Show notes',
  });

function PageOn({ club, url, options }: { club: Club; url: string; options: PublicPageOptions }) {
  const [sheet, setSheet] = useState<'screen' | 'embed'>();
  const close = () => setSheet(undefined);
  const flipping = useClubAction(async (option: keyof PublicPageOptions) => {
    const value = !options[option];
    if (option !== 'showsNotes' || !value || (await confirmNotes()))
      await setPageOption(club.id, option, value);
  });
  const turning = useClubAction(async () => {
    const message =
      'Its links, printed QR codes, calendars and the clubhouse screen stop working at once. The address is kept for when you turn it on again.';
    if (await confirm({ title: 'Turn off the public page?', message, action: 'Turn off', danger: true }))
      await turnPageOff(club.id);
  });

  return (
    <>
      <Text>Your page is on. Its address stays the same if the {club.type} changes its name.</Text>
      <LinkCard url={url} message={`${club.name}: draws, tables and results`}>
        <Button grow kind="tinted" icon="open-in-new" label="Open page" onPress={() => openURL(url)} />
      </LinkCard>
      <Card flush>
        <ListRow
          icon="tv"
          title="Clubhouse screen"
          detail="One address for a television"
          onPress={() => setSheet('screen')}
        />
        <ListRow
          icon="code"
          title={EMBED_TITLE}
          detail="For one table, draw or fixture list, use its More menu"
          onPress={() => setSheet('embed')}
        />
      </Card>
      <Section title="Privacy">
        <Card flush>
          <Toggle
            label="Show competitions' notes"
            detail="They may hold a phone number"
            value={options.showsNotes}
            onChange={() => flipping.run('showsNotes')}
          />
          <Toggle
            label="Let search engines list it"
            detail="A search for a player's name could then find it"
            value={options.isIndexed}
            onChange={() => flipping.run('isIndexed')}
          />
        </Card>
      </Section>
      <Button kind="danger" label="Turn off the public page" onPress={turning.run} busy={turning.busy} />
      {sheet === 'embed' && (
        <EmbedSheet
          title={club.name}
          url={url}
          views={[{ label: 'Whole page', height: 700 }]}
          onClose={close}
        />
      )}
      {sheet === 'screen' && <ScreenSheet club={club} url={url + CLUBHOUSE_SCREEN} onClose={close} />}
    </>
  );
}

const ScreenSheet = ({ club, url, onClose }: { club: Club; url: string; onClose: () => void }) => (
  <Sheet title="Clubhouse screen" onClose={onClose}>
    <Text>
      Open this address in the television’s browser, and leave it. It goes round live games, today’s games,
      draws and tables, and keeps itself up to date.
    </Text>
    <LinkCard url={url} message={`${club.name}: clubhouse screen`}>
      <Button grow kind="tinted" icon="open-in-new" label="Open screen" onPress={() => openURL(url)} />
    </LinkCard>
  </Sheet>
);
