import * as v from "valibot";

import { parseEmail, parseSignInCode } from "../domain/signInInput";
import type { Application } from "./application";
import { getErrorCode, RemoteError } from "./services/remoteError";

/** Asks the server to mail a code to `emailInput`. Resolves to the normalized address. */
export async function requestSignInCode(
  { services, preferences }: Application,
  emailInput: string,
): Promise<string> {
  const email = parseEmail(emailInput);
  if (!email) throw new RemoteError("email-invalid");
  await services.callFunction("requestSignInCode", {
    email,
    locale: preferences.getValue().locale,
  });
  return email;
}

export type CodeSignIn = Readonly<{ submitCode(codeInput: string): Promise<void> }>;

/**
 * The server exchanges a code for a token only once. While Auth is unreachable the token is kept
 * in memory, so that submitting the same code again succeeds.
 */
export function createCodeSignIn(
  { services, startSession }: Application,
  email: string,
): CodeSignIn {
  const tokensByCode = new Map<string, string>();

  async function exchangeCode(code: string): Promise<string> {
    const response = await services.callFunction("verifySignInCode", { email, code });
    return v.parse(v.object({ token: v.string() }), response).token;
  }

  return {
    async submitCode(codeInput) {
      const code = parseSignInCode(codeInput);
      if (!code) throw new RemoteError("code-malformed");
      const token = tokensByCode.get(code) ?? (await exchangeCode(code));
      tokensByCode.delete(code);
      try {
        startSession(await services.auth.signInWithToken(token));
      } catch (error) {
        if (getErrorCode(error) === "unreachable") tokensByCode.set(code, token);
        throw error;
      }
    },
  };
}
