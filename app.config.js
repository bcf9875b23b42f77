const { readdirSync } = require("node:fs");
const { join, relative } = require("node:path");

const APP_ID = "app.pipewise";
const MARK_BACKGROUND = "#10343F";
const DARK_PAGE = "#0A1426";
const LIGHT_PAGE = "#F3F6FA";

/**
 * Builds the Expo config. Asset paths are relative to `projectRoot`, so dev/ uses the same function.
 * @param {import("expo/config").ConfigContext} context
 * @returns {import("expo/config").ExpoConfig}
 */
module.exports = function buildExpoConfig({ projectRoot }) {
  const assetDirectory = relative(projectRoot, join(__dirname, "assets"));
  const getAssetPath = (name) => join(assetDirectory, `${name}.png`);
  const fontPaths = readdirSync(join(__dirname, "assets", "fonts"))
    .filter((fileName) => fileName.endsWith(".ttf"))
    .map((fileName) => join(assetDirectory, "fonts", fileName));
  return {
    name: "Pipewise",
    slug: "pipewise",
    description: "Data engineering, five minutes a day.",
    version: "1.1.0",
    platforms: ["ios", "android", "web"],
    orientation: "portrait",
    userInterfaceStyle: "automatic",
    icon: getAssetPath("icon"),
    ios: {
      bundleIdentifier: APP_ID,
      usesAppleSignIn: true,
      config: { usesNonExemptEncryption: false },
    },
    android: {
      package: APP_ID,
      // A restored backup would carry one device's session and result queue to another.
      allowBackup: false,
      adaptiveIcon: {
        foregroundImage: getAssetPath("adaptive-icon"),
        monochromeImage: getAssetPath("monochrome-icon"),
        backgroundColor: MARK_BACKGROUND,
      },
      blockedPermissions: [
        "android.permission.READ_EXTERNAL_STORAGE",
        "android.permission.WRITE_EXTERNAL_STORAGE",
        "android.permission.SYSTEM_ALERT_WINDOW",
      ],
    },
    web: {
      bundler: "metro",
      output: "single",
      favicon: getAssetPath("favicon"),
      themeColor: DARK_PAGE,
    },
    plugins: [
      "expo-apple-authentication",
      // Embedded fonts are ready at launch, so a phone draws Home without loading them first.
      ["expo-font", { fonts: fontPaths }],
      ["expo-localization", { supportedLocales: ["en", "es"] }],
      ["expo-notifications", { icon: getAssetPath("notification-icon"), color: "#0A6C7C" }],
      [
        "expo-splash-screen",
        {
          image: getAssetPath("splash-icon"),
          imageWidth: 180,
          backgroundColor: LIGHT_PAGE,
          dark: { image: getAssetPath("splash-icon"), backgroundColor: DARK_PAGE },
        },
      ],
      ...listGoogleSignInPlugins(process.env.EXPO_PUBLIC_GOOGLE_IOS_CLIENT_ID),
    ],
  };
};

/** The plugin requires a URL scheme, which is `iosClientId` with its dot-separated parts reversed. */
function listGoogleSignInPlugins(iosClientId) {
  if (!iosClientId) return [];
  const iosUrlScheme = iosClientId.split(".").reverse().join(".");
  return [["@react-native-google-signin/google-signin", { iosUrlScheme }]];
}
