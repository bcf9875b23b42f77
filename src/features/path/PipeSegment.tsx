import Check from "lucide-react-native/icons/check";
import Lock from "lucide-react-native/icons/lock";
import type { ReactElement, ReactNode, Ref } from "react";
import { StyleSheet, useWindowDimensions, View } from "react-native";

import { AppText } from "../../components/AppText";
import { MaxFontScaleContext } from "../../components/fontScale";
import { Icon } from "../../components/Icon";
import type { AccessStatus } from "../../domain/unlocking";
import { pathMessages } from "../../preferences/messages/path";
import { useMessages, useStyles } from "../../preferences/preferencesContext";
import type { Palette } from "../../theme/palette";
import { radii, space } from "../../theme/tokens";

type PipeSegmentProps = Readonly<{
  number: number;
  status: AccessStatus;
  needsPremium?: boolean;
  isLast: boolean;
  children: ReactNode;
  ref?: Ref<View>;
}>;

/** One list item on the pipe: a joint that shows `status`, and a stretch that fills once completed. */
export function PipeSegment({
  number,
  status,
  needsPremium,
  isLast,
  children,
  ref,
}: PipeSegmentProps): ReactElement {
  const styles = useStyles(buildStyles);
  const { statuses } = useMessages(pathMessages);
  const maxFontScale = useWindowDimensions().width / MIN_WIDTH_WITH_RAIL;
  return (
    <View ref={ref} role="listitem" style={styles.segment}>
      <View style={styles.rail}>
        <View
          accessible
          role="img"
          aria-label={statuses[status]}
          style={[styles.node, styles[status], needsPremium && styles.premium]}
        >
          {status === "completed" && <Icon glyph={Check} color="onAccent" />}
          {status === "locked" && (
            <Icon glyph={Lock} color={needsPremium ? "premium" : "softText"} size={16} />
          )}
          {status === "available" && (
            <AppText variant="label" color="accent" allowFontScaling={false}>
              {number}
            </AppText>
          )}
        </View>
        {!isLast && <View style={[styles.connector, status === "completed" && styles.completed]} />}
      </View>
      <View style={styles.content}>
        <MaxFontScaleContext value={maxFontScale}>{children}</MaxFontScaleContext>
      </View>
    </View>
  );
}

const NODE_SIZE = 40;
/** The window width, per unit of font scale, at which long words fit beside the rail. */
const MIN_WIDTH_WITH_RAIL = 215;

const buildStyles = (palette: Palette) =>
  StyleSheet.create({
    segment: { flexDirection: "row", gap: space.md },
    rail: { alignItems: "center", top: space.xs },
    node: {
      width: NODE_SIZE,
      height: NODE_SIZE,
      alignItems: "center",
      justifyContent: "center",
      borderRadius: radii.pill,
      borderWidth: 2,
      zIndex: 1,
    },
    completed: { backgroundColor: palette.accent, borderColor: palette.accent },
    available: { backgroundColor: palette.accentTint, borderColor: palette.accent, borderWidth: 3 },
    locked: { backgroundColor: palette.card, borderColor: palette.line },
    premium: { backgroundColor: palette.premiumTint },
    connector: { flex: 1, width: 8, marginVertical: -1, backgroundColor: palette.line },
    content: { flex: 1, paddingBottom: space.md },
  });
