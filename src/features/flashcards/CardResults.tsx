import CircleCheck from "lucide-react-native/icons/circle-check";
import Layers from "lucide-react-native/icons/layers";
import type { ReactElement } from "react";

import type { CardRunSummary } from "../../application/flashcards/cardRun";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { IconLabel } from "../../components/IconLabel";
import { Screen } from "../../components/Screen";
import { computeScore, isPassingScore } from "../../domain/grading";
import { DAILY_CARD_XP_CAP } from "../../domain/xp";
import { commonMessages } from "../../preferences/messages/common";
import { flashcardMessages } from "../../preferences/messages/flashcards";
import { useMessages } from "../../preferences/preferencesContext";
import { Rewards } from "../shared/Rewards";
import { ScoreSummary } from "../shared/ScoreSummary";
import { useLearnerView } from "../shared/sessionHooks";
import { StorageFullNotice } from "../shared/SyncIndicator";
import { useDeckOverview } from "../shared/useDeckOverview";
import { useStackNavigation } from "../shared/useStackNavigation";

type CardResultsProps = Readonly<{ summary: CardRunSummary; onStartNext: () => void }>;

export function CardResults({ summary, onStartNext }: CardResultsProps): ReactElement {
  const navigation = useStackNavigation();
  const view = useLearnerView();
  const messages = useMessages(flashcardMessages);
  const { done } = useMessages(commonMessages);
  const { deck, title, detail } = useDeckOverview();
  const { ratings, award, streakBefore } = summary;
  const score = computeScore(ratings.map(({ rating }) => ({ correct: rating !== "again" })));
  const isCaughtUp = deck.kind === "caughtUp";

  return (
    <Screen
      footer={
        <>
          <Button
            kind="outline"
            label={isCaughtUp ? messages.extraPractice : messages.keepReviewing}
            onPress={onStartNext}
          />
          <Button label={done} onPress={navigation.goBack} />
        </>
      }
    >
      <ScoreSummary
        score={score}
        headline={messages.summaryTitle}
        subtitle={messages.reviewedCount(ratings.length)}
        isCelebrated={isPassingScore(score)}
      />
      <StorageFullNotice />
      {award && (
        <Rewards
          view={view}
          award={award}
          xpCaption={messages.xpRule(DAILY_CARD_XP_CAP)}
          streakBefore={streakBefore}
        />
      )}
      <Card>
        <IconLabel
          glyph={isCaughtUp ? CircleCheck : Layers}
          tone={isCaughtUp ? "success" : "accent"}
          title={title}
          detail={detail}
        />
      </Card>
    </Screen>
  );
}
