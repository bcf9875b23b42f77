import { describe, expect, jest, test } from "@jest/globals";
import * as Haptics from "expo-haptics";
import { addNetworkStateListener } from "expo-network";
import * as Notifications from "expo-notifications";
import { AppState, type AppStateStatus, Platform } from "react-native";

import { createDeviceServices } from "../../src/infrastructure/device/createDeviceServices";

jest.mock("expo-haptics", () => ({
  ...jest.requireActual<object>("expo-haptics"),
  notificationAsync: jest.fn(async () => undefined),
  selectionAsync: jest.fn(async () => undefined),
}));

describe("reminders", () => {
  const { reminders } = createDeviceServices();
  const notifications = jest.mocked(Notifications);
  const text = { title: "Title", body: "Body", channelName: "Daily reminder" };

  test.each([
    { granted: true, canAskAgain: true, expected: "granted" },
    { granted: false, canAskAgain: true, expected: "undetermined" },
    { granted: false, canAskAgain: false, expected: "denied" },
  ])("granted $granted with canAskAgain $canAskAgain is $expected", async (testCase) => {
    const { expected, ...status } = testCase;
    notifications.getPermissionsAsync.mockResolvedValueOnce(status as never);
    expect(await reminders.getPermission()).toBe(expected);
  });

  test("a declined prompt resolves to denied", async () => {
    const status = { granted: false, canAskAgain: false };
    notifications.requestPermissionsAsync.mockResolvedValueOnce(status as never);
    expect(await reminders.requestPermission(text.channelName)).toBe("denied");
  });

  if (Platform.OS === "android") {
    test("the channel is created before the permission prompt", async () => {
      await reminders.requestPermission(text.channelName);
      const [channelOrder] = notifications.setNotificationChannelAsync.mock.invocationCallOrder;
      const [promptOrder] = notifications.requestPermissionsAsync.mock.invocationCallOrder;
      expect(channelOrder).toBeLessThan(promptOrder);
    });

    test("a reminder uses the channel with the given name", async () => {
      await reminders.scheduleReminder("08:30", text);
      const [[channelId, channel]] = notifications.setNotificationChannelAsync.mock.calls;
      const [[request]] = notifications.scheduleNotificationAsync.mock.calls;
      expect(channel.name).toBe("Daily reminder");
      expect(request.trigger).toMatchObject({ channelId });
    });
  } else {
    test("no channel is created", async () => {
      await reminders.requestPermission(text.channelName);
      await reminders.scheduleReminder("08:30", text);
      expect(notifications.setNotificationChannelAsync).not.toHaveBeenCalled();
    });
  }

  test("a reminder repeats daily at the given time", async () => {
    await reminders.scheduleReminder("08:30", text);
    const [[request]] = notifications.scheduleNotificationAsync.mock.calls;
    expect(request).toMatchObject({
      content: { title: "Title", body: "Body" },
      trigger: { type: "daily", hour: 8, minute: 30 },
    });
  });

  test("scheduling again and cancelling use the identifier of the first reminder", async () => {
    await reminders.scheduleReminder("19:00", text);
    await reminders.scheduleReminder("08:30", text);
    await reminders.cancelReminder();
    const [[first], [second]] = notifications.scheduleNotificationAsync.mock.calls;
    expect(second.identifier).toBe(first.identifier);
    expect(notifications.cancelScheduledNotificationAsync).toHaveBeenCalledWith(first.identifier!);
  });
});

describe("haptics", () => {
  const { playHaptic } = createDeviceServices();

  test("selection plays the selection feedback", () => {
    playHaptic("selection");
    expect(Haptics.selectionAsync).toHaveBeenCalledTimes(1);
    expect(Haptics.notificationAsync).not.toHaveBeenCalled();
  });

  test.each([
    ["success", Haptics.NotificationFeedbackType.Success],
    ["error", Haptics.NotificationFeedbackType.Error],
  ] as const)("%s plays its notification feedback", (kind, expectedType) => {
    playHaptic(kind);
    expect(Haptics.notificationAsync).toHaveBeenCalledWith(expectedType);
  });
});

describe("foreground", () => {
  const { watchForeground } = createDeviceServices();
  const addEventListener = jest.mocked(AppState.addEventListener);

  test.each<[AppStateStatus, number]>([
    ["active", 1],
    ["inactive", 0],
    ["background", 0],
  ])("a change to %s has a listener call count of %d", (state, expectedCallCount) => {
    const onForeground = jest.fn();
    watchForeground(onForeground);
    const [[, emitChange]] = addEventListener.mock.calls;
    emitChange(state);
    expect(onForeground).toHaveBeenCalledTimes(expectedCallCount);
  });

  test("unsubscribing removes the AppState subscription", () => {
    const subscription = { remove: jest.fn() };
    addEventListener.mockReturnValueOnce(subscription);
    const unsubscribe = watchForeground(jest.fn());
    unsubscribe();
    expect(subscription.remove).toHaveBeenCalledTimes(1);
  });
});

describe("network", () => {
  test.each([
    [true, true],
    [false, false],
    [undefined, true],
  ])("isConnected %s sets isOnline to %s", (isConnected, expected) => {
    const { isOnline } = createDeviceServices();
    const [[emitState]] = jest.mocked(addNetworkStateListener).mock.calls;
    emitState({ isConnected });
    expect(isOnline.getValue()).toBe(expected);
  });
});
