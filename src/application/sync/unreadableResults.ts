import { IdListSchema } from "../../domain/fieldSchemas";
import { getAccountKeys } from "../../storage/keys";
import { openRecord, type StoredRecord } from "../../storage/storedRecord";
import { listKeys } from "../../storage/stringStore";
import type { Session } from "../session";

/** Counts the stored results that the queue could not parse and the learner has not dismissed. */
export function countUnreadableResults(session: Session): number {
  const dismissedIds = openDismissedIdsRecord(session).read() ?? [];
  return listUnreadableIds(session).filter((id) => !dismissedIds.includes(id)).length;
}

/** The entries stay in the store, because another version of the app may be able to parse them. */
export function dismissUnreadableResults(session: Session): void {
  openDismissedIdsRecord(session).write(listUnreadableIds(session));
}

function listUnreadableIds({ uid, services, learnerStore }: Session): string[] {
  const { resultPrefix } = getAccountKeys(uid);
  return listKeys(services.store, resultPrefix)
    .map((key) => key.slice(resultPrefix.length))
    .filter((id) => !learnerStore.queue.hasResult(id));
}

function openDismissedIdsRecord({ uid, services }: Session): StoredRecord<readonly string[]> {
  return openRecord(services.store, getAccountKeys(uid).dismissedResultIds, IdListSchema);
}
