import { router } from 'expo-router';
import { itemPath } from '@bowls/domain/items';
import { type Competition, isEntered } from '@bowls/domain/knockout';
import { ItemMenu } from '@/components/items/ItemMenu';
import { useFileEntries } from '@/components/printing/useFileEntries';
import { useAction } from '@/hooks/useAction';
import { openerUnder } from '@/lib/navigation';
import { useCompetitionService } from '@/services/competitions';
import { refusedAs } from '@/services/failure';
import { toast } from '@/store/toasts';

export function CompetitionMenu({ competition }: { competition: Competition }) {
  const { id, status, drawPlan, ties, version } = competition;
  const service = useCompetitionService();
  const files = useFileEntries('competition', competition);
  const redraw = useAction(async (_, agreed) => {
    await service.draw(id, { mode: drawPlan.mode, agreed, version }).catch((error) => {
      throw refusedAs(error, 'stale')
        ? new Error('The draw has just changed, so it was left as it now stands.')
        : error;
    });
    toast.good('The new draw is published');
  });

  const open = openerUnder(itemPath('competition', id));
  const isDrawn = ties.length > 0;
  const isDraft = status === 'draft';
  return (
    <ItemMenu
      kind="competition"
      item={competition}
      isDraft={isDraft}
      edits={[
        isDrawn && { icon: 'event', title: 'Dates and venues', onPress: open('/dates') },
        isDrawn && {
          icon: 'groups',
          title: 'Entrants',
          detail: 'Rename, replace, withdraw or add a late entry',
          onPress: open('/entrants'),
        },
        {
          icon: 'edit',
          title: 'Name and notes',
          detail: 'Also scoring and handicaps',
          onPress: open('/edit'),
        },
      ]}
      files={[
        ...(isDrawn ? files : []),
        !isDraft && {
          icon: 'view-agenda',
          title: 'A day’s programme',
          detail: 'Across the club’s competitions',
          onPress: () => router.push({ pathname: '/programme', params: { club: competition.clubId } }),
        },
      ]}
      rare={[
        !isDraft && {
          icon: 'content-copy',
          title: 'Same again next year',
          onPress: () =>
            router.push({ pathname: '/competitions/new', params: { like: id, club: competition.clubId } }),
        },
        !isDraft &&
          !ties.some(isEntered) && {
            icon: 'shuffle',
            title: 'Redraw',
            detail: 'At random',
            onPress: redraw.run,
          },
      ]}
    />
  );
}
