import type { Firestore } from "firebase-admin/firestore";
import * as v from "valibot";

import { LocalDateSchema } from "../../../src/domain/fieldSchemas";
import {
  getNextTier,
  getZone,
  LeagueEntrySchema,
  type Membership,
  rankEntries,
  TierSchema,
} from "../../../src/domain/league";
import { getEntryPath, getGroupPath, getMembershipPath } from "../../../src/domain/leaguePaths";
import { parseSnapshot } from "../parseSnapshot";
import { readSnapshots } from "../readSnapshots";
import { SLOT_NUMBERS } from "./slots";

const GroupSchema = v.object({ weekId: LocalDateSchema, tier: TierSchema, settled: v.boolean() });

/**
 * Moves each member of `groupId` to their next tier, in one idempotent transaction. The entries
 * are deleted, so a learner never has more than one and no past week keeps a name.
 */
export async function settleGroup(firestore: Firestore, groupId: string): Promise<void> {
  const groupRef = firestore.doc(getGroupPath(groupId));
  // Reading by id locks only these slots, so groups settle in parallel without contention.
  const slotRefs = SLOT_NUMBERS.map((slot) => firestore.doc(getEntryPath({ groupId, slot })));
  await firestore.runTransaction(async (transaction) => {
    const [groupSnapshot, ...slotSnapshots] = await readSnapshots(transaction, [
      groupRef,
      ...slotRefs,
    ]);
    const { weekId, tier, settled } = v.parse(GroupSchema, groupSnapshot.data());
    if (settled) return;

    const takenSlots = slotSnapshots.filter(({ exists }) => exists);
    const entries = takenSlots.flatMap((slot) => parseSnapshot(slot, LeagueEntrySchema) ?? []);
    rankEntries(entries).forEach(({ userId, weeklyXp }, index) => {
      const rank = index + 1;
      const zone = getZone(tier, rank, entries.length);
      const membership: Membership = {
        tier: getNextTier(tier, zone),
        groupId: null,
        lastOutcome: { weekId, rank, weeklyXp, zone },
      };
      transaction.set(firestore.doc(getMembershipPath(userId)), membership);
    });
    for (const { ref } of takenSlots) transaction.delete(ref);
    transaction.update(groupRef, { settled: true });
  });
}
