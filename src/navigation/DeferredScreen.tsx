import {
  type ComponentProps,
  type ComponentType,
  createContext,
  type ReactElement,
  type ReactNode,
  useContext,
  useEffect,
  useState,
} from "react";

import { LoadingView } from "../components/StatusView";
import { scheduleAfterPaint } from "../features/shared/scheduleAfterPaint";

type ScreenModule = typeof import("./deferredScreens");
type DeferredScreenProps = Readonly<{
  route: Readonly<{ name: keyof ScreenModule["screensByRoute"] }>;
}>;

const ScreenModuleContext = createContext<ScreenModule | null>(null);

/** Loads every screen except Home right after the first frame, so that they do not delay it. */
export function DeferredScreenProvider({
  children,
}: Readonly<{ children: ReactNode }>): ReactElement {
  const [screenModule, setScreenModule] = useState<ScreenModule | null>(null);
  const [loadError, setLoadError] = useState<unknown>(null);
  useEffect(() => {
    return scheduleAfterPaint(
      () => void import("./deferredScreens").then(setScreenModule, setLoadError),
    );
  }, []);
  if (loadError) throw loadError;
  return <ScreenModuleContext value={screenModule}>{children}</ScreenModuleContext>;
}

/** The component of every route in `screensByRoute`. It forwards the navigator's props. */
export function DeferredScreen(props: DeferredScreenProps): ReactElement {
  const screenModule = useContext(ScreenModuleContext);
  if (!screenModule) return <LoadingView />;
  const LoadedScreen = screenModule.screensByRoute[props.route.name] as ComponentType<object>;
  return <LoadedScreen {...props} />;
}

export function DeferredOnboarding(
  props: ComponentProps<ScreenModule["OnboardingFlow"]>,
): ReactElement {
  const screenModule = useContext(ScreenModuleContext);
  return screenModule ? <screenModule.OnboardingFlow {...props} /> : <LoadingView />;
}
