import type { Auth, UserRecord } from "firebase-admin/auth";
import * as v from "valibot";

import { parseSignInCode } from "../../../src/domain/signInInput";
import { closeAccount, hasDeletionMark } from "../account/closeAccount";
import { type Callable, definePublicCallable } from "../defineCallable";
import { createRefusal } from "../refusal";
import { updateAllowance } from "../updateAllowance";
import {
  computeKeyedHash,
  getSignInRef,
  requireEmail,
  type SignInDependencies,
  TypedTextSchema,
} from "./signInCodes";

const MAX_ATTEMPTS = 5;

const InputSchema = v.object({ email: TypedTextSchema, code: TypedTextSchema });
// A missing document and a redeemed code both parse to a `codeHash` of null.
const StoredCodeSchema = v.object({
  codeHash: v.nullish(v.string(), null),
  codeExpiresAt: v.optional(v.number(), 0),
  attemptCount: v.optional(v.number(), 0),
});

type Redemption = "accepted" | "code-expired" | "code-incorrect" | "too-many-attempts";

/** Exchanges a mailed code for a Firebase custom token. */
export function createVerifySignInCode(
  dependencies: SignInDependencies,
): Callable<{ token: string }> {
  const { auth } = dependencies;
  return definePublicCallable(InputSchema, async (input) => {
    const email = requireEmail(input.email);
    const code = parseSignInCode(input.code);
    if (!code) throw createRefusal("code-malformed", "invalid-argument");
    const redemption = await redeemCode(dependencies, email, code);
    if (redemption !== "accepted") throw createRefusal(redemption, "permission-denied");
    return { token: await auth.createCustomToken(await findOrCreateUid(dependencies, email)) };
  });
}

/** Resolves only after the attempt is stored, so simultaneous attempts cannot exceed the limit. */
function redeemCode(
  dependencies: SignInDependencies,
  email: string,
  code: string,
): Promise<Redemption> {
  const codeRef = getSignInRef(dependencies, email);
  return updateAllowance(codeRef, StoredCodeSchema, async (stored) => {
    const isExpired = stored.codeHash === null || dependencies.getNow() >= stored.codeExpiresAt;
    if (isExpired) return { outcome: "code-expired" };
    if (stored.attemptCount >= MAX_ATTEMPTS) return { outcome: "too-many-attempts" };
    if (stored.codeHash === computeKeyedHash(dependencies, `${email} ${code}`)) {
      return { outcome: "accepted", changes: { codeHash: null } };
    }
    return { outcome: "code-incorrect", changes: { attemptCount: stored.attemptCount + 1 } };
  });
}

async function findOrCreateUid(dependencies: SignInDependencies, email: string): Promise<string> {
  const { auth } = dependencies;
  const [existingUser] = (await auth.getUsers([{ email }])).users;
  if (existingUser && !(await hasDeletionMark(dependencies, existingUser.uid))) {
    if (!existingUser.emailVerified) await replaceUnverifiedCredentials(auth, existingUser);
    return existingUser.uid;
  }
  // An Auth user with a deletion mark remains only after an interrupted deletion.
  if (existingUser) await closeAccount(dependencies, existingUser.uid);
  return (await auth.createUser({ email, emailVerified: true })).uid;
}

/**
 * Keeps the account and removes the credentials that never proved its address, as Firebase does
 * when a trusted provider follows an untrusted one, such as Google for a non-Gmail address.
 * `emailVerified` is set last, so that the next sign-in repeats an interrupted call.
 */
async function replaceUnverifiedCredentials(
  auth: Auth,
  { uid, email, providerData }: UserRecord,
): Promise<void> {
  const providersToUnlink = providerData.map(({ providerId }) => providerId);
  await auth.updateUser(uid, { providersToUnlink });
  await auth.revokeRefreshTokens(uid);
  // Unlinking the password provider also clears `email`.
  await auth.updateUser(uid, { email, emailVerified: true });
}
