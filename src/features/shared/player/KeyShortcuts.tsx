import { useEffect } from "react";

import { useServices } from "../sessionHooks";
import { useStackNavigation } from "../useStackNavigation";

/** Passes hardware keys to `onKey` while the screen is focused. It returns true for a key it used. */
export function KeyShortcuts({ onKey }: Readonly<{ onKey: (key: string) => boolean }>): null {
  const { watchKeys } = useServices();
  const navigation = useStackNavigation();
  useEffect(
    () => watchKeys((key) => navigation.isFocused() && onKey(key)),
    [watchKeys, navigation, onKey],
  );
  return null;
}
