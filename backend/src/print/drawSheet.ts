import { type SideKey, capitalised, counted, sayFigure, sayFullDate } from '@bowls/domain/common';
import {
  type Competition,
  type DrawLookup,
  type Tie,
  drawLookup,
  hasWithdrawn,
  placeBefore,
  roundName,
  roundsOf,
  sayDraw,
  sayManner,
  sayScore,
  sayWayOfPlay,
  winningSide,
} from '@bowls/domain/knockout';
import { type NameLine, PADDING, fitBracket } from './bracket';
import { sayFullInstant, sayFullWhen } from './dates';
import { PAGE, type Page, type Paper, flow, pdfOf } from './document';
import { type Part, partsOf } from './drawParts';
import { isolated } from './runs';
import { type Block, INK, gap, stacked } from './typesetter';

/** Five rounds take 32 entrants, which is as many lines as a page has room to write on. */
const ROUNDS_A_PAGE = [5, 4, 3, 2];
/** A page always has room for one tie, however long its names and notes. */
const FEWEST_ROUNDS_A_PAGE = 1;

/** What goes under the winner's line: how the tie ended, and when and where it is played. */
function captionsOf(tie: Tie) {
  if (tie.isBye) return ['Had a bye'];
  const score = sayScore(tie);
  return [
    score ? `Tie ${tie.number} · ${score}` : `Tie ${tie.number}`,
    sayManner(tie, winningSide(tie)),
    tie.date && sayFullWhen(tie.date, tie.time),
    tie.venue,
  ].filter((caption) => caption !== null);
}

/** The line for the winner of a part, and through it every other line on the page. */
function linesOf(lookup: DrawLookup, { ties, prize, sectionAt }: Part): NameLine {
  const feedersOf = (tie: Tie): [NameLine, NameLine] => [lineOf(tie, 'A'), lineOf(tie, 'B')];

  function lineOf(tie: Tie, side: SideKey): NameLine {
    const entrant = lookup.entrant(tie[`side${side}Id`]);
    const before = placeBefore(tie, side);
    const feeder = tie.round === ties[0]?.round ? undefined : lookup.tieAt(before);
    const section = sectionAt(before);
    const start = tie[`start${side}`];
    return {
      name: entrant?.label ?? (tie.isBye ? 'Bye' : ''),
      isBold: tie.outcome !== null && entrant?.id === tie.winnerId,
      captions: [
        ...(hasWithdrawn(entrant) ? ['Withdrawn'] : []),
        ...(feeder ? captionsOf(feeder) : section ? [`Winner of section ${section}`] : []),
        ...(start === null ? [] : [`Starts tie ${tie.number} on ${sayFigure(start)}`]),
      ],
      feeders: feeder && feedersOf(feeder),
      isHidden: tie.isBye && tie.round === 0,
    };
  }

  const last = ties.at(-1) as Tie;
  const name = lookup.entrant(last.winnerId)?.label ?? '';
  return { name, isBold: true, captions: [prize, ...captionsOf(last)], feeders: feedersOf(last) };
}

/** A part under its rounds' names, or undefined if `height` cannot hold it. */
function fitPart(paper: Paper, competition: Competition, lookup: DrawLookup, part: Part, height: number) {
  const { pdf, setText } = paper;
  const rounds = roundsOf(part.ties);
  const isTucked = rounds.length > 3;
  const columns = rounds.length + (isTucked ? 0 : 1);
  const width = PAGE.width / columns;
  const names = rounds.map(({ round }) => {
    const playBy = competition.playBy[round];
    const heading = { face: 'heading', shrink: 2, color: 'green' } as const;
    return stacked([
      setText(roundName(round, lookup.finalRound), width - 2 * PADDING, heading),
      setText(playBy ? `Play by ${sayFullDate(playBy)}` : '', width - PADDING, { size: 8 }),
    ]);
  });
  const band = Math.max(...names.map((name) => name.height)) + 2 * PADDING;
  const headings: Block = {
    height: band + PADDING,
    print(x, top) {
      pdf.rect(x, top, PAGE.width, band).fill(INK.tint);
      names.forEach((name, column) => name.print(x + column * width + PADDING, top + PADDING));
    },
  };
  const bracket = fitBracket(paper, linesOf(lookup, part), { columns, isTucked }, height - headings.height);
  return bracket && stacked([headings, bracket]);
}

function pagesOf(paper: Paper, competition: Competition, paragraphs: string[]): Page[] {
  const lookup = drawLookup(competition);
  const fit = (part: Part, height = paper.room) => fitPart(paper, competition, lookup, part, height);
  const roundsAPage =
    ROUNDS_A_PAGE.find((rounds) => partsOf(competition.ties, rounds).every((part) => fit(part))) ??
    FEWEST_ROUNDS_A_PAGE;
  const parts = partsOf(competition.ties, roundsAPage);

  // Notes go above the first part if that leaves it room, and otherwise on pages of their own.
  const notes = paragraphs.flatMap((text) => paper.setText(text, PAGE.width).lines);
  const above = stacked([...notes, gap(8)]);
  const underNotes = notes.length > 0 && parts[0] && fit(parts[0], paper.room - above.height);
  const apart = flow(paper);
  apart.headPages('Notes');
  if (!underNotes) notes.forEach((line) => apart.add(line));

  const drawPages = parts.map((part, index) => ({
    subtitle: [
      competition.status === 'draft' && 'Draft',
      part.title,
      `${capitalised(competition.format)}, ${counted(competition.entrants.length, 'entrant')}`,
      'The upper side in each tie is the challenger',
      apart.pages.length > 0 && 'Notes follow the draw',
    ]
      .filter(Boolean)
      .join(' · '),
    blocks: index === 0 && underNotes ? [above, underNotes] : [fit(part) as Block],
  }));
  return [...drawPages, ...apart.pages];
}

/** The draw for the notice board, with results so far and blank lines for the rest. */
export function drawSheetPdf(competition: Competition, club: string, link?: string) {
  const { name, draw, entrants, ties, notes, updatedAt, timeZone } = competition;
  const drawn = sayDraw(
    { draw: draw && { ...draw, drawnBy: isolated(draw.drawnBy) }, timeZone },
    sayFullInstant,
  );
  const foot = `${drawn}. Last changed ${sayFullInstant(updatedAt, timeZone)}`;
  const paragraphs = [...sayWayOfPlay(competition), ...notes.split(/[\r\n]+/)];
  const typed = [
    ...entrants.map(({ label }) => label),
    ...ties.flatMap(({ venue, note }) => [venue, note]),
    ...paragraphs,
    draw?.drawnBy,
  ];
  return pdfOf({ club, title: name, foot, link, typed }, (paper) => pagesOf(paper, competition, paragraphs));
}
