import { useController } from 'react-hook-form';
import { FlatList } from 'react-native';
import * as z from 'zod';
import { counted } from '@bowls/domain/common';
import { type Competition, byeHolders, drawLookup } from '@bowls/domain/knockout';
import { Card } from '@/components/common/Card';
import { Text } from '@/components/common/Text';
import { EditorScreen } from '@/components/forms/EditorFrame';
import { TickRow, toggled } from '@/components/forms/TickRow';
import { usePageStyle } from '@/components/shell/Screen';
import { space } from '@/components/theme';
import { useEditor } from '@/hooks/editor/useEditor';
import { goBack } from '@/lib/navigation';
import { useCompetitionService } from '@/services/competitions';
import { CompetitionGate, competitionHref } from './CompetitionGate';

const byesForm = z.object({ holders: z.array(z.string()) });

export const ByesPage = () => <CompetitionGate page={Byes} />;

/** Matches a draw made from a hat to its paper. */
function Byes({ competition }: { competition: Competition }) {
  const { id, name, entrants, ties, drawPlan, version } = competition;
  const service = useCompetitionService();
  const byes = ties.filter(({ isBye }) => isBye);
  const editor = useEditor({
    draftName: `byes|${id}`,
    schema: byesForm,
    stored: { holders: byes.flatMap(({ sideAId }) => sideAId ?? []).sort() },
    nowReads: `Byes for ${byeHolders(drawLookup(competition), byes).join('; ')}`,
    async save({ values, changed, agreed }) {
      if (changed.holders)
        await service.draw(id, {
          mode: drawPlan.mode,
          order: 'listed',
          byeHolderIds: values.holders,
          version,
          agreed,
        });
      return () => goBack(competitionHref(id));
    },
  });
  const { value: holders, onChange } = useController({ control: editor.control, name: 'holders' }).field;

  return (
    <EditorScreen
      fixed
      editor={editor}
      title="Move byes"
      subtitle={name}
      parent={competitionHref(id)}
      label="Save byes"
      buttons={
        <Text variant="smallStrong" aria-live="polite">
          {holders.length} of {counted(byes.length, 'bye')} given
        </Text>
      }
    >
      <FlatList
        data={entrants}
        extraData={holders}
        initialNumToRender={16}
        contentContainerStyle={[usePageStyle(), { gap: space.sm }]}
        ListHeaderComponent={
          <Text color="quiet">
            Tick each name that has a bye on your paper. The rest pair off down the list.
          </Text>
        }
        renderItem={({ item }) => (
          <Card flush>
            <TickRow
              label={item.label}
              detail={holders.includes(item.id) ? 'Bye' : undefined}
              isTicked={holders.includes(item.id)}
              onPress={() => onChange(toggled(holders, item.id).sort())}
            />
          </Card>
        )}
      />
    </EditorScreen>
  );
}
