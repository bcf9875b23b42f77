import { type ReactElement, useState } from "react";
import { StyleSheet } from "react-native";

import { createCodeSignIn, requestSignInCode } from "../../application/emailSignIn";
import { Button } from "../../components/Button";
import { Notice } from "../../components/Notice";
import { PageIntro } from "../../components/PageIntro";
import { Screen } from "../../components/Screen";
import { TextField } from "../../components/TextField";
import type { ScreenProps } from "../../navigation/routes";
import { commonMessages } from "../../preferences/messages/common";
import { welcomeMessages } from "../../preferences/messages/welcome";
import { useMessages } from "../../preferences/preferencesContext";
import { fonts } from "../../theme/tokens";
import { BackHeader } from "../shared/headers";
import { useApplication } from "../shared/sessionHooks";
import { useAsyncAction } from "../shared/useAsyncAction";

export function EmailCodeScreen({ route }: ScreenProps<"EmailCode">): ReactElement {
  const { email } = route.params;
  const application = useApplication();
  const messages = useMessages(welcomeMessages);
  const { retry } = useMessages(commonMessages);
  const verification = useAsyncAction(messages.errors);
  const resend = useAsyncAction(messages.errors);
  const [signIn] = useState(() => createCodeSignIn(application, email));
  const [codeInput, setCodeInput] = useState("");
  const [isResent, setIsResent] = useState(false);
  const buttonLabel = verification.errorCode === "unreachable" ? retry : messages.signIn;
  const verifyCode = (): void => verification.run(() => signIn.submitCode(codeInput));

  async function resendCode(): Promise<void> {
    setIsResent(false);
    await requestSignInCode(application, email);
    verification.clearError();
    setCodeInput("");
    setIsResent(true);
  }

  return (
    <Screen
      header={<BackHeader />}
      footer={<Button label={buttonLabel} isBusy={verification.isBusy} onPress={verifyCode} />}
    >
      <PageIntro title={messages.codeTitle} intro={messages.codeIntro(email)} />
      <TextField
        label={messages.codeLabel}
        error={verification.errorText}
        value={codeInput}
        onChangeText={setCodeInput}
        onSubmitEditing={verifyCode}
        autoFocus
        autoComplete="one-time-code"
        inputMode="numeric"
        style={styles.code}
      />
      <Notice isAnnounced text={isResent ? messages.codeResent : null} />
      <Notice tone="danger" text={resend.errorText} />
      <Button
        kind="plain"
        label={messages.resendCode}
        isBusy={resend.isBusy}
        onPress={() => resend.run(resendCode)}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  code: { fontFamily: fonts.mono, fontSize: 24, letterSpacing: 6, textAlign: "center" },
});
