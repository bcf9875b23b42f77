import type { ReactElement, ReactNode, Ref } from "react";
import { ScrollView, StyleSheet } from "react-native";

import { space } from "../theme/tokens";

type ScrollingContentProps = Readonly<{
  children: ReactNode;
  /** The safe-area inset to keep clear when nothing is pinned below. */
  bottomInset?: number;
  ref?: Ref<ScrollView>;
}>;

/** The padded, scrolling body of a page. */
export function ScrollingContent({
  children,
  bottomInset = 0,
  ref,
}: ScrollingContentProps): ReactElement {
  return (
    <ScrollView
      ref={ref}
      tabIndex={0}
      keyboardShouldPersistTaps="handled"
      style={styles.body}
      contentContainerStyle={[styles.content, { paddingBottom: space.gutter + bottomInset }]}
    >
      {children}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  body: { flex: 1 },
  content: { flexGrow: 1, gap: space.md, paddingHorizontal: space.gutter, paddingTop: space.sm },
});
