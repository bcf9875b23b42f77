import type { DeviceServices } from "../../application/services/deviceServices";
import { formatLocalDate, getLocalDate } from "../../domain/calendar";

const LAUNCH_DURATION_MS = 2_000;

export function createDeviceClock(): DeviceServices["clock"] {
  // On Hermes only Intl follows a change of zone, but its first use is slow enough to delay Home.
  // Date keeps the zone in which the app was launched, so it is right during the launch.
  let isLaunching = true;
  setTimeout(() => (isLaunching = false), LAUNCH_DURATION_MS);
  return {
    getNow: () => Date.now(),
    getDateAt: (instant) => (isLaunching ? formatLocalDate(instant) : getLocalDate(instant)),
    getTimeZone: () => new Intl.DateTimeFormat().resolvedOptions().timeZone,
  };
}
