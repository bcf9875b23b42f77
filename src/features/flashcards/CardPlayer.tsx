import { type ReactElement, useRef, useState } from "react";
import type { ScrollView } from "react-native";

import type { CardPosition, CardRun } from "../../application/flashcards/cardRun";
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { Screen } from "../../components/Screen";
import { useTapGuard } from "../../components/useTapGuard";
import type { Rating } from "../../domain/cardSchedule";
import { flashcardMessages } from "../../preferences/messages/flashcards";
import { useMessages } from "../../preferences/preferencesContext";
import { RunHeader, RunProgress } from "../shared/player/RunHeader";
import { useServices } from "../shared/sessionHooks";
import { useStackNavigation } from "../shared/useStackNavigation";
import { FlipCard } from "./FlipCard";
import { RatingButtons } from "./RatingButtons";

type CardPlayerProps = CardPosition & Readonly<{ run: CardRun }>;

export function CardPlayer({ run, item, itemIndex }: CardPlayerProps): ReactElement {
  const navigation = useStackNavigation();
  const { playHaptic } = useServices();
  const messages = useMessages(flashcardMessages);
  // Show answer and the ratings appear at the same position.
  const { isGuarding, startGuard } = useTapGuard();
  const [flippedCardId, setFlippedCardId] = useState<string | null>(null);
  const scrollRef = useRef<ScrollView>(null);
  const isFlipped = flippedCardId === item.card.id;

  function flipCard(): void {
    startGuard();
    setFlippedCardId(item.card.id);
    scrollRef.current?.scrollTo({ y: 0, animated: false });
  }

  function rateCard(rating: Rating): void {
    startGuard();
    playHaptic("selection");
    run.rateCard(item.card.id, rating);
    scrollRef.current?.scrollTo({ y: 0, animated: false });
  }

  return (
    <Screen
      scrollRef={scrollRef}
      header={
        <RunHeader
          progress={<RunProgress stepNumber={itemIndex + 1} stepCount={run.items.length} />}
          closeLabel={messages.leave}
          onClose={itemIndex === 0 ? navigation.goBack : run.finishRun}
        />
      }
      footer={
        <>
          <AppText variant="caption" isCentered>
            {isFlipped ? messages.ratingPrompt : messages.recallPrompt}
          </AppText>
          {isFlipped ? (
            <RatingButtons schedule={item.schedule} isInert={isGuarding} onRate={rateCard} />
          ) : (
            <Button label={messages.showAnswer} isInert={isGuarding} onPress={flipCard} />
          )}
        </>
      }
    >
      <FlipCard key={item.card.id} {...item} isFlipped={isFlipped} onFlip={flipCard} />
    </Screen>
  );
}
