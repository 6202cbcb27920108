import { sayPlace } from '@bowls/domain/fixtures';
import { itemPath } from '@bowls/domain/items';
import { ItemGate } from '../shell/ItemGate';
import { ImportScreen } from './ImportScreen';

export function FixtureListImportPage() {
  return (
    <ItemGate kind="fixtureList" adminOnly>
      {({ id, name, season }) => (
        <ImportScreen
          kind="fixtureList"
          id={id}
          path={itemPath('fixtureList', id)}
          season={season}
          subtitle={name}
          parent={`/fixture-lists/${id}`}
          example={'8 May  2.30pm  Oakfield  Home\n15 May  2pm  Mill Lane  Away'}
          say={(row) => ({ title: row.opponent, detail: sayPlace(row) })}
        />
      )}
    </ItemGate>
  );
}
