import type { ClientEvents, ServerEvents } from "@larder/contract";
import { useEffect, useEffectEvent } from "react";
import { io, type Socket } from "socket.io-client";
import { create } from "zustand";
import { serverAddress } from "./server-address";

export type LiveSocket = Socket<ServerEvents, ClientEvents>;

const useSocket = create<{ socket: LiveSocket | null }>(() => ({ socket: null }));
const listeners = new Set<(event: string, ...args: unknown[]) => void>();
const connectListeners = new Set<() => void>();

const REFUSED_PAUSE_MS = 5_000;

type Callbacks = { onConnect: () => void; onDrop: () => void };

/** Opens the session's socket, which reconnects with backoff. Gives a function that closes it. */
export function connectLive(token: string, { onConnect, onDrop }: Callbacks): () => void {
  // WebSocket only, so that several servers need no sticky sessions.
  const socket: LiveSocket = io(serverAddress(), {
    auth: { token },
    transports: ["websocket"],
    forceNew: true,
    timeout: 10_000,
    reconnectionDelay: 500,
    reconnectionDelayMax: 15_000,
  });
  let timer: ReturnType<typeof setTimeout> | undefined;

  // The client does not come back by itself after the server has turned it away.
  function retryIfRefused(): void {
    if (!socket.active) {
      timer = setTimeout(() => socket.connect(), REFUSED_PAUSE_MS);
    }
  }

  socket.on("connect", onConnect).on("connect", () => connectListeners.forEach((listener) => listener()));
  socket.on("disconnect", onDrop).on("disconnect", retryIfRefused);
  socket.on("connect_error", () => !socket.active && onDrop()).on("connect_error", retryIfRefused);
  socket.onAny((event, ...args) => listeners.forEach((listener) => listener(event, ...args)));
  useSocket.setState({ socket });

  return () => {
    clearTimeout(timer);
    socket.off().offAny().disconnect();
    useSocket.setState({ socket: null });
  };
}

/** Skips the rest of the backoff, for when the server is known to be back. */
export function reconnectLive(): void {
  const { socket } = useSocket.getState();
  if (socket?.disconnected) {
    socket.disconnect().connect();
  }
}

/** Calls `listener` at every connection and reconnection, until the returned function is called. */
export function onLiveConnect(listener: () => void): () => void {
  connectListeners.add(listener);
  return () => void connectListeners.delete(listener);
}

/** Listens for as long as the app runs or until the returned function is called, across sessions and reconnections. */
export function onLiveEvent<Name extends keyof ServerEvents>(name: Name, handler: ServerEvents[Name]): () => void {
  function listener(event: string, ...args: unknown[]): void {
    if (event === name) {
      Reflect.apply(handler, undefined, args);
    }
  }
  listeners.add(listener);
  return () => void listeners.delete(listener);
}

/** Calls `handler` for a server event while the component is mounted. */
export function useLiveEvent<Name extends keyof ServerEvents>(name: Name, handler: ServerEvents[Name]): void {
  const handle = useEffectEvent((...args: unknown[]) => Reflect.apply(handler, undefined, args));
  useEffect(() => onLiveEvent(name, ((...args: unknown[]) => handle(...args)) as ServerEvents[Name]), [name]);
}

/** Joins a room now and after every reconnection, and leaves it on unmount or when `key` changes. */
export function useLiveRoom(
  key: string,
  join: (socket: LiveSocket) => void,
  leave: (socket: LiveSocket) => void,
): void {
  const socket = useSocket((line) => line.socket);
  const current = useEffectEvent(() => ({ join, leave }));
  useEffect(() => {
    if (!socket) {
      return;
    }
    const room = current();
    const enter = (): void => room.join(socket);
    socket.on("connect", enter);
    if (socket.connected) {
      enter();
    }
    return () => {
      socket.off("connect", enter);
      if (socket.connected) {
        room.leave(socket);
      }
    };
  }, [socket, key]);
}
