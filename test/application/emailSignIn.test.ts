import assert from "node:assert/strict";
import { test } from "node:test";

import { createApplication } from "../../src/application/application";
import { createCodeSignIn } from "../../src/application/emailSignIn";
import { RemoteError } from "../../src/application/services/remoteError";
import { createFakeDevice } from "../support/fakeServices";

const MAILED_CODE = "481516";

/** The server accepts MAILED_CODE once. Auth fails once with `authErrorCode` and then succeeds. */
function startSignIn(authErrorCode: string) {
  const unusedCodes = new Set([MAILED_CODE]);
  const authErrors = [new RemoteError(authErrorCode)];
  const { services } = createFakeDevice({
    async callFunction(_name, input) {
      const { code } = input as { code: string };
      if (!unusedCodes.delete(code)) throw new RemoteError("code-expired");
      return { token: "custom-token" };
    },
    auth: {
      ...createFakeDevice().services.auth,
      async signInWithToken() {
        const error = authErrors.pop();
        if (error) throw error;
        return "learner-1";
      },
    },
  });
  const application = createApplication(services);
  return { application, signIn: createCodeSignIn(application, "learner@example.com") };
}

test("a consumed code signs in on a retry after Auth was unreachable", async () => {
  const { application, signIn } = startSignIn("unreachable");
  await assert.rejects(signIn.submitCode(MAILED_CODE), { code: "unreachable" });
  await signIn.submitCode(MAILED_CODE);
  assert.equal(application.session.getValue()?.uid, "learner-1");
});

test("a different code does not use the kept token", async () => {
  const { signIn } = startSignIn("unreachable");
  await assert.rejects(signIn.submitCode(MAILED_CODE), { code: "unreachable" });
  await assert.rejects(signIn.submitCode("000000"), { code: "code-expired" });
});

test("a token that Auth refused is not kept", async () => {
  const { signIn } = startSignIn("refused");
  await assert.rejects(signIn.submitCode(MAILED_CODE), { code: "refused" });
  await assert.rejects(signIn.submitCode(MAILED_CODE), { code: "code-expired" });
});
