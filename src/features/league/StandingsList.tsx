import { useIsFocused } from "@react-navigation/native";
import ArrowDown from "lucide-react-native/icons/arrow-down";
import ArrowUp from "lucide-react-native/icons/arrow-up";
import { Fragment, type ReactElement, type RefObject, useEffect, useRef, useState } from "react";
import { type ScrollView, StyleSheet, useWindowDimensions, View } from "react-native";

import { AppText } from "../../components/AppText";
import { Icon } from "../../components/Icon";
import { Row } from "../../components/layout";
import { scrollToChild } from "../../components/scrollToChild";
import type { Zone } from "../../domain/league";
import { leagueMessages } from "../../preferences/messages/league";
import { useMessages } from "../../preferences/preferencesContext";
import { space } from "../../theme/tokens";
import { OwnRow, RivalRow } from "./entryRows";
import { type StandingsRow, ZONE_TONES } from "./leagueViewModel";

// The share of the window's height that stays above the learner's own row after scrolling to it.
const OWN_ROW_OFFSET_RATIO = 0.35;

type StandingsListProps = Readonly<{
  rows: readonly StandingsRow[];
  /** The scroll view that contains this list. */
  scrollRef: RefObject<ScrollView | null>;
  shouldRevealOwnRow: boolean;
  onSetNameHidden: (uid: string, isHidden: boolean) => void;
}>;

export function StandingsList({
  rows,
  scrollRef,
  shouldRevealOwnRow,
  onSetNameHidden,
}: StandingsListProps): ReactElement {
  const isFocused = useIsFocused();
  const ownRowOffset = useWindowDimensions().height * OWN_ROW_OFFSET_RATIO;
  const [expandedUid, setExpandedUid] = useState<string | null>(null);
  const listRef = useRef<View>(null);
  const ownRowRef = useRef<View>(null);
  const ownXp = rows.find(({ isOwn }) => isOwn)?.weeklyXp;

  // Depends on the learner's XP and not their rank, so that a rival's XP never moves the list.
  useEffect(() => {
    if (!isFocused || !shouldRevealOwnRow) return;
    scrollToChild(ownRowRef, { scrollRef, contentRef: listRef, topMargin: ownRowOffset });
  }, [isFocused, shouldRevealOwnRow, ownXp, ownRowOffset, scrollRef]);

  return (
    <View ref={listRef} collapsable={false}>
      {rows.map((row) => (
        <Fragment key={row.userId}>
          {row.isFirstDemoted && <ZoneDivider zone="demotion" />}
          {row.isOwn ? (
            <OwnRow ref={ownRowRef} row={row} />
          ) : (
            <RivalRow
              row={row}
              isExpanded={row.userId === expandedUid}
              onPress={() => setExpandedUid(row.userId === expandedUid ? null : row.userId)}
              onSetNameHidden={(isHidden) => onSetNameHidden(row.userId, isHidden)}
            />
          )}
          {row.isLastPromoted && <ZoneDivider zone="promotion" />}
        </Fragment>
      ))}
    </View>
  );
}

function ZoneDivider({ zone }: Readonly<{ zone: Exclude<Zone, "neutral"> }>): ReactElement {
  const { zones } = useMessages(leagueMessages);
  return (
    <Row gap="xs" style={styles.divider}>
      <Icon glyph={zone === "promotion" ? ArrowUp : ArrowDown} color={ZONE_TONES[zone]} size={14} />
      <AppText variant="eyebrow" color={ZONE_TONES[zone]}>
        {zones[zone]}
      </AppText>
    </Row>
  );
}

const styles = StyleSheet.create({
  divider: { justifyContent: "center", paddingVertical: space.sm },
});
