/** Keys shared by every account on the device. */
export const deviceKeys = {
  activeUid: "device/activeUid",
  preferences: "device/preferences",
  partitionIndex: "content/index",
  partitionPrefix: "content/partition/",
} as const;

export const LAST_BUYER_SUFFIX = "isLastBuyer";

/**
 * Keys of the account `uid`. Sign-out removes those under `cachePrefix`, which the server can
 * restore. Deletion removes everything under `accountPrefix`.
 */
export function getAccountKeys(uid: string) {
  const accountPrefix = `account/${uid}/`;
  const cachePrefix = `${accountPrefix}cache/`;
  return {
    accountPrefix,
    cachePrefix,
    snapshot: `${cachePrefix}snapshot`,
    submittedLeagueRev: `${cachePrefix}submittedLeagueRev`,
    tutorAllowance: `${cachePrefix}tutorAllowance`,
    articleAllowance: `${cachePrefix}articleAllowance`,
    articlePrefix: `${cachePrefix}article/`,
    resultPrefix: `${accountPrefix}result/`,
    dismissedResultIds: `${accountPrefix}dismissedResultIds`,
    runDraftPrefix: `${accountPrefix}runDraft/`,
    cardsDraft: `${accountPrefix}cardsDraft`,
    timedSetDraft: `${accountPrefix}timedSetDraft`,
    tutorDraft: `${accountPrefix}tutorDraft`,
    interviewDraftPrefix: `${accountPrefix}interviewDraft/`,
    hiddenLeagueUids: `${accountPrefix}hiddenLeagueUids`,
    seenLeagueWeekId: `${accountPrefix}seenLeagueWeekId`,
    isLastBuyer: `${accountPrefix}${LAST_BUYER_SUFFIX}`,
  } as const;
}
