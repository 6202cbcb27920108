import { useState } from 'react';
import { useController } from 'react-hook-form';
import { LIMITS } from '@bowls/domain/common';
import { type RulesValues, guessGreens } from '@bowls/domain/league';
import { Button } from '../common/Button';
import { Card } from '../common/Card';
import { Section } from '../common/Section';
import { Text } from '../common/Text';
import { Tiles } from '../common/Tiles';
import { FieldError } from '../forms/FieldError';
import { TextBox } from '../forms/TextBox';

export interface GreenTeam {
  /** Its place in the form's `greens`. */
  key: string;
  name: string;
}

/** A box for each team's green. A district has dozens, so only those in use are drawn until the rest are asked for. */
export function GreenFields({ teams }: { teams: GreenTeam[] }) {
  const { field, fieldState } = useController<RulesValues, 'greens'>({ name: 'greens' });
  const { value: greens, onChange } = field;
  const [showsAll, setShowsAll] = useState(false);
  const shown = teams.filter(({ key }) => showsAll || key in greens);
  const guesses = guessGreens(teams.map(({ name }) => name));
  const guessed = teams.flatMap(({ key }, index) =>
    guesses[index] && !(key in greens) ? [[key, guesses[index]]] : [],
  );

  return (
    <Section title="Greens">
      <Card>
        <Text color="quiet">
          {teams.length > 0
            ? 'Give teams that share a green the same name for it, and they will not both be drawn at home.'
            : 'Once the teams are listed, you can say which of them share a green.'}
        </Text>
        {guessed.length > 0 && (
          <Button
            kind="tinted"
            icon="auto-fix-high"
            label="Fill in from the teams' names"
            onPress={() => onChange({ ...greens, ...Object.fromEntries(guessed) })}
          />
        )}
        {shown.length > 0 && (
          <Tiles>
            {shown.map(({ key, name }) => (
              <TextBox
                key={key}
                label={`Green for ${name}`}
                value={greens[key] ?? ''}
                maxLength={LIMITS.name}
                autoCapitalize="words"
                onChange={(green) => onChange({ ...greens, [key]: green })}
              />
            ))}
          </Tiles>
        )}
        <FieldError message={fieldState.invalid ? "Keep each green's name to one plain line" : undefined} />
        {shown.length < teams.length && (
          <Button kind="plain" label="Show every team" onPress={() => setShowsAll(true)} />
        )}
      </Card>
    </Section>
  );
}
