import Crown from "lucide-react-native/icons/crown";
import type { ReactElement } from "react";

import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { IconLabel } from "../../components/IconLabel";
import { Column } from "../../components/layout";
import { Sheet } from "../../components/Sheet";
import { StatusView } from "../../components/StatusView";
import { upgradeMessages } from "../../preferences/messages/upgrade";
import { useMessages } from "../../preferences/preferencesContext";
import { useStackNavigation } from "./useStackNavigation";

type UpgradeSheetProps = Readonly<{
  /** The limit that the learner has reached. */
  title: string;
  /** What Premium changes about that limit. */
  body: string;
  onClose: () => void;
  /** Called instead of `onClose` just before the Premium screen opens. */
  onUpgrade?: () => void;
}>;

export function UpgradeSheet({ title, body, ...actions }: UpgradeSheetProps): ReactElement {
  const { terms } = useMessages(upgradeMessages);
  return (
    <Sheet title={title} onClose={actions.onClose}>
      <AppText color="softText">{body}</AppText>
      <Card borderTone="premium">
        <IconLabel glyph={Crown} tone="premium" title="Pipewise Premium" detail={terms} />
      </Card>
      <UpgradeButtons {...actions} />
    </Sheet>
  );
}

/** The same prompt, centred in a tall sheet that is already open. */
export function UpgradeView({ title, body, ...actions }: UpgradeSheetProps): ReactElement {
  return (
    <StatusView glyph={Crown} tone="premium" title={title} body={body}>
      <UpgradeButtons {...actions} />
    </StatusView>
  );
}

function UpgradeButtons({
  onClose,
  onUpgrade = onClose,
}: Pick<UpgradeSheetProps, "onClose" | "onUpgrade">): ReactElement {
  const navigation = useStackNavigation();
  const messages = useMessages(upgradeMessages);

  function openPremium(): void {
    onUpgrade();
    navigation.navigate("Premium");
  }

  return (
    <Column gap="xs">
      <Button label={messages.seePremium} onPress={openPremium} />
      <Button kind="plain" label={messages.notNow} onPress={onClose} />
    </Column>
  );
}
