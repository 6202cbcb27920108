import { type Ref, useImperativeHandle, useRef, useState } from 'react';
import { get, useController, useFormContext, useFormState, useWatch } from 'react-hook-form';
import { StyleSheet } from 'react-native';
import { typed } from '@bowls/domain/forms';
import {
  BLANK_FIGURES,
  type HomeOrAway,
  type Scheme,
  type TypedResult,
  figuresFor,
  fullPoints,
  pointsWarning,
  sayPoints,
  typedTotals,
  washOutPoints,
} from '@bowls/domain/league';
import { FieldError } from '@/components/forms/FieldError';
import { type Focusable, ScoreBox, useScoreBoxWidth } from '@/components/forms/ScoreBox';
import { space, useTextScale } from '@/components/theme';
import { Banner } from '../common/Banner';
import { Button } from '../common/Button';
import { Text } from '../common/Text';
import { Column, Row } from '../common/layout';
import { optionsFrom } from '../forms/Choice';
import { ChoiceSheet } from '../forms/SelectField';
import { RinkBoxes } from './RinkBoxes';

export interface ResultHandle {
  /** Moves to the first box. False if there is none. */
  start: () => boolean;
}

interface Props extends Record<HomeOrAway, string> {
  /** Where the result is in the surrounding form. */
  name: string;
  league: Scheme;
  ref?: Ref<ResultHandle>;
  /** Enter was pressed in the last box. */
  onDone?: () => void;
}

type Outcome = TypedResult['outcome'];

const HOME_AND_AWAY = ['home', 'away'] as const;
const keepsFigures = (outcome: string) => ['score', 'rinks', 'postponed', 'void'].includes(outcome);

function outcomesOf({ scoring }: Scheme, teams: Record<HomeOrAway, string>) {
  const usual = 'Played, or still to play';
  return optionsFrom<Outcome>({
    ...(scoring === 'rinks' ? { rinks: usual, score: 'Totals only, or a penalty' } : { score: usual }),
    postponed: 'Postponed',
    void: 'Void',
    washedOut: 'Washed out, with points',
    home: `Conceded by ${teams.home}`,
    away: `Conceded by ${teams.away}`,
    both: 'Conceded by both',
  });
}

/** What a game that was not played comes to when its boxes are left empty. */
function hintFor(outcome: Outcome, league: Scheme, teams: Record<HomeOrAway, string>) {
  if (outcome === 'washedOut')
    return `It counts as a draw with no shots. Leave the boxes empty for ${sayPoints(washOutPoints(league))} each.`;
  if (outcome !== 'home' && outcome !== 'away') return undefined;
  const winner = outcome === 'home' ? teams.away : teams.home;
  return `Leave the boxes empty to give ${winner} ${sayPoints(fullPoints(league))} and no shots.`;
}

/** One fixture's boxes for rinks, or for shots and points, and the way to say that it was not played. */
export function ResultFields({ name, league, ref, onDone, ...teams }: Props) {
  const { setValue } = useFormContext();
  const result: TypedResult = useWatch({ name });
  const { errors } = useFormState({ name });
  const { field: outcome } = useController({ name: `${name}.outcome` });
  const [choosing, setChoosing] = useState(false);
  const scale = useTextScale();
  const inputs = useRef(new Map<string | undefined, Focusable | null>());

  const figures = figuresFor(result.outcome, league);
  const byRinks = result.outcome === 'rinks';
  const boxes = byRinks
    ? result.rinks.flatMap((_, index) => HOME_AND_AWAY.map((side) => `${name}.rinks.${index}.${side}`))
    : HOME_AND_AWAY.flatMap((side) => figures.map((figure) => `${name}.${side}${figure}`));
  const width = useScoreBoxWidth(true);
  const outcomes = outcomesOf(league, teams);
  const said = outcomes.slice(1).find(({ value }) => value === result.outcome)?.label;
  const hint = hintFor(result.outcome, league, teams);
  const prompt = said ?? (byRinks ? 'Not played, or no rinks?' : 'Not played?');

  function choose(value: string) {
    const { shots, points } = byRinks && value === 'score' ? typedTotals(result.rinks, league) : {};
    // A penalty starts from the rinks' own totals. The shots of a game are not to be carried into a concession unnoticed.
    const start =
      shots && points
        ? { homeShots: shots.A, awayShots: shots.B, homePoints: points.A, awayPoints: points.B }
        : undefined;
    if (start || (value !== result.outcome && ![value, result.outcome].every(keepsFigures))) {
      for (const [box, figure] of Object.entries(start ?? BLANK_FIGURES))
        setValue(`${name}.${box}`, `${figure}`);
    }
    outcome.onChange(value);
  }

  function focusBox(index: number) {
    inputs.current.get(boxes[index])?.focus();
    return index < boxes.length;
  }
  useImperativeHandle(ref, () => ({ start: () => focusBox(0) }));

  function boxFor(field: string, label: string) {
    const box = `${name}.${field}`;
    return (
      <ScoreBox
        key={box}
        compact
        ref={(input) => void inputs.current.set(box, input)}
        name={box}
        label={label}
        inputMode="decimal"
        enterKeyHint="next"
        submitBehavior="submit"
        onSubmitEditing={() => focusBox(boxes.indexOf(box) + 1) || onDone?.()}
      />
    );
  }

  return (
    <Column gap="sm">
      {figures.includes('Points') && (
        <Row gap="sm" style={styles.end} aria-hidden>
          {figures.map((figure) => (
            <Text key={figure} variant="smallStrong" color="quiet" centred style={{ width }}>
              {figure}
            </Text>
          ))}
        </Row>
      )}
      {byRinks ? (
        <RinkBoxes rinks={result.rinks} scheme={league} box={boxFor} {...teams} />
      ) : (
        HOME_AND_AWAY.map((side) => (
          <Row key={side} gap="sm" wrap style={styles.end}>
            <Text variant="strong" style={{ flexGrow: 1, flexBasis: 100 * scale, minWidth: 0 }}>
              {teams[side]}
            </Text>
            <Row gap="sm">
              {figures.map((figure) => boxFor(side + figure, `${figure} for ${teams[side]}`))}
            </Row>
          </Row>
        ))
      )}
      {hint && (
        <Text variant="small" color="quiet">
          {hint}
        </Text>
      )}
      <FieldError
        message={boxes.map((box) => get(errors, `${box}.message`) as string | undefined).find(Boolean)}
      />
      {figures.length > 1 && (
        <Banner
          tone="warning"
          message={pointsWarning({
            homeShots: typed.readFigure(result.homeShots),
            awayShots: typed.readFigure(result.awayShots),
            homePoints: typed.readFigure(result.homePoints),
            awayPoints: typed.readFigure(result.awayPoints),
          })}
        />
      )}
      <Button
        kind={said ? 'tinted' : 'link'}
        icon="expand-more"
        label={prompt}
        aria-label={`${prompt} ${teams.home} v ${teams.away}`}
        onPress={() => setChoosing(true)}
        style={styles.outcome}
      />
      {choosing && (
        <ChoiceSheet
          label="What happened?"
          options={outcomes}
          value={result.outcome}
          onChange={choose}
          onClose={() => setChoosing(false)}
        />
      )}
    </Column>
  );
}

const styles = StyleSheet.create({
  end: { justifyContent: 'flex-end' },
  outcome: { alignSelf: 'flex-start', marginBottom: -space.sm },
});
