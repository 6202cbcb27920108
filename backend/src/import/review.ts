import { createHash } from 'node:crypto';
import { Refusal, brokenRule } from '@bowls/domain/common';
import type {
  ImportChoices,
  LineEffect,
  Preview,
  Problem,
  Question,
  TableGuess,
} from '@bowls/domain/imports';
import { fingerprint } from '@bowls/domain/items';
import type { Row } from './table/worksheets';

export interface ImportOptions {
  /** The year in which the season starts. */
  season?: number;
  /** Whose list it is, where it names only opponents. */
  team?: string;
  choices?: ImportChoices;
}

/** Where a problem is. */
export type Place = Row & { worksheet?: string };

interface Asking extends Omit<Question, 'answer'> {
  /** Taken until another answer is given. Leave it out where a wrong guess would be costly. */
  likely?: string;
}

const MOST_NAMED = 12;
const MOST_PROBLEMS = 500;
// The rest are asked once some of these are answered.
const MOST_OPEN_QUESTIONS = 20;

export const listed = (some: (string | number)[]) =>
  `${some.slice(0, MOST_NAMED).join(', ')}${some.length > MOST_NAMED ? ' and more' : ''}`;

export function sayLines(rows: Pick<Row, 'line'>[]) {
  const lines = [...new Set(rows.map(({ line }) => line))];
  return `${lines.length > 1 ? 'Lines' : 'Line'} ${listed(lines)}`;
}

export const optionsOf = (labels: Record<string, string>) =>
  Object.entries(labels).map(([value, label]) => ({ value, label }));

/** An option for a team, a league or a fixture. Answers travel in an address, so only the end of its id is used. */
export const optionValue = ({ id }: { id: string }) => id.slice(-8);

/** Throw it within `Review.attempt`, which makes it the line's problem. */
export const invalid = (message: string) => brokenRule('invalid', message);

/** An id that follows what is asked about, so that an answer is never applied to something else. */
export const questionId = (topic: string, ...about: string[]) => `${topic}.${fingerprint(about)}`;

/** Thrown to leave a line unread until a question has been answered. */
class Unanswered extends Error {}

/** All that one reading of a list has to put to the secretary. */
export class Review {
  readonly tables: TableGuess[] = [];
  private readonly notes = new Set<string>();
  private readonly problems: Problem[] = [];
  private readonly questions = new Map<string, Question>();
  private open = 0;

  constructor(readonly choices: ImportChoices = { columns: {}, answers: {} }) {}

  get isClear() {
    return this.problems.length === 0;
  }

  note(text: string) {
    this.notes.add(text);
  }

  problem({ line, cells, worksheet }: Place, message: string, question?: string) {
    if (this.problems.length >= MOST_PROBLEMS) return;
    this.problems.push({
      line,
      message: worksheet ? `Worksheet “${worksheet}”: ${message}` : message,
      cells: cells.filter(Boolean).join(' · ').slice(0, 200),
      question,
    });
  }

  /** The answer, if there is one yet. An open question is also a problem, so it stops the save. */
  ask(place: Place, { likely, ...asking }: Asking) {
    const known = this.questions.get(asking.id);
    if (known) return known.answer;
    const given = this.choices.answers[asking.id];
    const answer = asking.options.some(({ value }) => value === given) ? given : likely;
    if (answer === undefined && ++this.open > MOST_OPEN_QUESTIONS) return undefined;
    this.questions.set(asking.id, { ...asking, answer });
    if (answer === undefined) this.problem(place, asking.text, asking.id);
    return answer;
  }

  /** As `ask`, within `attempt`. */
  require(place: Place, asking: Asking) {
    const answer = this.ask(place, asking);
    if (answer === undefined) throw new Unanswered();
    return answer;
  }

  /** Reads one line. A refusal becomes its problem, and the other lines are still read. */
  attempt<Value>(place: Place, read: () => Value): Value | undefined {
    try {
      return read();
    } catch (error) {
      if (error instanceof Refusal) this.problem(place, error.message);
      else if (!(error instanceof Unanswered)) throw error;
      return undefined;
    }
  }

  preview<Line>(fixtures: (Line & LineEffect)[]): Preview<Line> {
    const saved = fixtures.filter(({ effect }) => effect !== 'same');
    return {
      fixtures,
      problems: this.problems.toSorted((a, b) => a.line - b.line),
      questions: [...this.questions.values()],
      tables: this.tables,
      notes: [...this.notes],
      fingerprint: createHash('sha256').update(JSON.stringify(saved)).digest('base64url').slice(0, 22),
    };
  }
}
