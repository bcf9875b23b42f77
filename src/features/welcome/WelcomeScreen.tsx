import Flame from "lucide-react-native/icons/flame";
import Route from "lucide-react-native/icons/route";
import Terminal from "lucide-react-native/icons/terminal";
import type { ReactElement } from "react";
import { StyleSheet, useWindowDimensions, View } from "react-native";

import { AppText } from "../../components/AppText";
import { IconLabel } from "../../components/IconLabel";
import { Column } from "../../components/layout";
import { Logo } from "../../components/Logo";
import { Notice } from "../../components/Notice";
import { Screen } from "../../components/Screen";
import { Touchable } from "../../components/Touchable";
import type { ScreenProps } from "../../navigation/routes";
import { welcomeMessages } from "../../preferences/messages/welcome";
import { useMessages } from "../../preferences/preferencesContext";
import { space } from "../../theme/tokens";
import { LanguageSwitch } from "../shared/LanguageSwitch";
import { useApplication, useObservable } from "../shared/sessionHooks";
import { SignInButtons } from "./SignInButtons";

// Below this height the full-size introduction would push sign-in buttons out of view.
const COMPACT_WINDOW_HEIGHT = 800;

export function WelcomeScreen({ navigation }: ScreenProps<"Welcome">): ReactElement {
  const messages = useMessages(welcomeMessages);
  const isAccountDeleted = useObservable(useApplication().isAccountDeleted);
  const isCompact = useWindowDimensions().height < COMPACT_WINDOW_HEIGHT;
  return (
    <Screen>
      <View style={styles.language}>
        <LanguageSwitch />
      </View>
      <Notice isAnnounced text={isAccountDeleted ? messages.accountDeleted : null} />
      <Column gap={isCompact ? "md" : "gutter"} style={styles.introduction}>
        <Column gap="xs">
          <View style={isCompact ? styles.compactBrand : styles.brand}>
            <Logo size={isCompact ? 44 : 76} />
            <AppText role="heading" variant="display">
              Pipewise
            </AppText>
          </View>
          <AppText color="softText" style={styles.tagline}>
            {messages.tagline}
          </AppText>
        </Column>
        <IconLabel glyph={Route} {...messages.values.tracks} />
        <IconLabel glyph={Terminal} {...messages.values.code} />
        <IconLabel glyph={Flame} {...messages.values.habit} />
      </Column>
      <Column gap="sm">
        <SignInButtons onChooseEmail={() => navigation.navigate("EmailAddress")} />
        <Touchable onPress={() => navigation.navigate("Privacy")}>
          <AppText variant="caption" isCentered style={styles.link}>
            {messages.privacyPolicy}
          </AppText>
        </Touchable>
      </Column>
    </Screen>
  );
}

const styles = StyleSheet.create({
  language: { alignItems: "flex-end", paddingTop: space.sm },
  introduction: { flexGrow: 1, justifyContent: "center", paddingBottom: space.sm },
  brand: { gap: space.gutter },
  compactBrand: { flexDirection: "row", flexWrap: "wrap", alignItems: "center", gap: space.md },
  tagline: { fontSize: 18, lineHeight: 26 },
  link: { textDecorationLine: "underline" },
});
