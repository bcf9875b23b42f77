import type { ReactElement, Ref } from "react";
import { StyleSheet, View, type ViewProps } from "react-native";

import { space } from "../theme/tokens";

type ColumnProps = ViewProps &
  Readonly<{
    gap?: keyof typeof space | "none";
    /** Takes the space that its siblings leave. */
    fill?: boolean;
    ref?: Ref<View>;
  }>;

type RowProps = ColumnProps &
  Readonly<{
    /** Pushes the children to both ends, and wraps them when they do not fit. */
    spread?: boolean;
  }>;

export function Column({ gap = "md", fill, style, ...props }: ColumnProps): ReactElement {
  return <View {...props} style={[gapStyles[gap], fill && styles.fill, style]} />;
}

export function Row({ spread, style, ...props }: RowProps): ReactElement {
  return <Column {...props} style={[styles.row, spread && styles.spread, style]} />;
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  row: { flexDirection: "row", alignItems: "center" },
  spread: { justifyContent: "space-between", flexWrap: "wrap", rowGap: space.xs },
});

const gapStyles = StyleSheet.create(
  Object.fromEntries(Object.entries(space).map(([name, gap]) => [name, { gap }])),
);
