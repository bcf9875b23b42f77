import BookOpen from "lucide-react-native/icons/book-open";
import Crown from "lucide-react-native/icons/crown";
import { type ReactElement, useState } from "react";

import { Button } from "../../components/Button";
import { IconLabel } from "../../components/IconLabel";
import { Column } from "../../components/layout";
import { Notice } from "../../components/Notice";
import { commonMessages } from "../../preferences/messages/common";
import { deepDivesMessages } from "../../preferences/messages/deepDives";
import { useMessages } from "../../preferences/preferencesContext";
import { UpgradeSheet } from "../shared/UpgradeSheet";
import type { ArticleReaderState } from "./useArticleReader";

/** The footer under an article's preview: what keeps the rest closed, and the action that opens it. */
export function AccessPrompt({ reader }: Readonly<{ reader: ArticleReaderState }>): ReactElement {
  const messages = useMessages(deepDivesMessages);
  const { retry } = useMessages(commonMessages);
  const { status, remainingCount } = reader;

  if (status === "premium-required") {
    return <UpgradePrompt title={messages.premiumTitle} body={messages.premiumBody} />;
  }
  if (status === "article-limit") {
    return <UpgradePrompt title={messages.limitTitle} body={messages.limitBody} />;
  }
  return (
    <Column>
      {status === "metered" && reader.errorText === null && (
        <IconLabel
          glyph={BookOpen}
          title={remainingCount === null ? messages.title : messages.remainingCount(remainingCount)}
          detail={messages.usesOne}
        />
      )}
      <Notice tone="danger" text={reader.errorText} />
      <Button
        label={status === "metered" ? messages.readArticle : retry}
        isBusy={reader.isBusy}
        onPress={reader.loadArticle}
      />
    </Column>
  );
}

function UpgradePrompt({ title, body }: Readonly<{ title: string; body: string }>): ReactElement {
  const messages = useMessages(deepDivesMessages);
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  return (
    <Column>
      <IconLabel glyph={Crown} tone="premium" title={title} />
      <Button label={messages.keepReading} onPress={() => setIsSheetOpen(true)} />
      {isSheetOpen && (
        <UpgradeSheet
          title={messages.upgradeTitle}
          body={body}
          onClose={() => setIsSheetOpen(false)}
        />
      )}
    </Column>
  );
}
