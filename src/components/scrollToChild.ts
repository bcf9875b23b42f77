import type { RefObject } from "react";
import type { ScrollView, View } from "react-native";

export type ScrollRefs = Readonly<{
  scrollRef: RefObject<ScrollView | null>;
  /** The view inside the scroll view from whose top the child is measured. */
  contentRef: RefObject<View | null>;
}>;

type ScrollOptions = ScrollRefs & Readonly<{ topMargin?: number; animated?: boolean }>;

/** Scrolls to `childRef`, leaving `topMargin` above it. Does nothing while it is not mounted. */
export function scrollToChild(
  childRef: RefObject<View | null>,
  { scrollRef, contentRef, topMargin = 0, animated = false }: ScrollOptions,
): void {
  if (!contentRef.current) return;
  childRef.current?.measureLayout(contentRef.current, (_left, top) =>
    scrollRef.current?.scrollTo({ y: Math.max(0, top - topMargin), animated }),
  );
}
