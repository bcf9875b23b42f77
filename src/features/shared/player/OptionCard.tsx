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

export function OptionCard({
  step,
  optionIndex,
  state,
  marker,
  ...touchableProps
}: OptionCardProps): ReactElement {
  const styles = useStyles(buildStyles);
  const messages = useMessages(playerMessages);
  const isCorrect = state === "correct";
  return (
    <Touchable {...touchableProps} style={[styles.card, styles[state]]}>
      {marker ? <Marker text={marker} isSelected={state === "selected"} /> : null}
      <OptionContent step={step} optionIndex={optionIndex} />
      {(isCorrect || state === "incorrect") && (
        <View role="img" aria-label={isCorrect ? messages.rightAnswer : messages.wrongAnswer}>
          <VerdictIcon isCorrect={isCorrect} />
        </View>
      )}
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
      <AppText variant="smallLabel" color={isSelected ? "onAccent" : "text"}>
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
    incorrect: { borderColor: palette.danger, backgroundColor: palette.dangerTint },
    emptySlot: { borderColor: palette.line, borderStyle: "dashed" },
    marker: {
      minWidth: 26,
      minHeight: 26,
      paddingHorizontal: space.xs,
      alignItems: "center",
      justifyContent: "center",
      borderRadius: radii.chip,
      backgroundColor: palette.line,
    },
    selectedMarker: { backgroundColor: palette.accent },
  });
