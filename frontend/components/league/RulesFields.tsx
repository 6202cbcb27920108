import type { ReactNode } from 'react';
import { useFormContext, useFormState, useWatch } from 'react-hook-form';
import { type RulesValues, USUAL_SCHEME, sideWords } from '@bowls/domain/league';
import { Card } from '../common/Card';
import { Section } from '../common/Section';
import { Row } from '../common/layout';
import { MoreOptions } from '../forms/MoreOptions';
import { ChoiceField, TextField, WhenField } from '../forms/fields';
import { GreenFields, type GreenTeam } from './GreenFields';
import { TieBreakFields } from './TieBreakFields';

const SCORINGS = [
  { value: 'shots', label: 'From the shots' },
  { value: 'rinks', label: 'From the rinks' },
  { value: 'entered', label: 'Entered with each result' },
];

const PLAYED_BY = (['teams', 'players', 'pairs'] as const).map((playedBy) => ({
  value: playedBy,
  label: sideWords({ playedBy }).Many,
}));

const HINTS = {
  shots: 'The side with more shots takes the points for a win.',
  rinks:
    "Type each rink's score, and the shots and points follow. Set the points for a rink and the aggregate above.",
  entered:
    'Halves are allowed. The points for a win and a draw are used where none are entered, as for a conceded game.',
};

interface Props {
  /** Those who may name a green. */
  teams: GreenTeam[];
  /** More for the folding section, at its head. */
  children?: ReactNode;
}

/** The `rulesForm` boxes of the surrounding form. All that the usual league does not need is under More options. */
export function RulesFields({ teams, children }: Props) {
  const { control } = useFormContext<RulesValues>();
  const { errors } = useFormState({ control });
  const [scoring, pointsLoss, tieBreaks, playedBy, playBy, greens] = useWatch({
    control,
    name: ['scoring', 'pointsLoss', 'tieBreaks', 'playedBy', 'playBy', 'greens'],
  });
  const byRinks = scoring === 'rinks';
  const inUse =
    scoring !== 'shots' ||
    pointsLoss !== '0' ||
    tieBreaks.join() !== USUAL_SCHEME.tieBreaks.join() ||
    playedBy !== 'teams' ||
    playBy !== '' ||
    Object.values(greens).some(Boolean);
  const figure = (name: 'pointsWin' | 'pointsDraw' | 'pointsLoss' | 'pointsRink', label: string) => (
    <TextField grow control={control} name={name} label={label} inputMode="decimal" />
  );

  return (
    <>
      <Section title="Points">
        <Card>
          <Row wrap>
            {figure('pointsWin', byRinks ? 'Aggregate points' : 'Points for a win')}
            {(!byRinks || errors.pointsDraw) && figure('pointsDraw', 'Points for a draw')}
            {(byRinks || errors.pointsRink) && figure('pointsRink', 'Points for a rink')}
          </Row>
        </Card>
      </Section>
      <MoreOptions
        fields={['rinks', 'pointsLoss', 'playBy', 'greens']}
        inUse={inUse}
        summary="Divisions, rink points, tie-breaks, players or pairs, greens"
      >
        {children}
        <Card>
          <ChoiceField
            control={control}
            name="scoring"
            label="How points are given"
            options={SCORINGS}
            hint={HINTS[scoring]}
          />
          <Row wrap>
            {(byRinks || errors.rinks) && (
              <TextField grow control={control} name="rinks" label="Rinks in a game" inputMode="numeric" />
            )}
            {figure('pointsLoss', 'Points for a loss')}
          </Row>
        </Card>
        <TieBreakFields />
        <Card>
          <ChoiceField control={control} name="playedBy" label="Played by" options={PLAYED_BY} />
          <WhenField
            control={control}
            name="playBy"
            mode="date"
            label="Play by (optional)"
            hint="The last date for games that the sides arrange themselves."
          />
        </Card>
        {playedBy === 'teams' && <GreenFields teams={teams} />}
      </MoreOptions>
    </>
  );
}
