import { memo, useEffect, useRef } from "react";
import { Platform, ScrollView, useWindowDimensions, View } from "react-native";

import { AutoFocusText } from "../../../components/AutoFocusText";
import { Button } from "../../../components/Button";
import { Disclosure } from "../../../components/Disclosure";
import { MaxFontScaleContext } from "../../../components/fontScale";
import { Column, Row } from "../../../components/layout";
import { Markdown } from "../../../components/markdown/Markdown";
import { PinnedFooter } from "../../../components/PinnedFooter";
import { useIsShown } from "../../../components/shownContext";
import { useLocalizer } from "../../../components/useLocalizer";
import { getPlainText, parseMarkdown } from "../../../content/markdown";
import type { PlayableItem } from "../../../content/playableItem";
import type { Answer } from "../../../domain/grading";
import { commonMessages } from "../../../preferences/messages/common";
import { playerMessages } from "../../../preferences/messages/player";
import { useMessages } from "../../../preferences/preferencesContext";
import { MAX_FONT_SCALE, space } from "../../../theme/tokens";
import { ReportButton } from "../ReportButton";
import { VerdictIcon } from "./OptionCard";
import { OptionList } from "./OptionList";
import { listWrongOptionNotes } from "./stepViewModel";

type FeedbackProps = PlayableItem &
  Readonly<{ answer: Answer; isCorrect: boolean; onContinue: () => void }>;

const MAX_HEIGHT_FRACTION = 0.36;

export const Feedback = memo(function Feedback({
  itemRef,
  step,
  answer,
  isCorrect,
  onContinue,
}: FeedbackProps) {
  const continueLabel = useMessages(commonMessages).continue;
  const messages = useMessages(playerMessages);
  const localize = useLocalizer();
  const maxHeight = useWindowDimensions().height * MAX_HEIGHT_FRACTION;
  const scrollRef = useRef<ScrollView>(null);
  const isShown = useIsShown();

  // iOS has no persistent scroll bar to show that a long explanation continues.
  useEffect(() => {
    if (isShown) scrollRef.current?.flashScrollIndicators();
  }, [isShown]);

  const tone = isCorrect ? "success" : "danger";
  const verdict = isCorrect ? messages.correct : messages.incorrect;
  const explanation = localize(step.explanation);
  const isIncomplete =
    !isCorrect && step.type !== "order" && answer.every((index) => step.correct.includes(index));
  const notes = isIncomplete
    ? messages.missedOptions
    : listWrongOptionNotes(step, answer).map(localize).join("\n\n");
  const summary = notes || explanation;
  // A browser reads the whole alert instead.
  const spokenText =
    Platform.OS === "web" ? undefined : `${verdict}. ${getPlainText(parseMarkdown(summary))}`;

  return (
    <PinnedFooter tone={tone}>
      <View role="alert">
        <Row gap="sm">
          <VerdictIcon isCorrect={isCorrect} size={24} />
          <Column fill>
            {/* iOS caches a Text's label until its visible string changes, so `key` remounts it. */}
            <AutoFocusText
              key={spokenText}
              variant="heading"
              color={tone}
              accessibilityLabel={spokenText}
            >
              {verdict}
            </AutoFocusText>
          </Column>
          <ReportButton subject={{ kind: "question", ref: itemRef }} />
        </Row>
        <ScrollView
          ref={scrollRef}
          tabIndex={0}
          persistentScrollbar
          style={{ maxHeight, marginBottom: space.xs }}
        >
          {/* The explanation scrolls, so it is exempt from the footer's limit. */}
          <MaxFontScaleContext value={MAX_FONT_SCALE}>
            <Column gap="sm">
              {step.type === "order" && !isCorrect && (
                <OptionList
                  title={messages.rightOrder}
                  tone="softText"
                  step={step}
                  answer={step.correct}
                />
              )}
              <Markdown source={summary} />
            </Column>
            {notes !== "" && explanation !== "" && (
              <Disclosure title={messages.fullExplanation} isCompact>
                <Markdown source={explanation} />
              </Disclosure>
            )}
          </MaxFontScaleContext>
        </ScrollView>
      </View>
      <Button label={continueLabel} onPress={onContinue} />
    </PinnedFooter>
  );
});
