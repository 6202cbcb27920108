/** Home's tabs, by route name. `list` is the last segment of the club's list in the API. */
export const TABS = {
  index: { label: 'Competitions', icon: 'emoji-events', href: '/', list: 'competitions', shape: 'progress' },
  leagues: { label: 'Leagues', icon: 'leaderboard', href: '/leagues', list: 'leagues', shape: 'progress' },
  fixtures: { label: 'Fixtures', icon: 'event', href: '/fixtures', list: 'fixture-lists', shape: 'dated' },
  live: { label: 'Live', icon: 'sensors', href: '/live', list: 'live-events', shape: 'score' },
  scorecards: {
    label: 'Scorecards',
    icon: 'edit-note',
    href: '/scorecards',
    list: 'scorecards',
    shape: 'score',
  },
} as const;

/** The tab that lists each kind of item. */
export const HOME_OF = {
  competition: TABS.index.href,
  league: TABS.leagues.href,
  fixtureList: TABS.fixtures.href,
  liveEvent: TABS.live.href,
};

const REACHED_FROM: Record<string, string> = {
  reminders: '/fixtures',
  archive: '/scorecards',
  divisions: '/leagues',
  programme: '/',
  'to-do': '/',
};

/** Whether the screen at `path` is a tab, or one that it leads to. */
export const isWithinTab = (path: string, { href, list }: (typeof TABS)[keyof typeof TABS]) =>
  (REACHED_FROM[path.split('/')[1] ?? ''] ?? path) === href || path.startsWith(`/${list}/`);
