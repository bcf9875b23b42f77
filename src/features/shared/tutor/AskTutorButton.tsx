import Sparkles from "lucide-react-native/icons/sparkles";
import { type ReactElement, useState } from "react";

import type { StepRun } from "../../../application/runs/stepRun";
import { openTutorChat, type TutorChat } from "../../../application/tutor/tutorChat";
import { Pill } from "../../../components/Pill";
import { Sheet } from "../../../components/Sheet";
import { Touchable } from "../../../components/Touchable";
import { tutorMessages } from "../../../preferences/messages/tutor";
import { useMessages } from "../../../preferences/preferencesContext";
import { useObservable, useSession } from "../sessionHooks";
import { TutorPanel } from "./TutorPanel";

type StepTutorProps = Readonly<{ run: StepRun; chat: TutorChat; onUpgrade: () => void }>;

/** Opens the tutor in a sheet with the current step attached. Nothing is read until the first tap. */
export function AskTutorButton({ run }: Readonly<{ run: StepRun }>): ReactElement {
  const session = useSession();
  const messages = useMessages(tutorMessages);
  // Outlives the sheet, so that a reply still pending at close is shown on reopening.
  const [chat, setChat] = useState<TutorChat | null>(null);
  const [isOpen, setIsOpen] = useState(false);
  const closeSheet = (): void => setIsOpen(false);

  function openSheet(): void {
    setChat(chat ?? openTutorChat(session));
    setIsOpen(true);
  }

  return (
    <>
      <Touchable onPress={openSheet}>
        <Pill glyph={Sparkles} iconColor="accent" labelColor="accent" label={messages.askTutor} />
      </Touchable>
      {chat && isOpen && (
        <Sheet isTall title={messages.title} onClose={closeSheet}>
          <StepTutor run={run} chat={chat} onUpgrade={closeSheet} />
        </Sheet>
      )}
    </>
  );
}

function StepTutor({ run, ...panelProps }: StepTutorProps): ReactElement {
  const { item, response } = useObservable(run.position);
  const currentStep = {
    ...item,
    answer: response?.answer ?? [],
    isAnswered: response !== undefined,
  };
  return <TutorPanel {...panelProps} currentStep={currentStep} />;
}
