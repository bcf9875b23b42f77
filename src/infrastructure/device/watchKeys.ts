import { Platform } from "react-native";

import type { DeviceServices } from "../../application/services/deviceServices";

const TYPING_OR_DIALOG_SELECTOR = "input, textarea, [aria-modal=true]";
// The focus can still be on the button of a step that has just been hidden.
const ENTER_TARGET_SELECTOR =
  ":is(button, a, [role=button], [aria-checked=false]):not([aria-hidden=true] *)";

/** Hardware-key shortcuts exist in the browser only. */
export const watchKeys: DeviceServices["watchKeys"] = (onKey) => {
  if (Platform.OS !== "web") return () => undefined;

  function handleKeyDown(event: KeyboardEvent): void {
    const target = event.target as Element;
    if (event.repeat || event.altKey || event.ctrlKey || event.metaKey) return;
    if (target.closest(TYPING_OR_DIALOG_SELECTOR)) return;
    if (event.key === "Enter" && target.closest(ENTER_TARGET_SELECTOR)) return;
    if (!onKey(event.key)) return;
    event.preventDefault();
    event.stopImmediatePropagation();
  }

  document.addEventListener("keydown", handleKeyDown, true);
  return () => document.removeEventListener("keydown", handleKeyDown, true);
};
