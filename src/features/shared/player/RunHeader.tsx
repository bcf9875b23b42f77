import X from "lucide-react-native/icons/x";
import type { ReactElement, ReactNode } from "react";

import { AppText } from "../../../components/AppText";
import type { Glyph } from "../../../components/Icon";
import { IconButton } from "../../../components/IconButton";
import { Row } from "../../../components/layout";
import { ProgressBar } from "../../../components/ProgressBar";
import { playerMessages } from "../../../preferences/messages/player";
import { useMessages } from "../../../preferences/preferencesContext";

type RunProgressProps = Readonly<{
  /** 1-based. */
  stepNumber: number;
  stepCount: number;
}>;

type RunHeaderProps = Readonly<{
  /** A RunProgress, which can change without the rest of the header rendering again. */
  progress: ReactNode;
  closeGlyph?: Glyph;
  closeLabel: string;
  onClose: () => void;
  trailing?: ReactNode;
}>;

export function RunHeader({
  progress,
  closeGlyph = X,
  closeLabel,
  onClose,
  trailing,
}: RunHeaderProps): ReactElement {
  return (
    <Row gap="sm">
      <IconButton glyph={closeGlyph} label={closeLabel} onPress={onClose} edge="start" />
      {progress}
      {trailing}
    </Row>
  );
}

export function RunProgress({ stepNumber, stepCount }: RunProgressProps): ReactElement {
  const { stepOf } = useMessages(playerMessages);
  return (
    <>
      <ProgressBar fill label={stepOf(stepNumber, stepCount)} value={stepNumber} max={stepCount} />
      <AppText variant="caption">{`${stepNumber} / ${stepCount}`}</AppText>
    </>
  );
}
