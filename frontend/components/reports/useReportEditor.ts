import type { FieldValues } from 'react-hook-form';
import type { ZodType } from 'zod';
import { todayIn } from '@bowls/domain/common';
import {
  type Report,
  type ReportEdit,
  type ReportedGame,
  type Subject,
  namesOf,
  propose,
  rowOf,
} from '@bowls/domain/reports';
import { useEditor } from '@/hooks/editor/useEditor';
import { newId } from '@/lib/ids';
import { goBack } from '@/lib/navigation';
import { useToDoService } from '@/services/reports';
import { sendQueued } from '@/services/sendQueue';
import { useUserId } from '@/store/session';
import { toast } from '@/store/toasts';
import { queueReport } from '@/store/unsentReports';

export interface Reporting<Game extends ReportedGame = ReportedGame> {
  game: Game;
  clubId: string;
  title: string;
  subject: Subject;
  /** An admin is correcting this report, and accepts it by saving. */
  correcting?: Report;
}

interface Form<Values, Checked> {
  schema: ZodType<Checked, Values>;
  stored: Values;
  editOf: (values: Checked) => ReportEdit;
}

/** A report's form is checked on the device by the server's own rules, since it may then wait for a signal. */
export function useReportEditor<Values extends FieldValues, Checked extends FieldValues>(
  { game, clubId, title, subject, correcting }: Reporting,
  { schema, stored, editOf }: Form<Values, Checked>,
) {
  const userId = useUserId();
  const service = useToDoService(clubId);
  const gameId = rowOf(game).id;
  const parent = correcting ? '/to-do' : '/';
  const proposalOf = (values: Checked) => propose(game, editOf(values), todayIn(game));

  const editor = useEditor({
    draftName: `report|${correcting?.id ?? gameId}|${subject}`,
    schema,
    stored,
    doubts: ({ values }) => proposalOf(values).doubts,
    async save({ values, agreed }) {
      const { edit, summary, subject } = proposalOf(values);
      if (correcting) {
        await service.accept(correcting, { correction: edit, agreed });
        toast.good(`Saved: ${summary}`);
      } else {
        const body = { ...edit, [`${game.kind}Id`]: gameId, between: namesOf(game) };
        await queueReport(userId, { id: newId(), gameId, subject, summary, body });
        void sendQueued(userId);
      }
      return () => goBack(parent);
    },
  });

  const heading = subject === 'date' ? 'Agreed date' : 'Send the result';
  return {
    editor,
    parent,
    title: correcting ? `Correct the ${subject}` : heading,
    subtitle: title,
    label: correcting ? 'Save and accept' : 'Send',
  } as const;
}
