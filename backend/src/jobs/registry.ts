/**
 * Work too long for the process that answers requests. A job takes and gives plain data, in which bytes are a
 * Uint8Array, and has no database. A worker loads a job's code when it first runs it.
 */
export const JOBS = {
  drawSheet: async () => (await import('../print/drawSheet')).drawSheetPdf,
  drawCsv: async () => (await import('../print/drawCsv')).drawCsv,
  programmePdf: async () => (await import('../print/programmePdf')).programmePdf,
  leaguePdf: async () => (await import('../print/leaguePdf')).leaguePdf,
  leagueCsv: async () => (await import('../print/leagueCsv')).leagueCsv,
  invitationSlips: async () => (await import('../print/invitationSlips')).invitationSlipsPdf,
  planMembers: async () => (await import('../import/members/planMembers')).planMembers,
  divisionsPdf: async () => (await import('../print/leaguePdf')).divisionsPdf,
  divisionsCsv: async () => (await import('../print/leagueCsv')).divisionsCsv,
  joinPoster: async () => (await import('../print/joinPoster')).joinPosterPdf,
  planDivisions: async () => (await import('../import/league/planLeague')).planDivisions,
  planFixtureList: async () => (await import('../import/fixtureList/planFixtureList')).planFixtureList,
  decodesInFull: async () => (await import('../services/scorecards/png')).decodesInFull,
};
