import { useIsFocused } from '@react-navigation/native';
import { useQuery } from '@tanstack/react-query';
import { router } from 'expo-router';
import { Fragment, useState } from 'react';
import { counted } from '@bowls/domain/common';
import type { ItemHead } from '@bowls/domain/items';
import type { EntryChange } from '@bowls/domain/knockout';
import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { Sheet } from '@/components/common/Sheet';
import { Text } from '@/components/common/Text';
import { useAction } from '@/hooks/useAction';
import { useIsAdmin } from '@/hooks/useClubs';
import { entryChangesQuery, useCompetitionService } from '@/services/competitions';
import { competitionHref } from './CompetitionGate';
import { useIsCramped } from './useIsCramped';

/** Tells an admin whom a corrected result affects, on a plate or final and on whatever it took its entry from. */
export function EntryChanges({ items }: { items: [ItemHead, ...ItemHead[]] }) {
  const isAdmin = useIsAdmin(items[0].clubId);
  const inFront = useIsFocused();
  const isCramped = useIsCramped();
  const query = useQuery({ ...entryChangesQuery(items), enabled: isAdmin && inFront });
  const [openId, setOpenId] = useState<string>();
  if (!isAdmin) return null;

  return query.data?.map((change) => {
    const { competitionId, name, lines } = change;
    // The banner does not scroll, so it must leave room for the draw.
    const isBrief = isCramped || lines.length > 2;
    return (
      <Fragment key={competitionId}>
        <Banner
          tone="warning"
          message={`${name}: ${isBrief ? `${counted(lines.length, 'change')} in who qualifies` : lines.join('. ')}.`}
          action={
            <Button
              kind="plain"
              label="Review"
              aria-label={`Review ${name}`}
              onPress={() => setOpenId(competitionId)}
            />
          }
        />
        {openId === competitionId && <ChangeSheet change={change} onClose={() => setOpenId(undefined)} />}
      </Fragment>
    );
  });
}

function ChangeSheet({ change, onClose }: { change: EntryChange; onClose: () => void }) {
  const { competitionId, name, lines, source } = change;
  const service = useCompetitionService();
  const open = useAction(async () => {
    const { status } = await service.fetch(competitionId);
    onClose();
    router.push(competitionHref(competitionId, status === 'draft' ? '/edit' : '/entrants'));
  });
  const settle = useAction(async (_, agreed) => {
    await service.settleEntry(competitionId, source, agreed);
    onClose();
  });
  return (
    <Sheet
      title={name}
      onClose={onClose}
      footer={
        <>
          <Button label="Change its entrants" onPress={open.run} busy={open.busy} />
          <Button kind="plain" label="This is dealt with" onPress={settle.run} busy={settle.busy} />
        </>
      }
    >
      <Text color="quiet">The results that its entry was taken from have changed. Its draw has not.</Text>
      {lines.map((line) => (
        <Text key={line} variant="strong">
          {line}
        </Text>
      ))}
    </Sheet>
  );
}
