import { getAccountKeys } from "../../storage/keys";
import { removeKeys } from "../../storage/stringStore";
import type { Application } from "../application";

/** Removes all data of the deleted account `uid` from this device, and ends its session if open. */
export function eraseLocalAccount(application: Application, uid: string): void {
  if (application.session.getValue()?.uid === uid) application.signOut({ eraseLocalData: true });
  else removeKeys(application.services.store, getAccountKeys(uid).accountPrefix);
  if (!application.session.getValue()) application.isAccountDeleted.setValue(true);
}
