import { api } from "@larder/contract";
import {
  generateAuthenticationOptions,
  generateRegistrationOptions,
  verifyAuthenticationResponse,
  verifyRegistrationResponse,
  type AuthenticationResponseJSON,
  type RegistrationResponseJSON,
} from "@simplewebauthn/server";
import { and, eq, sql } from "drizzle-orm";
import { only, prepared } from "../../db/queries";
import { passkeys, users } from "../../db/schema";
import { endpoint, ok } from "../../platform/endpoint";
import { conflict, found, invalid, type Refusal } from "../../platform/errors";
import { newId } from "../../platform/ids";
import type { Work } from "../../platform/work";
import { countSignInStart } from "./codes";
import { openSession } from "./sessions";
import { issueTicket, redeemTicket } from "./tickets";

const mostPasskeys = 20;

function relyingParty({ settings }: Work): { expectedOrigin: string; expectedRPID: string } {
  return { expectedOrigin: settings.PUBLIC_URL, expectedRPID: new URL(settings.PUBLIC_URL).hostname };
}

function notAccepted(): Refusal {
  return invalid({ credential: "This passkey was not accepted. Try again, or use a code." });
}

const passkeysByUser = prepared((db) =>
  db
    .select()
    .from(passkeys)
    .where(eq(passkeys.userId, sql.placeholder("userId")))
    .orderBy(passkeys.id),
);

function passkeysOf({ db }: Work, userId: string): Promise<(typeof passkeys.$inferSelect)[]> {
  return passkeysByUser(db, { userId });
}

export const passkeyEndpoints = [
  endpoint(api.newPasskeyOptions, async (call) => {
    const user = only(await call.db.select().from(users).where(eq(users.id, call.actor.userId)));
    const options = await generateRegistrationOptions({
      rpName: "Larder",
      rpID: relyingParty(call).expectedRPID,
      userID: new TextEncoder().encode(user.id),
      userName: user.email ?? user.displayName,
      userDisplayName: user.displayName,
      excludeCredentials: (await passkeysOf(call, user.id)).map((each) => ({ id: each.credentialId })),
      // Sign-in names no credential, so the device must be able to find it alone.
      authenticatorSelection: { residentKey: "required", userVerification: "required" },
    });
    await issueTicket(call, "add-passkey", options.challenge, user.id);
    return { ...options };
  }),

  endpoint(api.addPasskey, async (call) => {
    const { userId } = call.actor;
    if ((await passkeysOf(call, userId)).length >= mostPasskeys) {
      throw invalid({ credential: `The limit is ${mostPasskeys} passkeys. Remove one first.` });
    }
    const result = await verifyRegistrationResponse({
      ...relyingParty(call),
      response: call.body.credential as unknown as RegistrationResponseJSON,
      expectedChallenge: async (challenge) => (await redeemTicket(call, "add-passkey", challenge))?.userId === userId,
    }).catch(() => undefined);
    if (!result?.verified) {
      throw notAccepted();
    }
    const { id: credentialId, publicKey, counter } = result.registrationInfo.credential;
    const [added] = await call.db
      .insert(passkeys)
      .values({
        id: newId(),
        userId,
        credentialId,
        publicKey: Buffer.from(publicKey).toString("base64url"),
        counter,
        name: call.body.name || "Passkey",
        createdAt: call.now,
      })
      .onConflictDoNothing()
      .returning();
    if (!added) {
      throw conflict("passkey_exists", "This passkey has already been added.");
    }
    return added;
  }),

  endpoint(api.listPasskeys, async (call) => ({ items: await passkeysOf(call, call.actor.userId), nextCursor: null })),

  endpoint(api.removePasskey, async ({ db, actor, params }) => {
    const [removed] = await db
      .delete(passkeys)
      .where(and(eq(passkeys.id, params.id), eq(passkeys.userId, actor.userId)))
      .returning();
    found(removed, "passkey");
    return ok;
  }),

  endpoint(api.passkeySignInOptions, async (call) => {
    await countSignInStart(call, call.request.ip);
    const options = await generateAuthenticationOptions({
      rpID: relyingParty(call).expectedRPID,
      userVerification: "required",
    });
    await issueTicket(call, "passkey-sign-in", options.challenge, null);
    return { ...options };
  }),

  endpoint(api.verifyPasskey, async (call) => {
    const [known] = await call.db
      .select()
      .from(passkeys)
      .innerJoin(users, eq(users.id, passkeys.userId))
      .where(eq(passkeys.credentialId, call.body.credential.id))
      .for("update", { of: passkeys });
    if (!known) {
      throw notAccepted();
    }
    const { id, credentialId, publicKey, counter } = known.passkeys;
    const result = await verifyAuthenticationResponse({
      ...relyingParty(call),
      response: call.body.credential as unknown as AuthenticationResponseJSON,
      credential: { id: credentialId, publicKey: new Uint8Array(Buffer.from(publicKey, "base64url")), counter },
      expectedChallenge: async (challenge) => (await redeemTicket(call, "passkey-sign-in", challenge)) !== undefined,
    }).catch(() => undefined);
    if (!result?.verified) {
      throw notAccepted();
    }
    await call.db
      .update(passkeys)
      .set({ counter: result.authenticationInfo.newCounter, lastUsedAt: call.now })
      .where(eq(passkeys.id, id));
    return openSession(call, known.users);
  }),
];
