import { useNavigation } from "@react-navigation/native";
import ArrowLeft from "lucide-react-native/icons/arrow-left";
import type { ReactElement, ReactNode } from "react";

import { Column } from "../../components/layout";
import { PageIntro } from "../../components/PageIntro";
import { Screen } from "../../components/Screen";
import { commonMessages } from "../../preferences/messages/common";
import { useMessages } from "../../preferences/preferencesContext";
import { RunHeader, RunProgress } from "../shared/player/RunHeader";
import { useApplication } from "../shared/sessionHooks";
import { ONBOARDING_STEPS, type OnboardingStep } from "./onboardingForm";

type OnboardingPageProps = Readonly<{
  step: OnboardingStep;
  title: string;
  intro: string;
  footer: ReactNode;
  children: ReactNode;
}>;

export function OnboardingPage({
  step,
  title,
  intro,
  footer,
  children,
}: OnboardingPageProps): ReactElement {
  const navigation = useNavigation();
  const { signOut } = useApplication();
  const messages = useMessages(commonMessages);
  const stepNumber = ONBOARDING_STEPS.indexOf(step) + 1;
  const closeProps =
    stepNumber === 1
      ? { closeLabel: messages.signOut, onClose: signOut }
      : { closeGlyph: ArrowLeft, closeLabel: messages.back, onClose: navigation.goBack };
  const header = (
    <RunHeader
      progress={<RunProgress stepNumber={stepNumber} stepCount={ONBOARDING_STEPS.length} />}
      {...closeProps}
    />
  );
  return (
    <Screen header={header} footer={footer}>
      <PageIntro title={title} intro={intro} />
      <Column gap="gutter">{children}</Column>
    </Screen>
  );
}
