import { useIsFocused } from "@react-navigation/native";
import Route from "lucide-react-native/icons/route";
import { type ReactElement, useDeferredValue, useEffect, useRef, useState } from "react";
import { type ScrollView, View } from "react-native";

import { Screen } from "../../components/Screen";
import { scrollToChild } from "../../components/scrollToChild";
import { SegmentedControl } from "../../components/SegmentedControl";
import { StatusView } from "../../components/StatusView";
import type { Track } from "../../content/documentSchemas";
import { pathMessages } from "../../preferences/messages/path";
import { useMessages } from "../../preferences/preferencesContext";
import { TabHeader } from "../shared/headers";
import { useLearnerView } from "../shared/sessionHooks";
import { TrackSection } from "./TrackSection";

// Leaves the previous unit or the track's heading visible above the current unit.
const CURRENT_UNIT_TOP_MARGIN = 200;

export function PathScreen(): ReactElement {
  const view = useLearnerView();
  const messages = useMessages(pathMessages);
  const isFocused = useIsFocused();
  const [trackKind, setTrackKind] = useState<Track["kind"]>(
    view.nextLesson?.trackAccess.track.kind ?? "core",
  );
  const scrollRef = useRef<ScrollView>(null);
  const listRef = useRef<View>(null);
  const currentUnitRef = useRef<View>(null);
  const lastScrollTargetRef = useRef<string | null>(null);
  const scrollTarget = `${trackKind}/${view.nextLesson?.unitAccess.unit.id}`;
  const tracks = view.path.filter(({ track }) => track.kind === trackKind);
  // Tracks beyond the current one and the next start out of view, so they mount in a later render.
  const currentTrackIndex = tracks.findIndex((access) => access === view.nextLesson?.trackAccess);
  const mountedTrackCount = useDeferredValue(Infinity, Math.max(0, currentTrackIndex) + 2);

  useEffect(() => {
    if (!isFocused || !listRef.current || lastScrollTargetRef.current === scrollTarget) return;
    lastScrollTargetRef.current = scrollTarget;
    scrollRef.current?.scrollTo({ y: 0, animated: false });
    scrollToChild(currentUnitRef, {
      scrollRef,
      contentRef: listRef,
      topMargin: CURRENT_UNIT_TOP_MARGIN,
    });
  }, [isFocused, scrollTarget]);

  return (
    <Screen
      isTab
      scrollRef={scrollRef}
      header={
        <>
          <TabHeader title={messages.title} />
          <SegmentedControl
            label={messages.title}
            segments={messages.sections}
            value={trackKind}
            onChange={(kind) => setTrackKind(kind)}
          />
        </>
      }
    >
      <View ref={listRef} collapsable={false}>
        {tracks.slice(0, mountedTrackCount).map((trackAccess) => (
          <TrackSection
            key={trackAccess.track.id}
            view={view}
            trackAccess={trackAccess}
            currentUnitRef={currentUnitRef}
          />
        ))}
      </View>
      {tracks.length === 0 && (
        <StatusView glyph={Route} title={messages.emptyTitle} body={messages.emptyBody} />
      )}
    </Screen>
  );
}
