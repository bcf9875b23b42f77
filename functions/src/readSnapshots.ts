import type { DocumentReference, DocumentSnapshot, Transaction } from "firebase-admin/firestore";

type Snapshots<Refs> = { [Index in keyof Refs]: DocumentSnapshot };

/**
 * Reads `refs` in one request, and resolves to their snapshots in the same order. With a request
 * per document, a later read can time out behind the commit of a concurrent transaction.
 */
export async function readSnapshots<Refs extends DocumentReference[]>(
  transaction: Transaction,
  refs: [...Refs],
): Promise<Snapshots<Refs>> {
  return (await transaction.getAll(...refs)) as Snapshots<Refs>;
}
