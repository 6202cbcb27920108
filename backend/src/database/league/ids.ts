/** In order of time, so that a season's fixtures fill a few pages of the index and do not touch them all. */
export { v7 as newFixtureId } from 'uuid';
