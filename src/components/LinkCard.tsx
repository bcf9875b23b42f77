import ChevronRight from "lucide-react-native/icons/chevron-right";
import type { ReactElement } from "react";

import { Card } from "./Card";
import { useIsTextLarge } from "./fontScale";
import { Icon } from "./Icon";
import { IconLabel, type IconLabelProps } from "./IconLabel";
import { Touchable } from "./Touchable";

type LinkCardProps = IconLabelProps & Readonly<{ onPress: () => void; isDisabled?: boolean }>;

/** A card that opens another screen. */
export function LinkCard({ onPress, isDisabled, ...labelProps }: LinkCardProps): ReactElement {
  const hasChevron = !useIsTextLarge() && !isDisabled;
  return (
    <Touchable onPress={() => onPress()} disabled={isDisabled}>
      <Card>
        <IconLabel trailing={hasChevron && <Icon glyph={ChevronRight} />} {...labelProps} />
      </Card>
    </Touchable>
  );
}
