import { Fragment } from 'react';
import { sayFullDate, sayTime } from '@bowls/domain/common';
import type { Preview } from '@bowls/domain/imports';
import { Banner } from '../common/Banner';
import { Card } from '../common/Card';
import { ListRow } from '../common/ListRow';
import { Section } from '../common/Section';
import { ShowMore } from '../common/ShowMore';
import { Text } from '../common/Text';

export interface LineWords {
  title: string;
  /** Said after the date and time. */
  detail?: string | null;
}

// What would be overwritten matters most, so it comes first.
const EFFECTS = [
  { effect: 'changed', label: 'Changed' },
  { effect: 'new', label: 'New' },
  { effect: 'same', label: 'Already there' },
] as const;

const byEffect = <Line,>(fixtures: Preview<Line>['fixtures']) =>
  EFFECTS.map((look) => ({ ...look, lines: fixtures.filter(({ effect }) => effect === look.effect) })).filter(
    ({ lines }) => lines.length > 0,
  );

/** "2 changed, 5 new" */
export const sayEffects = <Line,>({ fixtures }: Preview<Line>) =>
  byEffect(fixtures)
    .map(({ lines, label }) => `${lines.length} ${label.toLowerCase()}`)
    .join(', ');

export function ImportedLines<Line extends { date: string | null; time: string | null }>({
  preview: { fixtures, notes },
  say,
}: {
  preview: Preview<Line>;
  say: (line: Line) => LineWords;
}) {
  if (fixtures.length === 0) return null;

  function wordsFor(fixture: (typeof fixtures)[number]) {
    const { line, date, time, was } = fixture;
    const { title, detail } = say(fixture);
    const facts = [date ? sayFullDate(date) : 'No date', time && sayTime(time), detail, `Line ${line}`]
      .filter(Boolean)
      .join(' · ');
    return { title, detail: was ? `${facts}\nWas: ${was}` : facts };
  }

  return (
    <Section title="Preview">
      {notes.map((note) => (
        <Banner key={note} tone="plain" message={note} />
      ))}
      {byEffect(fixtures).map(({ effect, label, lines }) => (
        <Fragment key={effect}>
          <Text variant="strong" color={effect === 'changed' ? 'warning' : 'green'} level={3}>
            {label}
          </Text>
          <ShowMore items={lines} step={30} noun="lines">
            {(shown) => (
              <Card flush>
                {shown.map((line, index) => (
                  <ListRow key={index} {...wordsFor(line)} />
                ))}
              </Card>
            )}
          </ShowMore>
        </Fragment>
      ))}
    </Section>
  );
}
