import { useFonts } from "expo-font";
import { StatusBar } from "expo-status-bar";
import type { ReactElement, ReactNode } from "react";
import { Platform, StyleSheet, useWindowDimensions, View } from "react-native";
import { initialWindowMetrics, SafeAreaProvider } from "react-native-safe-area-context";

import { useLocale, usePalette, useStyles } from "../preferences/preferencesContext";
import { fontAssets } from "../theme/fontAssets";
import { darkPalette, type Palette } from "../theme/palette";
import { MAX_COLUMN_WIDTH } from "../theme/tokens";

// Without initial metrics, the provider draws nothing until it has measured the window.
const UNMEASURED_METRICS = {
  insets: { top: 0, right: 0, bottom: 0, left: 0 },
  frame: { x: 0, y: 0, width: 0, height: 0 },
};

/** Provides fonts, the safe area and the status bar, and centres the app on a wide screen. */
export function AppFrame({ children }: Readonly<{ children: ReactNode }>): ReactElement {
  const styles = useStyles(buildStyles);
  const isDark = usePalette() === darkPalette;
  const locale = useLocale();
  const isWide = useWindowDimensions().width > MAX_COLUMN_WIDTH;
  return (
    <SafeAreaProvider
      initialMetrics={initialWindowMetrics ?? UNMEASURED_METRICS}
      style={styles.window}
    >
      <StatusBar style={isDark ? "light" : "dark"} />
      <View
        {...(Platform.OS === "web" && { lang: locale })}
        style={[styles.column, isWide && styles.borderedColumn]}
      >
        <FontLoader>{children}</FontLoader>
      </View>
    </SafeAreaProvider>
  );
}

function FontLoader({ children }: Readonly<{ children: ReactNode }>): ReactNode {
  const [areFontsLoaded, fontError] = useFonts(fontAssets);
  // A browser redraws text when a font arrives. A phone does not, so it waits for the bundled files.
  const canDrawText = Platform.OS === "web" || areFontsLoaded || fontError !== null;
  return canDrawText && children;
}

const buildStyles = (palette: Palette) =>
  StyleSheet.create({
    window: { backgroundColor: palette.page },
    column: { flex: 1, width: "100%", maxWidth: MAX_COLUMN_WIDTH, alignSelf: "center" },
    borderedColumn: { borderLeftWidth: 1, borderRightWidth: 1, borderColor: palette.line },
  });
