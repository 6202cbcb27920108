import { useLocalSearchParams } from 'expo-router';
import { useEffect } from 'react';
import { drawLookup, stageTitle, tieEditOf, tieValues } from '@bowls/domain/knockout';
import { type ReportedTie, asReported, tieResultForm } from '@bowls/domain/reports';
import { EditorScreen } from '../forms/EditorFrame';
import { ResultFields } from '../knockout/ResultFields';
import { ItemGate } from '../shell/ItemGate';
import { ReportFrame, WhatHappensNext } from './ReportFrame';
import { type Reporting, useReportEditor } from './useReportEditor';

export function TieReportPage() {
  const { tieId } = useLocalSearchParams<{ tieId: string }>();
  return (
    <ItemGate kind="competition">
      {(draw) => {
        const { clubId, name, playBy, timeZone } = draw;
        const tie = draw.ties.find(({ id }) => id === tieId);
        return (
          <ReportFrame<ReportedTie>
            key={tieId}
            game={tie && { kind: 'tie', draw, tie, playBy: playBy[tie.round], timeZone }}
            clubId={clubId}
            title={tie ? stageTitle(name, drawLookup(draw), tie) : name}
            resultForm={TieResult}
          />
        );
      }}
    </ItemGate>
  );
}

function TieResult(reporting: Reporting<ReportedTie>) {
  const { draw, tie } = asReported(reporting.game, reporting.correcting?.edit);
  const lookup = drawLookup(draw);
  const screen = useReportEditor(reporting, {
    schema: tieResultForm,
    stored: { result: tieValues(tie, lookup).result },
    editOf: tieEditOf,
  });
  // The box for shots takes the focus by itself.
  const { form } = screen.editor;
  const { scoring } = lookup;
  useEffect(() => void (scoring !== 'shots' && form.setFocus(`result.${scoring}.0.a`)), [form, scoring]);
  return (
    <EditorScreen {...screen}>
      <ResultFields lookup={lookup} tie={tie} onDone={screen.editor.submit} />
      <WhatHappensNext correcting={reporting.correcting} />
    </EditorScreen>
  );
}
