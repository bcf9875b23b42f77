import { millisecondsInHour } from "date-fns/constants";
import type { DocumentSnapshot } from "firebase-admin/firestore";

import { readSnapshots } from "../readSnapshots";
import { createRefusal } from "../refusal";
import { getSignInRef, type SignInDependencies } from "./signInCodes";

const MAX_HOURLY_SENDS_PER_EMAIL = 5;
const MAX_HOURLY_SENDS_PER_IP = 60;

/** Counts one send for `email` and for `callerIp`, or refuses when either is at its limit. */
export async function reserveSend(
  dependencies: SignInDependencies,
  email: string,
  callerIp: string | undefined,
): Promise<void> {
  const now = dependencies.getNow();
  const emailRef = getSignInRef(dependencies, email);
  const ipRefs = callerIp ? [getSignInRef(dependencies, callerIp)] : [];
  await dependencies.firestore.runTransaction(async (transaction) => {
    const [emailSnapshot, ipSnapshot] = await readSnapshots(transaction, [emailRef, ...ipRefs]);
    if (ipSnapshot) {
      transaction.set(ipSnapshot.ref, countSend(ipSnapshot, MAX_HOURLY_SENDS_PER_IP, now));
    }
    const emailSends = countSend(emailSnapshot, MAX_HOURLY_SENDS_PER_EMAIL, now);
    transaction.set(emailSnapshot.ref, emailSends, { merge: true });
  });
}

/** Undoes a reservation for `email`, so that a mail outage does not lock the address out. */
export async function releaseSend(dependencies: SignInDependencies, email: string): Promise<void> {
  await dependencies.firestore.runTransaction(async (transaction) => {
    const snapshot = await transaction.get(getSignInRef(dependencies, email));
    transaction.update(snapshot.ref, { sentAt: getSendTimes(snapshot).slice(0, -1) });
  });
}

/** Adds `now` to the last hour's sends, or refuses at `limit`. `deleteAt` is the TTL field. */
function countSend(
  snapshot: DocumentSnapshot,
  limit: number,
  now: number,
): { sentAt: number[]; deleteAt: Date } {
  const recentSends = getSendTimes(snapshot).filter((sentAt) => sentAt > now - millisecondsInHour);
  if (recentSends.length >= limit) throw createRefusal("too-many-codes", "resource-exhausted");
  return { sentAt: [...recentSends, now], deleteAt: new Date(now + millisecondsInHour) };
}

function getSendTimes(snapshot: DocumentSnapshot): number[] {
  return (snapshot.get("sentAt") ?? []) as number[];
}
