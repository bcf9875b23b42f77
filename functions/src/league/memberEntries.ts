import type { DocumentReference, Firestore, Transaction } from "firebase-admin/firestore";

import { getMembershipPath } from "../../../src/domain/leaguePaths";
import type { CoreDependencies } from "../coreDependencies";
import { readSnapshots } from "../readSnapshots";

const REPORT_PAGE_SIZE = 200;

export async function renameLeagueEntries(
  { firestore }: CoreDependencies,
  uid: string,
  displayName: string,
): Promise<void> {
  await firestore.runTransaction(async (transaction) => {
    const entryRefs = await lockEntries(firestore, transaction, uid);
    for (const entryRef of entryRefs) transaction.update(entryRef, { displayName });
  });
}

/**
 * Deletes the entries and membership of `uid`, and other learners' reports of its name. Set the
 * deletion mark first, because the mark is what stops a concurrent submission from taking a slot.
 */
export async function removeFromLeagues(
  { firestore }: CoreDependencies,
  uid: string,
): Promise<void> {
  await firestore.runTransaction(async (transaction) => {
    const entryRefs = await lockEntries(firestore, transaction, uid);
    for (const entryRef of entryRefs) transaction.delete(entryRef);
    transaction.delete(firestore.doc(getMembershipPath(uid)));
  });
  await deleteNameReports(firestore, uid);
}

/** Each match is read again in `transaction`, because a vacated slot can pass to another learner. */
async function lockEntries(
  firestore: Firestore,
  transaction: Transaction,
  uid: string,
): Promise<DocumentReference[]> {
  const { docs } = await firestore.collectionGroup("entries").where("userId", "==", uid).get();
  if (docs.length === 0) return [];
  const snapshots = await readSnapshots(
    transaction,
    docs.map(({ ref }) => ref),
  );
  return snapshots.filter((snapshot) => snapshot.get("userId") === uid).map(({ ref }) => ref);
}

/** The `ref` of a name report is "<uid>/<name>", and "0" is the character that follows "/". */
async function deleteNameReports(firestore: Firestore, uid: string): Promise<void> {
  const pageQuery = firestore
    .collectionGroup("reports")
    .where("ref", ">=", `${uid}/`)
    .where("ref", "<", `${uid}0`)
    .limit(REPORT_PAGE_SIZE);
  for (let page = await pageQuery.get(); !page.empty; page = await pageQuery.get()) {
    await Promise.all(page.docs.map(({ ref }) => ref.delete()));
  }
}
