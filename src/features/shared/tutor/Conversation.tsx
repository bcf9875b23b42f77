import { type ReactElement, useRef } from "react";
import { AccessibilityInfo, type ScrollView } from "react-native";

import type { TutorChat } from "../../../application/tutor/tutorChat";
import { AppText } from "../../../components/AppText";
import { Button } from "../../../components/Button";
import { Notice, OfflineNotice } from "../../../components/Notice";
import { LoadingView } from "../../../components/StatusView";
import { tutorMessages } from "../../../preferences/messages/tutor";
import { useLocale, useMessages } from "../../../preferences/preferencesContext";
import { FailureView } from "../FailureView";
import type { CurrentStep } from "../player/stepViewModel";
import { useLearnerView } from "../sessionHooks";
import { UpgradeSheet, UpgradeView } from "../UpgradeSheet";
import { AttachedStep } from "./AttachedStep";
import { Composer } from "./Composer";
import { ExchangeList } from "./ExchangeList";
import { Openers } from "./Openers";
import { PanelLayout } from "./PanelLayout";
import { getFailureKind } from "./tutorViewModel";
import { useConversation } from "./useConversation";

export type ConversationProps = Readonly<{
  chat: TutorChat;
  /** Attached to every message. Absent in the full chat. */
  currentStep?: CurrentStep;
  /** The messages that a free learner has left today. Null for a premium learner. */
  freeMessageCount: number | null;
  /** Called just before the Premium screen opens. */
  onUpgrade?: () => void;
}>;

export function Conversation({
  chat,
  currentStep,
  freeMessageCount,
  onUpgrade,
}: ConversationProps): ReactElement {
  const locale = useLocale();
  const messages = useMessages(tutorMessages);
  const { isPremium } = useLearnerView();
  const scrollRef = useRef<ScrollView>(null);
  const contextRef = currentStep?.itemRef ?? null;
  const conversation = useConversation(chat, contextRef);
  const { connection, exchanges, isReplyPending } = conversation;
  const failureKind = getFailureKind(conversation.errorCode, isPremium);
  const canSend = connection !== "offline" && !isReplyPending;

  async function sendDraft(): Promise<void> {
    const answer = currentStep?.isAnswered ? currentStep.answer : null;
    await chat.sendDraft({ locale, contextRef, answer });
    if (chat.state.getValue().errorCode === null) {
      AccessibilityInfo.announceForAccessibility(messages.replyArrived);
    }
  }

  function handleUpgrade(): void {
    chat.clearError();
    onUpgrade?.();
  }

  const offer = { body: messages.limitBody, onClose: chat.clearError, onUpgrade: handleUpgrade };
  // A step's chat is already in a sheet, and iOS cannot dismiss two nested modals at once.
  if (failureKind === "upgradePrompt" && currentStep) {
    return (
      <PanelLayout>
        <UpgradeView title={messages.limitTitle} {...offer} />
      </PanelLayout>
    );
  }

  const footer = (
    <>
      {connection === "offline" && <OfflineNotice text={messages.offlineNotice} />}
      {failureKind && failureKind !== "upgradePrompt" && connection !== "offline" && (
        <Notice tone="danger" text={messages[failureKind]} />
      )}
      <Composer
        draft={chat.draft}
        isReplyPending={isReplyPending}
        canSend={canSend}
        onSend={sendDraft}
      />
      {freeMessageCount !== null && (
        <AppText variant="caption" isCentered>
          {messages.remainingCount(freeMessageCount)}
        </AppText>
      )}
    </>
  );

  return (
    <>
      <PanelLayout scrollRef={scrollRef} footer={footer}>
        {currentStep && <AttachedStep step={currentStep.step} />}
        {conversation.hasEarlierMessages && (
          <Button
            kind="plain"
            label={messages.showEarlier}
            onPress={conversation.loadEarlierMessages}
          />
        )}
        <ExchangeList exchanges={exchanges} showsOrigin={!currentStep} scrollRef={scrollRef} />
        {exchanges.length === 0 && connection === "connecting" && <LoadingView />}
        {connection === "failed" && (
          <FailureView
            title={messages.listenerFailedTitle}
            body={messages.listenerFailedBody}
            onRetry={conversation.restartListener}
          />
        )}
        {exchanges.length === 0 && (connection === "live" || connection === "offline") && (
          <Openers
            draft={chat.draft}
            currentStep={currentStep}
            canSend={canSend}
            onSend={sendDraft}
          />
        )}
      </PanelLayout>
      {failureKind === "upgradePrompt" && <UpgradeSheet title={messages.limitTitle} {...offer} />}
    </>
  );
}
