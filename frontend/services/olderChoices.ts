import type { QueryClient } from '@tanstack/react-query';
import type { Club } from '@bowls/domain/clubs';
import { recallAll, remember } from '@/store/remembered';
import { isRefusal } from './failure';
import { ownService } from './members';

// The first release kept "This is me" and "my team" on the device, under these names.
const OLD_NAMES = 'own-names';
const OLD_TEAM = 'myTeam|';

/** Moves them to the server. Each is forgotten only once the server has taken or refused it. */
export async function sendOlderChoices(client: QueryClient, clubs: Club[]) {
  const service = ownService(client);
  const settled = (write: Promise<unknown>) =>
    write.catch((error) => isRefusal(error) || Promise.reject(error));
  for (const [name, value] of Object.entries(recallAll())) {
    if (value === undefined) continue;
    if (name.startsWith(OLD_TEAM))
      await settled(service.chooseTeam(name.slice(OLD_TEAM.length), value as string));
    else if (name !== OLD_NAMES) continue;
    else for (const { id } of clubs) await settled(service.claimNames(id, value as string[]));
    remember(name, undefined);
  }
}
