import CircleAlert from "lucide-react-native/icons/circle-alert";
import CloudOff from "lucide-react-native/icons/cloud-off";
import Info from "lucide-react-native/icons/info";
import type { ReactElement, ReactNode } from "react";
import { StyleSheet } from "react-native";

import { usePalette } from "../preferences/preferencesContext";
import { type Tone, toneTints } from "../theme/palette";
import { radii, space } from "../theme/tokens";
import { AppText } from "./AppText";
import { useIsTextLarge } from "./fontScale";
import { type Glyph, Icon } from "./Icon";
import { Row } from "./layout";
import { useAnnouncement } from "./useAnnouncement";

type NoticeProps = Readonly<{
  text: string | null;
  tone?: Tone;
  glyph?: Glyph;
  /** Whether a screen reader speaks it when it appears. Errors are announced by default. */
  isAnnounced?: boolean;
  trailing?: ReactNode;
}>;

/** An inline message. It draws nothing while `text` is null. */
export function Notice({
  text,
  tone = "accent",
  glyph,
  isAnnounced = tone === "danger",
  trailing,
}: NoticeProps): ReactElement | null {
  const backgroundColor = usePalette()[toneTints[tone]];
  const isTextLarge = useIsTextLarge();
  const isError = tone === "danger";
  useAnnouncement(isAnnounced ? text : null);
  if (!text) return null;
  return (
    <Row role={isError ? "alert" : "status"} style={[styles.notice, { backgroundColor }]}>
      {!isTextLarge && <Icon glyph={glyph ?? (isError ? CircleAlert : Info)} color={tone} />}
      <AppText style={styles.text}>{text}</AppText>
      {trailing}
    </Row>
  );
}

export function OfflineNotice({ text }: Pick<NoticeProps, "text">): ReactElement {
  return <Notice tone="xp" glyph={CloudOff} text={text} />;
}

const styles = StyleSheet.create({
  notice: { padding: space.md, borderRadius: radii.option },
  text: { flexGrow: 1, fontSize: 14, lineHeight: 20 },
});
