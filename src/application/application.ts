import * as v from "valibot";

import type { Locale } from "../domain/locale";
import { deviceKeys, getAccountKeys } from "../storage/keys";
import { openRecord } from "../storage/storedRecord";
import { removeKeys } from "../storage/stringStore";
import { type DevicePreferences, openDevicePreferences } from "./devicePreferences";
import { createObservable, type MutableObservable, type Observable } from "./observable";
import type { AppServices } from "./services/appServices";
import { openSession, type Session } from "./session";
import { updateSettings } from "./updateSettings";

export type Application = Readonly<{
  services: AppServices;
  preferences: DevicePreferences;
  /** Null while signed out. At launch it comes from the stored uid, without waiting for Auth. */
  session: Observable<Session | null>;
  /** True from the deletion of the signed-in account until the next sign-in or launch. */
  isAccountDeleted: MutableObservable<boolean>;
  /** Opens the session of `uid`, which Auth has just signed in. */
  startSession(uid: string): void;
  /** Ends the session. Queued results and drafts stay for that account unless `eraseLocalData`. */
  signOut(options?: Readonly<{ eraseLocalData: boolean }>): void;
  /** Changes the language on this device and, when signed in, in the account. */
  changeLocale(locale: Locale): void;
}>;

export function createApplication(services: AppServices): Application {
  const { store } = services;
  const activeUidRecord = openRecord(store, deviceKeys.activeUid, v.string());
  const preferences = openDevicePreferences(services);
  const session = createObservable<Session | null>(null);
  const isAccountDeleted = createObservable(false);
  let sessionController = new AbortController();

  function startSession(uid: string): void {
    sessionController.abort();
    sessionController = new AbortController();
    const nextSession = openSession(services, uid, sessionController.signal);
    const { learner } = nextSession.learnerStore;
    const adoptAccountLocale = (): void => {
      const locale = learner.getValue()?.user.locale;
      if (locale) preferences.update({ locale });
    };
    learner.subscribe(adoptAccountLocale);
    adoptAccountLocale();
    activeUidRecord.write(uid);
    session.setValue(nextSession);
    isAccountDeleted.setValue(false);
  }

  const storedUid = activeUidRecord.read();
  if (storedUid) startSession(storedUid);

  return {
    services,
    preferences,
    session,
    isAccountDeleted,
    startSession,
    signOut(options) {
      const endedSession = session.getValue();
      if (!endedSession) return;
      const { accountPrefix, cachePrefix } = getAccountKeys(endedSession.uid);
      sessionController.abort();
      activeUidRecord.remove();
      endedSession.content.removePremiumPartitions();
      removeKeys(store, cachePrefix);
      if (options?.eraseLocalData) removeKeys(store, accountPrefix);
      // Results that a full store refused take the space that the cache has released.
      else endedSession.learnerStore.queue.persistPending();
      session.setValue(null);
      // Only the stored uid opens a session, so a failure here leaves nobody signed in.
      services.auth.signOut().catch(() => undefined);
    },
    changeLocale(locale) {
      preferences.update({ locale });
      const currentSession = session.getValue();
      if (currentSession?.view.getValue()) updateSettings(currentSession, { locale });
    },
  };
}
