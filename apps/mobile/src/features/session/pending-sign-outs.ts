import { api } from "@larder/contract";
import { useEffect } from "react";
import { create } from "zustand";
import { nobody } from "@/src/lib/caller";
import { watchConnection } from "@/src/lib/online";
import { request } from "@/src/lib/request";
import { hasStatus } from "@/src/lib/request-error";
import { readSecret, writeSecret } from "./token-storage";

const KEY = "larder.pending-sign-outs";

/** The tokens of sessions that have ended on this device, but not yet on the server. */
const usePending = create<{ tokens: string[] }>(() => ({ tokens: [] }));

async function readTokens(): Promise<string[]> {
  return (await readSecret(KEY))?.split(" ") ?? [];
}

async function saveTokens(tokens: string[]): Promise<void> {
  await writeSecret(KEY, tokens.join(" "));
  usePending.setState({ tokens });
}

export async function queueSignOut(token: string): Promise<void> {
  await saveTokens([...(await readTokens()), token]);
}

async function send(token: string): Promise<void> {
  try {
    await request(api.signOut, { as: { ...nobody, token } });
  } catch (error) {
    if (!hasStatus(error, 401)) {
      return;
    }
  }
  await saveTokens((await readTokens()).filter((other) => other !== token));
}

/** Sends each sign-out until the server has it: at once, when the connection is back, and after a restart. */
export function usePendingSignOuts(): void {
  const token = usePending(({ tokens }) => tokens[0]);

  useEffect(() => void readTokens().then((tokens) => usePending.setState({ tokens })), []);

  useEffect(() => {
    if (!token) {
      return;
    }
    const sendNow = (): Promise<void> => send(token);
    void sendNow();
    return watchConnection(() => request(api.health), sendNow);
  }, [token]);
}
