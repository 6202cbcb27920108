import { answering, gamesIn, leagueOf, previewLeague } from '../support';

export const league = leagueOf(['Oak', 'Elm Park', 'May Hill', "St Jude's 2", 'Jays']);
export const preview = (file, options?) => previewLeague(league, file, options);
export const read = async (file, options?) => gamesIn(await preview(file, options));
export const answer = async (file, asks, label) =>
  gamesIn(await answering((options) => preview(file, options), asks, label));

export const [FIRST, SECOND, THIRD] = [
  '2027-05-15 Oak v Elm Park',
  "2027-05-15 May Hill v St Jude's 2",
  '2027-05-22 Jays v Oak',
];
export const FIXTURES = [FIRST, SECOND, THIRD];
export const RESULTS = [`${FIRST} 61-55`, `${SECOND} 48-70`, THIRD];
export const WITH_POINTS = [`${FIRST} 61-55 (6-2)`, `${SECOND} 48-70 (1.5-6.5)`, THIRD];
