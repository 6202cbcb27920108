import { useController, useFormContext } from 'react-hook-form';
import { StyleSheet } from 'react-native';
import { counted } from '@bowls/domain/common';
import { typed } from '@bowls/domain/forms';
import { type Competition, HANDICAP_RULES, proposedHandicap } from '@bowls/domain/knockout';
import { Button } from '@/components/common/Button';
import { Card } from '@/components/common/Card';
import { ShowMore } from '@/components/common/ShowMore';
import { Text } from '@/components/common/Text';
import { Column, Row } from '@/components/common/layout';
import { optionsFrom } from '@/components/forms/Choice';
import { FieldError } from '@/components/forms/FieldError';
import { useScoreBoxWidth } from '@/components/forms/ScoreBox';
import { TextBox } from '@/components/forms/TextBox';
import { ChoiceField, SIGNED_INPUT } from '@/components/forms/fields';
import { useMemberHandicaps } from '@/components/members/useMembers';
import { toast } from '@/store/toasts';
import { type CompetitionValues, drawsPartners, figureFault, figuresOf } from './competitionForm';

const RULES = optionsFrom({ none: 'No handicaps', ...HANDICAP_RULES });
const EXAMPLES = {
  none: 'A handicap is a start on the scoreboard.',
  own: 'Handicaps of −6 and +3 start at −6 to 3.',
  lowerReceives: 'Handicaps of 6 and 4 start at 0–2.',
  higherReceives: 'Handicaps of 6 and 4 start at 2–0.',
};

interface Props {
  clubId: string;
  values: CompetitionValues;
  competition?: Competition;
}

export function HandicapFields(props: Props) {
  const { control } = useFormContext<CompetitionValues>();
  const { handicaps } = props.values;
  return (
    <Card>
      <ChoiceField
        control={control}
        name="handicaps"
        label="Handicaps"
        options={RULES}
        hint={EXAMPLES[handicaps]}
      />
      {handicaps !== 'none' && <Figures {...props} />}
    </Card>
  );
}

function Figures({ clubId, values, competition }: Props) {
  const { field, fieldState } = useController<CompetitionValues, 'figures'>({ name: 'figures' });
  const memberFigures = useMemberHandicaps(clubId);
  const width = useScoreBoxWidth(true);
  const rows = figuresOf(values, competition).map(({ label, text = '' }) => ({ label, text }));

  function propose(share: 'sum' | 'half') {
    if (!memberFigures)
      return toast.error('The member list has not loaded. Check your signal and try again.');
    const filled = rows.map(({ label, text }) => ({
      label,
      text: text || typed.textOf(proposedHandicap(memberFigures(label, values.format), share)),
    }));
    field.onChange(filled);
    const blank = filled.filter(({ text }) => !text).length;
    if (blank > 0) toast.warning(`The member list has no handicap for ${counted(blank, 'entrant')}.`);
  }

  if (rows.length === 0) {
    const when = drawsPartners(values)
      ? 'once the partners are drawn: choose Edit before publishing'
      : 'as you list them';
    return <Text color="quiet">Each entrant gets a box here {when}.</Text>;
  }
  return (
    <>
      {values.format === 'singles' ? (
        <Button kind="tinted" label="Fill blanks from the member list" onPress={() => propose('sum')} />
      ) : (
        <Column gap="xs">
          <Text variant="label">Fill blanks from the member list</Text>
          <Row gap="sm" wrap>
            <Button grow kind="tinted" label="Players’ sum" onPress={() => propose('sum')} />
            <Button grow kind="tinted" label="Half the sum" onPress={() => propose('half')} />
          </Row>
        </Column>
      )}
      <ShowMore items={rows} step={64} noun="entrants">
        {(shown) =>
          shown.map((row, index) => {
            const error = fieldState.invalid ? figureFault(row) : undefined;
            return (
              <Column key={index} gap="xs">
                <Row>
                  <Text grow>{row.label}</Text>
                  <TextBox
                    hideLabel
                    label={`Handicap for ${row.label}`}
                    aria-invalid={Boolean(error)}
                    autoComplete="off"
                    value={row.text}
                    onChange={(text) =>
                      field.onChange(rows.map((other) => (other === row ? { ...row, text } : other)))
                    }
                    style={[styles.figure, { width }]}
                    {...SIGNED_INPUT}
                  />
                </Row>
                <FieldError message={error} />
              </Column>
            );
          })
        }
      </ShowMore>
      <Text variant="small" color="quiet">
        A blank counts as 0. Ties already played keep the starts that they had.
      </Text>
    </>
  );
}

const styles = StyleSheet.create({ figure: { textAlign: 'center' } });
