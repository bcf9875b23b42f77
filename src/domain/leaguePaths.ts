import type { Slot } from "./league";
import { getUserPaths } from "./userPaths";

export const GROUPS_PATH = "leagueGroups";

export function getGroupPath(groupId: string): string {
  return `${GROUPS_PATH}/${groupId}`;
}

export function getEntriesPath(groupId: string): string {
  return `${getGroupPath(groupId)}/entries`;
}

export function getEntryPath({ groupId, slot }: Pick<Slot, "groupId" | "slot">): string {
  return `${getEntriesPath(groupId)}/${slot}`;
}

export function getMembershipPath(uid: string): string {
  return `${getUserPaths(uid).league}/membership`;
}

export function getLedgerPath(uid: string): string {
  return `${getUserPaths(uid).league}/ledger`;
}
