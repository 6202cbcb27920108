import { Refusal, conflict, counted } from '@bowls/domain/common';
import type { FixtureList, FixtureRow, RowDetails } from '@bowls/domain/fixtures';
import type { Imported, Preview } from '@bowls/domain/imports';
import type { ItemHead, RowChange } from '@bowls/domain/items';
import {
  type Divisions,
  type Fixture,
  type FixtureDetails,
  type League,
  leagueFrom,
} from '@bowls/domain/league';
import type { Caller, Context } from '../context';
import type { Db } from '../database/tables';
import { giveWay } from '../giveWay';
import type { ImportOptions } from '../import/review';
import type { RunJob } from '../jobs/pool';
import type { JOBS } from '../jobs/registry';
import { withWorker } from '../jobs/withWorker';
import { requireAdmin } from '../policies/clubs';
import { requireReadable } from '../policies/items';
import { fixtureListView } from './fixtures/read';
import { writeRows } from './fixtures/write';
import { loadItem } from './items/readItem';
import { loadDivisions, readDivisions } from './league/divisions';
import { doubtOfGreens, greenUseOf } from './league/greens';
import { oneLeague, requireLeagues, savedInOne, withNews, writeAcross } from './league/writeLeagues';

export interface Upload extends ImportOptions {
  id: string;
  bytes: Buffer;
  /** The fingerprint of the preview that the caller has seen. */
  previewed?: string;
}

interface Plan<Line, Row> {
  preview: Preview<Line>;
  changes: RowChange<Row>[];
}

/** What a list is read against, as it is now. */
export interface Target {
  /** Rises with any change to it. */
  revision: number;
}

/** One kind of thing that a list can be imported into. */
export interface Importer<Item extends Target, Line, Row> {
  /** The club that it belongs to, if the caller can see it. */
  clubOf(context: Context, caller: Caller, id: string): Promise<{ clubId: string }>;
  load(context: Context, caller: Caller, id: string): Promise<Item>;
  plan(
    run: RunJob<typeof JOBS>,
    bytes: Buffer,
    item: Item & { club: string },
    options: ImportOptions,
  ): Promise<Plan<Line, Row>>;
  /** What is odd about the changes that only the database can tell, for the preview. */
  doubts?(context: Context, item: Item, changes: RowChange<Row>[]): Promise<string[]>;
  /** Saves the changes, having called `check` with the revision that the item had when it was locked. */
  write(
    context: Context,
    caller: Caller,
    item: Item,
    changes: RowChange<Row>[],
    check: (revision: number) => void,
  ): Promise<Pick<Imported, 'change' | 'changes'>>;
}

interface Leagues extends Target {
  clubId: string;
  leagues: League[];
}

const MOST_CLASHES_NAMED = 12;

const revisionOf = (leagues: ItemHead[]) => leagues.reduce((sum, { revision }) => sum + revision, 0);

const diffsOf = <Each extends { id: string }>(leagues: Each[], changes: RowChange<Fixture>[]) =>
  leagues.map((league) => ({
    league,
    diff: { changes: changes.filter(({ after }) => after.leagueId === league.id), removed: [] },
  }));

/** `find` gives the leagues that an id stands for: one, or all of a league's divisions. */
const importerOfLeagues = (
  find: (db: Db, caller: Caller, id: string) => Promise<Pick<Divisions, 'clubId' | 'leagueIds'>>,
): Importer<Leagues, FixtureDetails, Fixture> => ({
  clubOf: ({ db }, caller, id) => find(db, caller, id),
  async load(context, caller, id) {
    const found = await find(context.db, caller, id);
    const leagues = (await loadDivisions(context, caller, found)).map(leagueFrom);
    return { clubId: found.clubId, leagues, revision: revisionOf(leagues) };
  },
  plan: (run, bytes, { leagues }, options) => run('planDivisions', bytes, leagues, options),
  async doubts({ db }, { clubId, leagues }, changes) {
    const uses = diffsOf(leagues, changes).map(({ league, diff }) => greenUseOf(league, diff));
    const { lines } = await doubtOfGreens(db, clubId, uses);
    const named = lines.slice(0, MOST_CLASHES_NAMED).join('\n');
    return lines.length > 0
      ? [`A green would be booked twice on ${counted(lines.length, 'occasion')}, such as:\n${named}`]
      : [];
  },
  async write(context, caller, { clubId, leagues }, changes, check) {
    const target = { clubId, leagueIds: leagues.map(({ id }) => id) };
    const saves = await withNews(diffsOf(leagues, changes));
    const saved = await writeAcross(context, caller, target, async (db) => {
      check(revisionOf(await requireLeagues(db, target)));
      return saves;
    });
    const [only, other] = leagues;
    return only && !other ? { ...saved, ...(await savedInOne(context.db, only.id, saved)) } : saved;
  },
});

export const leagueImporter = importerOfLeagues(oneLeague);

export const divisionsImporter = importerOfLeagues(readDivisions);

export const fixtureListImporter: Importer<FixtureList, RowDetails, FixtureRow> = {
  clubOf: ({ db }, caller, id) => requireReadable(db, caller, 'fixtureList', id),
  load: (context, caller, id) => loadItem(context, caller, fixtureListView, id),
  plan: (run, bytes, list, options) => run('planFixtureList', bytes, list, options),
  async write(context, caller, { id }, changes, check) {
    const { change } = await writeRows(context, caller, id, (_stored, item) => {
      // Taking the lock has raised the revision by one.
      check(item.revision - 1);
      return { changes, removed: [] };
    });
    return { change, changes: [change] };
  },
};

const MOST_TRIES = 5;

class Overtaken extends Error {}

/** Gives `work` the means to read the file against the item as it then is: on a worker, with nothing locked. */
async function withPlanner<Item extends Target, Line, Row, Answer>(
  context: Context,
  caller: Caller,
  { clubOf, load, plan }: Importer<Item, Line, Row>,
  { id, bytes, season, team, choices }: Upload,
  work: (planNow: () => Promise<Plan<Line, Row> & { item: Item }>) => Promise<Answer>,
) {
  const { clubId } = await clubOf(context, caller, id);
  const club = await requireAdmin(context.db, caller, clubId);
  return withWorker(caller, (run) =>
    work(async () => {
      const item = await load(context, caller, id);
      const planned = await plan(run, bytes, { ...item, club: club.name }, { season, team, choices });
      return { ...planned, item };
    }),
  );
}

/** A plan's preview, with what only the database can tell about it. */
async function previewOf<Item extends Target, Line, Row>(
  context: Context,
  { doubts }: Importer<Item, Line, Row>,
  { preview, changes, item }: Plan<Line, Row> & { item: Item },
): Promise<Preview<Line>> {
  const notes = (await doubts?.(context, item, changes)) ?? [];
  await giveWay();
  return { ...preview, notes: [...preview.notes, ...notes] };
}

export const previewImport = <Item extends Target, Line, Row>(
  context: Context,
  caller: Caller,
  importer: Importer<Item, Line, Row>,
  upload: Upload,
): Promise<Preview<Line>> =>
  withPlanner(context, caller, importer, upload, async (planNow) =>
    previewOf(context, importer, await planNow()),
  );

export const saveImport = <Item extends Target, Line, Row>(
  context: Context,
  caller: Caller,
  importer: Importer<Item, Line, Row>,
  upload: Upload,
) =>
  withPlanner(context, caller, importer, upload, async (planNow): Promise<Imported> => {
    for (let tries = 0; tries < MOST_TRIES; tries++) {
      const planned = await planNow();
      const { changes, item } = planned;
      const { problems, fingerprint } = planned.preview;
      // With nothing left to do, as after a save whose reply was lost, there is nothing to show again.
      const isAsPreviewed =
        problems.length === 0 && (changes.length === 0 || upload.previewed === fingerprint);
      if (upload.previewed !== undefined && !isAsPreviewed) {
        const message =
          'Nothing was saved, because the fixtures have changed since the preview. Check it again.';
        throw conflict('preview_changed', message, { preview: await previewOf(context, importer, planned) });
      }
      if (problems.length > 0) {
        const message = `Nothing was saved: ${counted(problems.length, 'line')} could not be read.`;
        throw new Refusal('rule', 'import_problems', message, { problems });
      }
      try {
        const saved = await importer.write(context, caller, item, changes, (locked) => {
          if (locked !== item.revision) throw new Overtaken();
        });
        const added = changes.filter(({ before }) => !before).length;
        return { ...saved, added, changed: changes.length - added, removed: 0 };
      } catch (error) {
        if (!(error instanceof Overtaken)) throw error;
      }
    }
    throw conflict(
      'busy_item',
      'Nothing was saved, because others keep changing the fixtures. Try again in a minute.',
    );
  });
