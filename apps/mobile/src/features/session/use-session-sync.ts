import { api } from "@larder/contract";
import { focusManager } from "@tanstack/react-query";
import { useEffect } from "react";
import { AppState } from "react-native";
import { useCaller } from "@/src/lib/caller";
import { connectLive, reconnectLive, useLiveEvent } from "@/src/lib/live";
import { watchConnection } from "@/src/lib/online";
import { catchUp, invalidate } from "@/src/lib/query-client";
import { request } from "@/src/lib/request";
import { usePendingSignOuts } from "./pending-sign-outs";
import { refreshQuietly, restoreSession } from "./session-store";

/** Restores the session, holds its socket open, and catches up after every gap. Mounted once, at the root. */
export function useSessionSync(): void {
  const token = useCaller((caller) => caller.token);

  useEffect(() => void restoreSession(), []);
  usePendingSignOuts();

  useEffect(() => {
    if (!token) {
      return;
    }
    function refetchAll(): void {
      refreshQuietly();
      catchUp();
    }
    const stopWatching = watchConnection(
      () => request(api.health),
      () => {
        reconnectLive();
        refetchAll();
      },
    );
    // Asking who we are tells a dropped line from an ended session.
    const disconnect = connectLive(token, { onConnect: refetchAll, onDrop: refreshQuietly });
    const appState = AppState.addEventListener("change", (state) => focusManager.setFocused(state === "active"));
    refreshQuietly();
    return () => {
      stopWatching();
      disconnect();
      appState.remove();
    };
  }, [token]);

  useLiveEvent("company:updated", () => {
    refreshQuietly();
    void invalidate(api.listOwnInvitations, api.listRemovals, api.listMembers, api.listInvitations);
  });
}
