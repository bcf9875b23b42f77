import { useFocusEffect } from "@react-navigation/native";
import CircleAlert from "lucide-react-native/icons/circle-alert";
import CloudOff from "lucide-react-native/icons/cloud-off";
import RefreshCw from "lucide-react-native/icons/refresh-cw";
import X from "lucide-react-native/icons/x";
import { type ReactElement, useCallback, useState } from "react";

import {
  countUnreadableResults,
  dismissUnreadableResults,
} from "../../application/sync/unreadableResults";
import { AppText } from "../../components/AppText";
import { Icon } from "../../components/Icon";
import { IconButton } from "../../components/IconButton";
import { Column, Row } from "../../components/layout";
import { Notice } from "../../components/Notice";
import { commonMessages } from "../../preferences/messages/common";
import { useMessages } from "../../preferences/preferencesContext";
import { useObservable, useSession } from "./sessionHooks";

/** Draws nothing while the device is online and every result has synced. */
export function SyncIndicator(): ReactElement {
  return (
    <>
      <QueueStatus />
      <UnreadableResultsNotice />
    </>
  );
}

function QueueStatus(): ReactElement | null {
  const { services, sync, learnerStore } = useSession();
  const messages = useMessages(commonMessages);
  const hasNetworkLink = useObservable(services.isOnline);
  const outcome = useObservable(sync.lastOutcome);
  const pendingCount = useObservable(learnerStore.pendingCount);
  const refusedCount = useObservable(sync.refusedCount);
  const waitingCount = pendingCount - refusedCount;
  const isOffline =
    !hasNetworkLink || (outcome?.kind === "failed" && outcome.code === "unreachable");
  if (!isOffline && pendingCount === 0) return null;

  const onlineGlyph = refusedCount > 0 ? CircleAlert : RefreshCw;
  const parts = [
    isOffline && messages.offline,
    waitingCount > 0 && messages.resultsWaiting(waitingCount),
    refusedCount > 0 && messages.resultsRefused(refusedCount),
  ];
  return (
    <Row role="status" gap="sm">
      <Icon glyph={isOffline ? CloudOff : onlineGlyph} size={14} />
      <Column fill>
        <AppText variant="caption">{parts.filter(Boolean).join(" · ")}</AppText>
      </Column>
    </Row>
  );
}

function UnreadableResultsNotice(): ReactElement | null {
  const session = useSession();
  const messages = useMessages(commonMessages);
  const [unreadableCount, setUnreadableCount] = useState(0);
  // Each tab has its own notice, and the learner may have dismissed it on another tab.
  useFocusEffect(useCallback(() => setUnreadableCount(countUnreadableResults(session)), [session]));
  if (unreadableCount === 0) return null;

  function dismissNotice(): void {
    dismissUnreadableResults(session);
    setUnreadableCount(0);
  }

  return (
    <Notice
      tone="xp"
      text={messages.resultsUnreadable(unreadableCount)}
      trailing={<IconButton glyph={X} label={messages.close} onPress={dismissNotice} edge="end" />}
    />
  );
}

export function StorageFullNotice(): ReactElement {
  const { storageFull } = useMessages(commonMessages);
  const hasUnsavedResults = useObservable(useSession().learnerStore.hasUnsavedResults);
  return <Notice tone="danger" text={hasUnsavedResults ? storageFull : null} />;
}
