import { createContext, useContext } from "react";

export const ShownContext = createContext(true);

/** False in content that is mounted in advance. Animations and announcements wait for it. */
export function useIsShown(): boolean {
  return useContext(ShownContext);
}
