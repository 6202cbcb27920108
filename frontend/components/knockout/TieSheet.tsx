import { SIDES, sayArrangement } from '@bowls/domain/common';
import {
  type Competition,
  type Tie,
  drawLookup,
  gameOf,
  sayPlayBy,
  sayResult,
  sayStart,
  sayStartScore,
  sideName,
  tieTitle,
} from '@bowls/domain/knockout';
import { ListRow } from '../common/ListRow';
import { Sheet } from '../common/Sheet';
import { OwnGameActions } from '../reports/OwnGameActions';
import { RemindButton } from '../reminders/RemindButton';

interface Props {
  competition: Competition;
  tie: Tie;
  onFollow: (entrantId: string) => void;
  onClose: () => void;
}

/** A tie in full, for a bowler. */
export function TieSheet({ competition, tie, onFollow, onClose }: Props) {
  const lookup = drawLookup(competition);
  const game = gameOf(competition, lookup, tie);
  const result = sayResult(lookup, tie);
  const start = sayStartScore(tie) && sayStart(lookup, tie);
  const arrangement = sayArrangement(tie) ?? (result ? null : 'Date to be agreed');
  return (
    <Sheet
      title={tieTitle(lookup, tie)}
      onClose={onClose}
      footer={game && <RemindButton game={game} />}
      flush
    >
      {SIDES.map((side) => {
        const id = tie[`side${side}Id`];
        return (
          <ListRow
            key={side}
            icon={competition.format === 'singles' ? 'person' : 'groups'}
            title={sideName(lookup, tie, side)}
            detail={side === 'A' ? 'Challenger' : 'Opponent'}
            onPress={id ? () => onFollow(id) : undefined}
          />
        );
      })}
      {start && <ListRow icon="exposure" title={start} />}
      {result && <ListRow icon="check-circle" title={result} />}
      {arrangement && (
        <ListRow
          icon="event"
          title={arrangement}
          detail={sayPlayBy(competition.playBy[tie.round]) ?? undefined}
        />
      )}
      <OwnGameActions id={tie.id} inSheet />
    </Sheet>
  );
}
