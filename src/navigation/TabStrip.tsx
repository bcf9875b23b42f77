import Dumbbell from "lucide-react-native/icons/dumbbell";
import House from "lucide-react-native/icons/house";
import Route from "lucide-react-native/icons/route";
import Trophy from "lucide-react-native/icons/trophy";
import UserRound from "lucide-react-native/icons/user-round";
import { memo } from "react";
import { Platform, StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { AppText } from "../components/AppText";
import { type Glyph, Icon } from "../components/Icon";
import { Touchable } from "../components/Touchable";
import { commonMessages } from "../preferences/messages/common";
import { useMessages, useStyles } from "../preferences/preferencesContext";
import type { Palette } from "../theme/palette";
import { fonts, space } from "../theme/tokens";
import type { TabRoutes } from "./routes";

type TabName = keyof TabRoutes;
type TabStripProps = Readonly<{
  names: readonly TabName[];
  selectedIndex: number;
  onSelect: (name: TabName) => void;
}>;

// Five labels share the width of the screen, so they grow less than other text.
const LABEL_MAX_SCALE = 1.2;
// iOS has no accessibility trait for the "tab" role.
const TAB_ROLE = Platform.OS === "ios" ? "button" : "tab";

export const TabStrip = memo(function TabStrip({ names, selectedIndex, onSelect }: TabStripProps) {
  const insets = useSafeAreaInsets();
  const styles = useStyles(buildStyles);
  const { tabs } = useMessages(commonMessages);
  return (
    <View role="tablist" style={[styles.strip, { paddingBottom: insets.bottom }]}>
      {names.map((name, index) => {
        const isSelected = index === selectedIndex;
        const color = isSelected ? "accent" : "softText";
        return (
          <Touchable
            key={name}
            role={TAB_ROLE}
            aria-selected={isSelected}
            onPress={() => onSelect(name)}
            style={styles.tab}
          >
            {isSelected && <View style={styles.indicator} />}
            <Icon glyph={TAB_GLYPHS[name]} color={color} size={22} />
            <AppText
              color={color}
              maxFontSizeMultiplier={LABEL_MAX_SCALE}
              style={[styles.label, isSelected && styles.selectedLabel]}
            >
              {tabs[name]}
            </AppText>
          </Touchable>
        );
      })}
    </View>
  );
});

const TAB_GLYPHS: Readonly<Record<TabName, Glyph>> = {
  Home: House,
  Path: Route,
  Practice: Dumbbell,
  League: Trophy,
  Profile: UserRound,
};

const buildStyles = (palette: Palette) =>
  StyleSheet.create({
    strip: {
      flexDirection: "row",
      borderTopWidth: 1,
      borderTopColor: palette.line,
      backgroundColor: palette.card,
    },
    tab: { flex: 1, minHeight: 60, alignItems: "center", gap: space.xs, paddingVertical: space.sm },
    indicator: {
      position: "absolute",
      top: 0,
      width: 24,
      height: 2,
      backgroundColor: palette.accent,
    },
    label: { fontSize: 12, lineHeight: 16 },
    selectedLabel: { fontFamily: fonts.semiBold },
  });
