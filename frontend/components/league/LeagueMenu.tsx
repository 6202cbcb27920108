import { router } from 'expo-router';
import { type League, sideWords } from '@bowls/domain/league';
import { ItemMenu } from '@/components/items/ItemMenu';
import { useFileEntries } from '@/components/printing/useFileEntries';
import { openerUnder } from '@/lib/navigation';
import type { MenuEntry } from '../common/Menu';
import { type LeagueSet, setOfOne } from './leagueSet';

/** The ways to give a league, or all its divisions, their fixtures. */
export function fixtureSources({ path, leagues, divisions }: LeagueSet): MenuEntry[] {
  const open = openerUnder(path);
  const { one } = sideWords(leagues[0]);
  return [
    {
      title: 'Generate fixtures',
      detail: divisions ? 'For all the divisions together' : `Every ${one} plays every other`,
      icon: 'autorenew',
      onPress: open('/generate'),
    },
    {
      title: 'Import fixtures',
      detail: 'Or results, from a list or a spreadsheet',
      icon: 'upload-file',
      onPress: open('/import'),
    },
    ...(divisions ? [] : [{ title: 'Add a fixture', icon: 'add', onPress: open('/fixtures/new') } as const]),
  ];
}

export function LeagueMenu({ league }: { league: League }) {
  const files = useFileEntries('league', league);
  const set = setOfOne(league);
  const open = openerUnder(set.path);
  return (
    <ItemMenu
      kind="league"
      item={league}
      edits={[
        {
          title: 'Edit league',
          detail: `Name, ${sideWords(league).many} and points`,
          icon: 'edit',
          onPress: open('/edit'),
        },
        ...fixtureSources(set),
        { title: 'Deductions and bonuses', icon: 'exposure', onPress: open('/deductions') },
      ]}
      files={files}
      rare={[
        {
          title: 'Start next season',
          icon: 'update',
          onPress: league.group
            ? () => router.push(`/divisions/${league.group?.id}/next-season`)
            : open('/next-season'),
        },
      ]}
    />
  );
}
