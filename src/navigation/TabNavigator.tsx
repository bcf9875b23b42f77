import {
  createNavigatorFactory,
  type NavigatorTypeBagBase,
  TabRouter,
  type TypedNavigator,
  useNavigationBuilder,
} from "@react-navigation/native";
import { type ReactElement, type ReactNode, useDeferredValue, useState } from "react";

import { Layer } from "../components/Layer";
import { Column } from "../components/layout";
import { ShownContext } from "../components/shownContext";
import type { TabRoutes } from "./routes";
import { TabStrip } from "./TabStrip";

type TabsTypeBag = NavigatorTypeBagBase & { ParamList: TabRoutes };

export const Tabs: TypedNavigator<TabsTypeBag> = createNavigatorFactory(TabNavigator)();

/** Mounts each tab at its first visit and keeps it mounted. Android's Back returns to the first. */
function TabNavigator({ children }: Readonly<{ children: ReactNode }>): ReactElement {
  const { state, descriptors, navigation, render } = useNavigationBuilder(TabRouter, { children });
  const [visitedIndexes, setVisitedIndexes] = useState([state.index]);
  if (!visitedIndexes.includes(state.index)) setVisitedIndexes([...visitedIndexes, state.index]);
  const deferredIndex = useDeferredValue(state.index);

  return render(
    <>
      <Column gap="none" fill>
        {state.routes.map(
          ({ key }, index) =>
            visitedIndexes.includes(index) && (
              <Layer key={key} isShown={index === state.index}>
                <ShownContext value={index === deferredIndex}>
                  {descriptors[key]?.render()}
                </ShownContext>
              </Layer>
            ),
        )}
      </Column>
      <TabStrip
        names={state.routeNames as (keyof TabRoutes)[]}
        selectedIndex={state.index}
        onSelect={navigation.navigate}
      />
    </>,
  );
}
