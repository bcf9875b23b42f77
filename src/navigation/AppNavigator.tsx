import { DefaultTheme, type InitialState, NavigationContainer } from "@react-navigation/native";
import { createNativeStackNavigator } from "@react-navigation/native-stack";
import {
  type ReactElement,
  type ReactNode,
  useContext,
  useMemo,
  useState,
  useSyncExternalStore,
} from "react";

import type { Session } from "../application/session";
import { RestoreScreen } from "../features/restore/RestoreScreen";
import { SessionContext, useObservable } from "../features/shared/sessionHooks";
import { usePalette } from "../preferences/preferencesContext";
import { darkPalette } from "../theme/palette";
import { DeferredOnboarding, DeferredScreen, DeferredScreenProvider } from "./DeferredScreen";
import type { StackRoutes } from "./routes";
import { TabsScreen } from "./TabsScreen";

type SessionProps = Readonly<{ session: Session }>;
type SetupProps = SessionProps & Readonly<{ onPlacementChoice: (takesPlacement: boolean) => void }>;
type ThemedContainerProps = Readonly<{ initialState?: InitialState; children: ReactNode }>;

const Stack = createNativeStackNavigator<StackRoutes>();

const SIGNED_OUT_SCREENS = ["Welcome", "EmailAddress", "EmailCode", "Privacy"] as const;
const SIGNED_IN_SCREENS = [
  "Unit",
  "Lesson",
  "Placement",
  "Quiz",
  "Flashcards",
  "Mistakes",
  "Settings",
  "EditProfile",
  "Badges",
  "DeleteAccount",
  "Privacy",
  "Premium",
  "Tutor",
  "DeepDives",
  "Article",
  "Interview",
  "InterviewItem",
  "TimedSet",
] as const;
// The full-screen back swipe of iOS 26 would leave a lesson while code is scrolled sideways.
const SIGNED_IN_OPTIONS = { headerShown: false, fullScreenGestureEnabled: false };
const PLACEMENT_STATE: InitialState = { routes: [{ name: "Tabs" }, { name: "Placement" }] };

export function AppNavigator(): ReactElement {
  const session = useContext(SessionContext);
  return (
    <DeferredScreenProvider>
      {session ? <SignedInNavigator key={session.uid} session={session} /> : <SignedOutNavigator />}
    </DeferredScreenProvider>
  );
}

function SignedOutNavigator(): ReactElement {
  return (
    <ThemedContainer>
      <Stack.Navigator screenOptions={{ headerShown: false }}>
        {SIGNED_OUT_SCREENS.map((name) => (
          <Stack.Screen key={name} name={name} component={DeferredScreen} />
        ))}
      </Stack.Navigator>
    </ThemedContainer>
  );
}

function SignedInNavigator({ session }: SessionProps): ReactElement {
  const isRestored = useSyncExternalStore(
    session.view.subscribe,
    () => session.view.getValue() !== null,
  );
  const [takesPlacement, setTakesPlacement] = useState(false);
  if (!isRestored) return <AccountSetup session={session} onPlacementChoice={setTakesPlacement} />;
  return (
    <ThemedContainer initialState={takesPlacement ? PLACEMENT_STATE : undefined}>
      <Stack.Navigator screenOptions={SIGNED_IN_OPTIONS}>
        <Stack.Screen name="Tabs" component={TabsScreen} />
        {SIGNED_IN_SCREENS.map((name) => (
          <Stack.Screen key={name} name={name} component={DeferredScreen} />
        ))}
      </Stack.Navigator>
    </ThemedContainer>
  );
}

function AccountSetup({ session, onPlacementChoice }: SetupProps): ReactElement {
  const outcome = useObservable(session.sync.lastOutcome);
  const catalog = useObservable(session.content.catalog);
  // Latched, so that a later connection failure does not discard the form.
  const [isOnboarding, setIsOnboarding] = useState(false);
  const isProfileMissing = outcome?.kind === "failed" && outcome.code === "profile-missing";
  if (!isOnboarding && isProfileMissing && catalog) setIsOnboarding(true);
  if (!isOnboarding) return <RestoreScreen />;
  return (
    <ThemedContainer>
      <DeferredOnboarding onPlacementChoice={onPlacementChoice} />
    </ThemedContainer>
  );
}

function ThemedContainer({ initialState, children }: ThemedContainerProps): ReactElement {
  const palette = usePalette();
  const theme = useMemo(() => {
    const colors = { ...DefaultTheme.colors, background: palette.page };
    return { ...DefaultTheme, dark: palette === darkPalette, colors };
  }, [palette]);
  return (
    <NavigationContainer
      theme={theme}
      initialState={initialState}
      documentTitle={{ enabled: false }}
    >
      {children}
    </NavigationContainer>
  );
}
