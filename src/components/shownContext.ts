import { createContext, useContext } from "react";

export const ShownContext = createContext(true);

/** False while the nearest Prerendered is hidden. Animations and announcements wait for it. */
export function useIsShown(): boolean {
  return useContext(ShownContext);
}
