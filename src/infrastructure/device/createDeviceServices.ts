import { randomUUID } from "expo-crypto";
import { notificationAsync, NotificationFeedbackType, selectionAsync } from "expo-haptics";
import { getLocales } from "expo-localization";
import { addNetworkStateListener, getNetworkStateAsync, type NetworkState } from "expo-network";
import { AppState, Platform } from "react-native";
import { createMMKV } from "react-native-mmkv";

import { createObservable, type Observable } from "../../application/observable";
import type { DeviceServices, HapticKind } from "../../application/services/deviceServices";
import { getLocalDate } from "../../domain/calendar";
import { createDeviceReminders } from "./deviceReminders";
import { watchKeys } from "./watchKeys";

export function createDeviceServices(): DeviceServices {
  return {
    store: createMMKV({ id: "pipewise" }),
    clock: {
      getNow: () => Date.now(),
      getDateAt: (instant) => getLocalDate(instant),
      getTimeZone: () => new Intl.DateTimeFormat().resolvedOptions().timeZone,
    },
    reminders: createDeviceReminders(),
    isOnline: observeNetwork(),
    createId: randomUUID,
    getLanguageTag: () => getLocales()[0].languageTag,
    playHaptic,
    watchForeground(onForeground) {
      const subscription = AppState.addEventListener("change", (state) => {
        if (state === "active") onForeground();
      });
      return () => subscription.remove();
    },
    watchKeys,
  };
}

function observeNetwork(): Observable<boolean> {
  const isOnline = createObservable(true);
  const applyState = (state: NetworkState): void => isOnline.setValue(state.isConnected !== false);
  addNetworkStateListener(applyState);
  void getNetworkStateAsync().then(applyState);
  return isOnline;
}

function playHaptic(kind: HapticKind): void {
  if (Platform.OS === "web") return;
  const type =
    kind === "success" ? NotificationFeedbackType.Success : NotificationFeedbackType.Error;
  const playback = kind === "selection" ? selectionAsync() : notificationAsync(type);
  // A device without a vibration motor rejects, and the answer is shown on screen regardless.
  playback.catch(() => undefined);
}
