import { api, me as meSchema, type Me, type SignedIn } from "@larder/contract";
import AsyncStorage from "@react-native-async-storage/async-storage";
import { z } from "zod";
import { create } from "zustand";
import { removeStored } from "@/src/lib/device-storage";
import { releaseAllFiles } from "@/src/lib/held-files";
import { nobody, useCaller } from "@/src/lib/caller";
import { parseJson } from "@/src/lib/parse-json";
import { request, setRefusalHandler } from "@/src/lib/request";
import { loadSavedCache } from "@/src/lib/saved-cache";
import { loadSavedStores } from "@/src/lib/saved-store";
import { mayDiscardForms } from "@/src/lib/unsaved-forms";
import { readAwaitedCode } from "./awaited-code";
import { queueSignOut } from "./pending-sign-outs";
import { readSecret, writeSecret } from "./token-storage";

export type EndReason = "expired" | "erased" | "signedOut";

type Session = {
  /** False until the saved session has been read. */
  loaded: boolean;
  me: Me | null;
  companyId: string | null;
  /** Where to go once a company is open: a deep link, or a notification's target. */
  destination: string | null;
  /** Why the last session ended, for sign-in to say. */
  ended: EndReason | null;
  /** The address whose code was awaited when the app was closed. */
  awaitedEmail: string | null;
};

export const useSession = create<Session>(() => ({
  loaded: false,
  me: null,
  companyId: null,
  destination: null,
  ended: null,
  awaitedEmail: null,
}));

const SESSION_SECRET_NAME = "larder.token";
const SAVED_KEY = "larder.session";
const savedSession = z.object({ me: meSchema.optional(), companyId: z.string().nullable() });

let lastChange = Promise.resolve();

/** Changes read and write storage, so they run one after another. */
function inTurn(change: () => Promise<void>): Promise<void> {
  const next = lastChange.then(change);
  lastChange = next.catch(() => undefined);
  return next;
}

/** Makes this the session. Stores, cache and screens change company in one step, so none sees another's data. */
async function enter(
  token: string | null,
  me: Me | null,
  wanted: string | null,
  also?: Partial<Session>,
): Promise<void> {
  const membership = me?.memberships.find((own) => own.companyId === wanted) ?? me?.memberships[0];
  const next = { token, userId: me?.id ?? null, companyId: membership?.companyId ?? null };
  const before = useCaller.getState();

  if (next.token !== before.token || next.companyId !== before.companyId) {
    const scope = membership ? { userId: membership.userId, companyId: membership.companyId } : null;
    const swaps = await Promise.all([loadSavedStores(scope), loadSavedCache(scope)]);
    swaps.forEach((swap) => swap());
    useCaller.setState(next);
  }
  useSession.setState({ loaded: true, me, companyId: next.companyId, ...also });
  await (me ? AsyncStorage.setItem(SAVED_KEY, JSON.stringify({ me, companyId: next.companyId })) : undefined);
}

async function readSaved(): Promise<Partial<z.output<typeof savedSession>>> {
  return savedSession.safeParse(parseJson(await AsyncStorage.getItem(SAVED_KEY))).data ?? {};
}

/** Reopens the saved session without waiting for the network. */
export function restoreSession(): Promise<void> {
  return inTurn(async () => {
    const [token, saved, awaitedEmail] = await Promise.all([
      readSecret(SESSION_SECRET_NAME),
      readSaved(),
      readAwaitedCode(),
    ]);
    // The keychain outlives a reinstall, so a token can come without the rest.
    const me = token ? (saved.me ?? (await request(api.getMe, { as: { ...nobody, token } }))) : null;
    await enter(token, me, saved.companyId ?? null, { awaitedEmail });
  }).catch(() => useSession.setState({ loaded: true }));
}

export function beginSession({ token, user, memberships }: SignedIn): Promise<void> {
  return inTurn(async () => {
    const saved = await readSaved();
    await writeSecret(SESSION_SECRET_NAME, token);
    await enter(token, { ...user, user, memberships }, saved.companyId ?? null, { ended: null, awaitedEmail: null });
  });
}

// Answers can overtake each other, and an older one must not undo a newer.
let newestRefresh = 0;
let appliedRefresh = 0;

/** Reads the user and their memberships again. A company they have lost is closed, and its saved data removed. */
export async function refreshSession(): Promise<void> {
  const { token } = useCaller.getState();
  const ticket = ++newestRefresh;
  const me = await request(api.getMe);
  await inTurn(async () => {
    if (ticket < appliedRefresh || token !== useCaller.getState().token) {
      return;
    }
    appliedRefresh = ticket;
    const before = useSession.getState();
    await enter(token, me, before.companyId);
    const lost = before.me?.memberships.filter((old) => !me.memberships.some((own) => own.companyId === old.companyId));
    await Promise.all((lost ?? []).flatMap((scope) => [removeStored("cache", scope), removeStored("state", scope)]));
  });
}

/** For refreshes that nobody waits for: the offline strip already tells of a failure. */
export function refreshQuietly(): void {
  refreshSession().catch(() => undefined);
}

/** Acts for another of the user's companies, and opens `destination` there. False if the user stays for an unsaved form. */
export async function switchCompany(companyId: string, destination: string | null = null): Promise<boolean> {
  const agreed = await mayDiscardForms();
  if (agreed) {
    await inTurn(() => enter(useCaller.getState().token, useSession.getState().me, companyId, { destination }));
  }
  return agreed;
}

/** An expired session leaves the cart and drafts for the same user. Otherwise nothing of theirs stays. */
function endSession(reason: EndReason): Promise<void> {
  return inTurn(async () => {
    const { token, userId, companyId } = useCaller.getState();
    if (!token || !userId) {
      return;
    }
    if (reason === "signedOut") {
      // A device that cannot store this must sign out all the same.
      await queueSignOut(token).catch(() => request(api.signOut).catch(() => undefined));
    }
    await writeSecret(SESSION_SECRET_NAME, null);
    await enter(null, null, null, { ended: reason, destination: null });
    await removeStored("cache", { userId });
    if (reason === "expired") {
      // Without the name and e-mail, since this device would not hear of an erasure.
      await AsyncStorage.setItem(SAVED_KEY, JSON.stringify({ companyId }));
    } else {
      await Promise.all([removeStored("state", { userId }), releaseAllFiles(), AsyncStorage.removeItem(SAVED_KEY)]);
    }
  });
}

/** Signs out on this device at once, and on the server as soon as it can be reached. */
export function signOut(): Promise<void> {
  return endSession("signedOut");
}

setRefusalHandler(({ status, code }, route) => {
  if (status === 401) {
    void endSession(code === "account_erased" ? "erased" : "expired");
  } else if (route !== api.getMe) {
    refreshQuietly();
  }
});
