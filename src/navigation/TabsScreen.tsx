import type { ReactElement } from "react";

import { HomeScreen } from "../features/home/HomeScreen";
import { DeferredScreen } from "./DeferredScreen";
import { Tabs } from "./TabNavigator";

export function TabsScreen(): ReactElement {
  return (
    <Tabs.Navigator>
      <Tabs.Screen name="Home" component={HomeScreen} />
      <Tabs.Screen name="Path" component={DeferredScreen} />
      <Tabs.Screen name="Practice" component={DeferredScreen} />
      <Tabs.Screen name="League" component={DeferredScreen} />
      <Tabs.Screen name="Profile" component={DeferredScreen} />
    </Tabs.Navigator>
  );
}
