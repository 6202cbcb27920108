import { useState } from 'react';
import { useFormContext } from 'react-hook-form';
import { counted } from '@bowls/domain/common';
import { type Competition, plateQualifiers } from '@bowls/domain/knockout';
import { Button } from '@/components/common/Button';
import { Card } from '@/components/common/Card';
import { Labelled } from '@/components/forms/Labelled';
import { EarlierListSheet } from './EarlierListSheet';
import { type Offer, QualifiersSheet } from './QualifiersSheet';
import { TablesSheet } from './TablesSheet';
import { type CompetitionValues, figuresIn } from './competitionForm';
import { mayReplaceTyping } from './replaceTyping';

function plateOffer(main: Competition): Offer {
  const { qualifiers, toPlay } = plateQualifiers(main.id, main);
  return {
    source: { kind: 'plate', itemIds: [main.id], top: null, qualifiers },
    headings: { [main.id]: `Lost their first game in ${main.name}` },
    warning:
      toPlay > 0 ? `${counted(toPlay, 'entrant has', 'entrants have')} yet to play a first game.` : undefined,
  };
}

/** Takes the list from another competition's first-game losers, or from the top of some league tables. */
export function SourceFields({ clubId, values }: { clubId: string; values: CompetitionValues }) {
  const { setValue, clearErrors } = useFormContext<CompetitionValues>();
  const [picking, setPicking] = useState<'plate' | 'tables'>();
  const [offered, setOffered] = useState<{ offer: Offer; main?: Competition }>();
  const close = () => setPicking(undefined);

  function show(offer: Offer, main?: Competition) {
    close();
    setOffered({ offer, main });
  }

  async function take({ source }: Offer, names: string[], main?: Competition) {
    setOffered(undefined);
    if (!(await mayReplaceTyping(values))) return;
    setValue('entrants', names.join('\n'));
    setValue('adding', '');
    setValue('source', source);
    clearErrors('entrants');
    if (!main) return;
    // A plate is played as its main competition is.
    if (!values.name) setValue('name', `${main.name} Plate`);
    setValue('format', main.format);
    setValue('scoring', main.scoring);
    setValue('handicaps', main.handicaps ?? 'none');
    setValue('figures', figuresIn(main));
  }

  const from = values.source?.kind === 'plate' ? 'first-game losers' : 'league tables';
  const hint = values.source
    ? `The list was taken from ${from}. If those results change, you are told whom it affects.`
    : undefined;
  return (
    <Card>
      <Labelled label="Take the entrants from" hint={hint}>
        <Button kind="tinted" label="First-game losers, for a plate" onPress={() => setPicking('plate')} />
        <Button kind="tinted" label="The top of league tables" onPress={() => setPicking('tables')} />
        {values.source && (
          <Button kind="link" label="Stop following those results" onPress={() => setValue('source', null)} />
        )}
      </Labelled>
      {picking === 'plate' && (
        <EarlierListSheet
          title="A plate for which competition?"
          clubId={clubId}
          offers={({ status }) => status !== 'draft'}
          onPick={(main) => show(plateOffer(main), main)}
          onClose={close}
        />
      )}
      {picking === 'tables' && <TablesSheet clubId={clubId} onPick={show} onClose={close} />}
      {offered && (
        <QualifiersSheet
          offer={offered.offer}
          onTake={(names) => take(offered.offer, names, offered.main)}
          onClose={() => setOffered(undefined)}
        />
      )}
    </Card>
  );
}
