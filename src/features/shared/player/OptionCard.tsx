import CircleCheck from "lucide-react-native/icons/circle-check";
import CircleX from "lucide-react-native/icons/circle-x";
import { memo, type ReactElement } from "react";
import { StyleSheet, View } from "react-native";

import { AppText } from "../../../components/AppText";
import { Icon } from "../../../components/Icon";
import { Touchable, type TouchableProps } from "../../../components/Touchable";
import type { Step } from "../../../content/stepSchema";
import { playerMessages } from "../../../preferences/messages/player";
import { useMessages, useStyles } from "../../../preferences/preferencesContext";
import type { Palette } from "../../../theme/palette";
import { radii, space } from "../../../theme/tokens";
import { OptionContent } from "./OptionContent";
import type { OptionState } from "./stepViewModel";

type OptionCardProps = TouchableProps &
  Readonly<{ step: Step; optionIndex: number; state: OptionState; marker?: string }>;

const MARKER_SIZE = 26;
/** The largest scale at which the marker's line height fits in MARKER_SIZE. */
const MARKER_MAX_FONT_SCALE = 1.3;

/** The verdict icon replaces `marker` at the same size, so the option does not reflow on Check. */
export function OptionCard({
  step,
  optionIndex,
  state,
  marker,
  ...touchableProps
}: OptionCardProps): ReactElement {
  const styles = useStyles(buildStyles);
  const messages = useMessages(playerMessages);
  const isCorrect = state === "correct" || state === "missed";
  const hasVerdict = isCorrect || state === "incorrect";
  return (
    <Touchable {...touchableProps} style={[styles.card, styles[state]]}>
      {hasVerdict && (
        <View role="img" aria-label={isCorrect ? messages.rightAnswer : messages.wrongAnswer}>
          <VerdictIcon isCorrect={isCorrect} size={MARKER_SIZE} />
        </View>
      )}
      {marker && !hasVerdict ? <Marker text={marker} isSelected={state === "selected"} /> : null}
      <OptionContent step={step} optionIndex={optionIndex} />
    </Touchable>
  );
}

export function EmptySlot({ marker }: Readonly<{ marker: string }>): ReactElement {
  const styles = useStyles(buildStyles);
  return (
    <View style={[styles.card, styles.emptySlot]}>
      <Marker text={marker} isSelected={false} />
    </View>
  );
}

export function VerdictIcon({
  isCorrect,
  size,
}: Readonly<{ isCorrect: boolean; size?: number }>): ReactElement {
  return (
    <Icon
      glyph={isCorrect ? CircleCheck : CircleX}
      color={isCorrect ? "success" : "danger"}
      size={size}
    />
  );
}

const Marker = memo(function Marker({
  text,
  isSelected,
}: Readonly<{ text: string; isSelected: boolean }>) {
  const styles = useStyles(buildStyles);
  return (
    <View aria-hidden style={[styles.marker, isSelected && styles.selectedMarker]}>
      <AppText
        variant="smallLabel"
        color={isSelected ? "onAccent" : "text"}
        maxFontSizeMultiplier={MARKER_MAX_FONT_SCALE}
      >
        {text}
      </AppText>
    </View>
  );
});

const buildStyles = (palette: Palette) =>
  StyleSheet.create({
    card: {
      minHeight: 52,
      flexDirection: "row",
      alignItems: "center",
      gap: space.md,
      padding: space.md,
      borderRadius: radii.option,
      borderWidth: 1,
    },
    idle: { borderColor: palette.line, backgroundColor: palette.card },
    selected: { borderColor: palette.accent, backgroundColor: palette.accentTint },
    correct: { borderColor: palette.success, backgroundColor: palette.successTint },
    missed: { borderColor: palette.success, borderStyle: "dashed", backgroundColor: palette.card },
    incorrect: { borderColor: palette.danger, backgroundColor: palette.dangerTint },
    emptySlot: { borderColor: palette.line, borderStyle: "dashed" },
    marker: {
      minWidth: MARKER_SIZE,
      minHeight: MARKER_SIZE,
      paddingHorizontal: space.xs,
      alignItems: "center",
      justifyContent: "center",
      borderRadius: radii.chip,
      backgroundColor: palette.line,
    },
    selectedMarker: { backgroundColor: palette.accent },
  });
