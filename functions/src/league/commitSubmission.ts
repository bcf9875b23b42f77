import { type DocumentSnapshot, FieldValue, type Transaction } from "firebase-admin/firestore";

import {
  INITIAL_MEMBERSHIP,
  type Membership,
  MembershipSchema,
  type Slot,
} from "../../../src/domain/league";
import {
  getEntryPath,
  getGroupPath,
  getLedgerPath,
  getMembershipPath,
} from "../../../src/domain/leaguePaths";
import { getUserPaths } from "../../../src/domain/userPaths";
import type { CoreDependencies } from "../coreDependencies";
import { parseSnapshot } from "../parseSnapshot";
import { readSnapshots } from "../readSnapshots";
import { createRefusal } from "../refusal";
import { isAlreadyExistsError } from "./slots";
import { getRevision, type Verification } from "./verifyNextResults";

type Submission = Readonly<{
  uid: string;
  membership: Membership;
  verification: Verification;
  /** The slot to take, when this is the learner's first verified XP of the week. */
  newSlot: Slot | null;
}>;

/** "conflict" means that nothing was written because the submission was built from stale reads. */
type CommitOutcome = "committed" | "conflict";

/** Advances the ledger and adds its XP to the entry atomically, so that each result counts once. */
export async function commitSubmission(
  dependencies: CoreDependencies,
  submission: Submission,
): Promise<CommitOutcome> {
  try {
    return await dependencies.firestore.runTransaction((transaction) =>
      writeSubmission(dependencies, transaction, submission),
    );
  } catch (error) {
    // Another learner took `newSlot` first.
    if (isAlreadyExistsError(error)) return "conflict";
    throw error;
  }
}

export function parseMembership(snapshot: DocumentSnapshot): Membership {
  return parseSnapshot(snapshot, MembershipSchema) ?? INITIAL_MEMBERSHIP;
}

async function writeSubmission(
  { firestore, getNow }: CoreDependencies,
  transaction: Transaction,
  { uid, membership, verification, newSlot }: Submission,
): Promise<CommitOutcome> {
  const { previousRev, rev, ledger, verifiedXp } = verification;
  const [userSnapshot, ledgerSnapshot, membershipSnapshot, newGroupSnapshot] = await readSnapshots(
    transaction,
    [
      firestore.doc(getUserPaths(uid).user),
      firestore.doc(getLedgerPath(uid)),
      firestore.doc(getMembershipPath(uid)),
      ...(newSlot ? [firestore.doc(getGroupPath(newSlot.groupId))] : []),
    ],
  );
  // Reading the user in the transaction orders this commit against a deletion or a rename.
  if (!userSnapshot.exists || userSnapshot.get("deletionRequestedAt")) {
    throw createRefusal("account-deleted", "permission-denied");
  }
  const isStale =
    getRevision(ledgerSnapshot) !== previousRev ||
    parseMembership(membershipSnapshot).groupId !== membership.groupId ||
    newGroupSnapshot?.get("settled") === true;
  if (isStale) return "conflict";

  const reachedAt = new Date(getNow());
  transaction.set(ledgerSnapshot.ref, { ...ledger, rev });
  if (newSlot) {
    transaction.set(membershipSnapshot.ref, { ...membership, ...newSlot });
    transaction.create(firestore.doc(getEntryPath(newSlot)), {
      weekId: newSlot.weekId,
      groupId: newSlot.groupId,
      userId: uid,
      displayName: userSnapshot.get("displayName"),
      weeklyXp: verifiedXp,
      reachedAt,
    });
  } else if (membership.groupId !== null && verifiedXp > 0) {
    transaction.update(firestore.doc(getEntryPath(membership)), {
      weeklyXp: FieldValue.increment(verifiedXp),
      reachedAt,
    });
  }
  return "committed";
}
