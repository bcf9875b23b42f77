import { TabRouter, useNavigationBuilder } from "@react-navigation/native";
import { type ReactElement, type ReactNode, useState } from "react";

import { Layer } from "../components/Layer";
import { Column } from "../components/layout";
import { TabStrip } from "./TabStrip";

/** Mounts each tab at its first visit and keeps it mounted. Android's Back returns to the first. */
export function TabNavigator({ children }: Readonly<{ children: ReactNode }>): ReactElement {
  const { state, descriptors, navigation, render } = useNavigationBuilder(TabRouter, { children });
  const [visitedIndexes, setVisitedIndexes] = useState([state.index]);
  if (!visitedIndexes.includes(state.index)) setVisitedIndexes([...visitedIndexes, state.index]);

  return render(
    <>
      <Column gap="none" fill>
        {state.routes.map(
          ({ key }, index) =>
            visitedIndexes.includes(index) && (
              <Layer key={key} isShown={index === state.index}>
                {descriptors[key]?.render()}
              </Layer>
            ),
        )}
      </Column>
      <TabStrip selectedName={state.routeNames[state.index]} onSelect={navigation.navigate} />
    </>,
  );
}
