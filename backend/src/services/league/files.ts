import { divisionsPath } from '@bowls/domain/league';
import { requireReadable } from '../../policies/items';
import { type FileType, type Printer, itemPrinter, printOnce } from '../items/printItem';
import { loadDivisions, readDivisions } from './divisions';
import { leagueView } from './leagues';

export const leaguePdf = itemPrinter(leagueView, 'pdf', (run, league, club, link) =>
  run('leaguePdf', league, club, link),
);

export const leagueCsv = itemPrinter(leagueView, 'csv', (run, league) => run('leagueCsv', league));

/** One file for all of a league's divisions, made again when any of them changes. */
export const divisionsFile =
  (type: FileType): Printer =>
  async (context, caller, site, id) => {
    const group = await readDivisions(context.db, caller, id);
    const heads = await Promise.all(
      group.leagueIds.map((leagueId) => requireReadable(context.db, caller, 'league', leagueId)),
    );
    const updatedAt = heads.map((head) => `${head.revision} ${head.updatedAt}`).join();
    const subject = { ...group, revision: group.version, updatedAt, path: divisionsPath(id) };
    return printOnce(context, caller, { site, subject, type }, async (run, club, link) => {
      const leagues = await loadDivisions(context, caller, group);
      return type === 'pdf'
        ? run('divisionsPdf', leagues, group.name, club, link)
        : run('divisionsCsv', leagues);
    });
  };
