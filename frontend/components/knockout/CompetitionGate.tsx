import type { ReactNode } from 'react';
import { itemPath } from '@bowls/domain/items';
import type { Competition } from '@bowls/domain/knockout';
import { ItemGate } from '@/components/shell/ItemGate';
import { appPath } from '@/lib/navigation';

/** The competition's screen, or one under it such as "/dates". */
export const competitionHref = (id: string, rest = '') => appPath(itemPath('competition', id) + rest);

/** For an admin's screens under a competition. */
export function CompetitionGate({
  page: Page,
}: {
  page: (props: { competition: Competition }) => ReactNode;
}) {
  return (
    <ItemGate kind="competition" adminOnly>
      {(competition) => <Page competition={competition} />}
    </ItemGate>
  );
}
