import { addNetworkStateListener } from "expo-network";
import { create } from "zustand";

const useConnection = create(() => ({ online: true }));

/** False from the moment the device loses its network or a request gets no answer, until the server answers again. */
export function useOnline(): boolean {
  return useConnection((state) => state.online);
}

function isOnline(): boolean {
  return useConnection.getState().online;
}

export function setOnline(online: boolean): void {
  if (online !== isOnline()) {
    useConnection.setState({ online });
  }
}

const FIRST_WAIT = 1_000;
const LONGEST_WAIT = 10_000;

/** While offline, calls `probe` with growing pauses; calls `onBack` on each return. Gives a function that stops it. */
export function watchConnection(probe: () => Promise<unknown>, onBack: () => void): () => void {
  let timer: ReturnType<typeof setTimeout> | undefined;
  let wait = FIRST_WAIT;
  let backSince = 0;
  let backPause = 0;
  let droppedAt = 0;

  function knock(): void {
    probe().catch(() => undefined);
  }

  function comeBack(): void {
    backSince = Date.now();
    onBack();
  }

  function keepKnocking(): void {
    timer = setTimeout(() => {
      wait = Math.min(wait * 2, LONGEST_WAIT);
      keepKnocking();
      knock();
    }, wait);
  }

  const unsubscribe = useConnection.subscribe(({ online }) => {
    clearTimeout(timer);
    if (online) {
      // While a proxy fails one request and passes the others, each return would at once cause the next drop.
      const early = droppedAt + backPause - Date.now();
      if (early > 0) {
        timer = setTimeout(comeBack, early);
      } else {
        comeBack();
      }
      return;
    }
    droppedAt = Date.now();
    // A connection that drops again at once keeps its longer pause.
    if (droppedAt - backSince > LONGEST_WAIT) {
      wait = FIRST_WAIT;
      backPause = 0;
    } else {
      backPause = Math.min(backPause * 2 || FIRST_WAIT, LONGEST_WAIT);
    }
    keepKnocking();
  });
  const device = addNetworkStateListener(({ isConnected }) => (isConnected === false ? setOnline(false) : knock()));
  if (!isOnline()) {
    keepKnocking();
  }

  return () => {
    clearTimeout(timer);
    unsubscribe();
    device.remove();
  };
}
