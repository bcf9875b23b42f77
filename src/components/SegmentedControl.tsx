import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";

import { useStyles } from "../preferences/preferencesContext";
import type { Palette } from "../theme/palette";
import { fonts, radii, space } from "../theme/tokens";
import { AppText } from "./AppText";
import { useIsTextLarge } from "./fontScale";
import { Touchable } from "./Touchable";

type SegmentedControlProps<Value extends string> = Readonly<{
  label: string;
  /** The label of each value, in display order. */
  segments: Readonly<Record<Value, string>>;
  value: NoInfer<Value> | null;
  onChange: (value: Value) => void;
  /** Sizes the control to its labels. On a phone, growing segments widen it to the whole row. */
  isCompact?: boolean;
}>;

export function SegmentedControl<Value extends string>(
  props: SegmentedControlProps<Value>,
): ReactElement {
  const styles = useStyles(buildStyles);
  const paddingHorizontal = useIsTextLarge() && !props.isCompact ? space.xs : space.md;
  return (
    <View role="radiogroup" aria-label={props.label} style={styles.group}>
      {(Object.keys(props.segments) as Value[]).map((value) => {
        const isSelected = value === props.value;
        return (
          <Touchable
            key={value}
            role="radio"
            aria-checked={isSelected}
            onPress={() => props.onChange(value)}
            style={[styles.target, !props.isCompact && styles.growingTarget]}
          >
            <View style={[styles.segment, { paddingHorizontal }, isSelected && styles.selected]}>
              <AppText
                variant="smallLabel"
                color={isSelected ? "accent" : "softText"}
                isCentered
                style={!isSelected && styles.unselectedLabel}
              >
                {props.segments[value]}
              </AppText>
            </View>
          </Touchable>
        );
      })}
    </View>
  );
}

const buildStyles = (palette: Palette) =>
  StyleSheet.create({
    group: {
      flexDirection: "row",
      flexWrap: "wrap",
      maxWidth: "100%",
      paddingHorizontal: space.xs,
      borderRadius: radii.card,
      borderWidth: 1,
      borderColor: palette.line,
      backgroundColor: palette.well,
    },
    target: { flexShrink: 1, paddingVertical: space.xs },
    growingTarget: { flexGrow: 1 },
    segment: {
      flexGrow: 1,
      justifyContent: "center",
      borderRadius: radii.card - space.xs,
      borderWidth: 1,
      borderColor: "transparent",
    },
    selected: { backgroundColor: palette.accentTint, borderColor: palette.line },
    unselectedLabel: { fontFamily: fonts.regular },
  });
