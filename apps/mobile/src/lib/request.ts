import { errorBody, fillPath, type Answer, type Route, type Sent } from "@larder/contract";
import { useCaller, type Caller } from "./caller";
import { setOnline } from "./online";
import { parseJson } from "./parse-json";
import { RequestError } from "./request-error";
import { sendFile } from "./send-file";
import { serverAddress } from "./server-address";
import { sendJson, type LocalFile, type RawAnswer } from "./transport";

type Part<R extends Route, P extends "params" | "query" | "body"> =
  Sent<R, P> extends undefined
    ? { [K in P]?: undefined }
    : object extends Sent<R, P>
      ? { [K in P]?: Sent<R, P> }
      : { [K in P]: Sent<R, P> };

/** The `params`, `query`, `body` and `file` that a route takes. */
export type Input<R extends Route> = Part<R, "params"> &
  Part<R, "query"> &
  Part<R, "body"> &
  (R extends { upload: true } ? { file: LocalFile } : unknown);

export type RequestOptions = {
  /** Make it with `newRequestKey`, and save it before sending. */
  idempotencyKey?: string;
  signal?: AbortSignal;
  /** From 0 to 1, for uploads. */
  onProgress?: (fraction: number) => void;
  /** How long to wait without any sign of life. */
  timeoutMs?: number;
  /** Sends as someone else than the current session. */
  as?: Caller;
};

/** An argument that may be left out when nothing in it is required. */
export type Optional<T> = object extends T ? [input?: T] : [input: T];

type AnyInput = RequestOptions & { params?: Record<string, unknown>; query?: object; body?: unknown; file?: LocalFile };

const TIMEOUT_MS = 15_000;
const UPLOAD_TIMEOUT_MS = 60_000;

let onRefused: ((error: RequestError, route: Route) => void) | undefined;

/** Tells the session when the server no longer accepts its token or its role. */
export function setRefusalHandler(handler: typeof onRefused): void {
  onRefused = handler;
}

/** `sentAt` is by `performance.now()`. */
type AnswerEvent = { route: Route; input: AnyInput; status: number; body: unknown; sentAt: number };

const answerListeners = new Set<(exchange: AnswerEvent) => void>();

/** Hears each of the server's answers to the present session, refusals too, before whoever asked. */
export function onAnswer(listener: (exchange: AnswerEvent) => void): void {
  answerListeners.add(listener);
}

/** The one way to the server: `request(api.getOrder, { params: { id } })`. It throws a `RequestError`. */
export async function request<R extends Route>(
  route: R,
  ...[given]: Optional<Input<R> & RequestOptions>
): Promise<Answer<R>> {
  const input = (given ?? {}) as AnyInput;
  const sender = input.as ?? useCaller.getState();
  const sentAt = performance.now();
  const { status, text } = await transfer(route, input, sender);
  const body = parseJson(text);
  const refusal = status >= 400 ? errorBody.safeParse(body).data : undefined;
  // A proxy or a hotel's login page can answer in the server's place.
  if (body === undefined || (status >= 400 && !refusal)) {
    throw status === 413
      ? new RequestError(413, { code: "too_large", message: "That is too large to send." })
      : unreachable();
  }
  // Without its database, the server is as good as away.
  setOnline(refusal?.code !== "unavailable");

  // An answer for the previous user or company must not land in the stores of the present one.
  if (!input.as && !isStillSender(route, sender)) {
    throw new RequestError(0, { code: "switched", message: "You switched company before the answer came." });
  }
  if (!input.as) {
    answerListeners.forEach((listener) => listener({ route, input, status, body, sentAt }));
  }
  if (!refusal) {
    return body as Answer<R>;
  }
  const error = new RequestError(status, refusal);
  if ((status === 401 || status === 403) && route.access !== "public" && !input.as) {
    onRefused?.(error, route);
  }
  throw error;
}

async function transfer(route: Route, input: AnyInput, sender: Caller): Promise<RawAnswer> {
  const { params, query = {}, body, file, idempotencyKey, timeoutMs = file ? UPLOAD_TIMEOUT_MS : TIMEOUT_MS } = input;
  const search = new URLSearchParams(definedStrings(query)).toString();
  const url = `${serverAddress()}/api${fillPath(route, params)}${search && `?${search}`}`;
  const headers = definedStrings({
    Authorization: sender.token && `Bearer ${sender.token}`,
    "X-Company-Id": sender.companyId,
    "Idempotency-Key": idempotencyKey,
  });

  const controller = new AbortController();
  const { signal } = controller;
  const abort = (): void => controller.abort();
  let timer = setTimeout(abort, timeoutMs);
  input.signal?.addEventListener("abort", abort);

  function onProgress(fraction: number): void {
    clearTimeout(timer);
    timer = setTimeout(abort, timeoutMs);
    input.onProgress?.(fraction);
  }

  try {
    return await (file
      ? sendFile({ url, headers, file, signal, onProgress })
      : sendJson({ url, headers, method: route.method, body, signal }));
  } catch (error) {
    throw input.signal?.aborted ? error : unreachable();
  } finally {
    clearTimeout(timer);
    input.signal?.removeEventListener("abort", abort);
  }
}

function unreachable(): RequestError {
  setOnline(false);
  return new RequestError(0, { code: "unreachable", message: "Larder can't be reached. Check your connection." });
}

function isStillSender({ access }: Route, sender: Caller): boolean {
  const now = useCaller.getState();
  return (
    access === "public" || (now.token === sender.token && (access === "user" || now.companyId === sender.companyId))
  );
}

function definedStrings(values: object): Record<string, string> {
  const entries = Object.entries(values).filter(([, value]) => value !== undefined && value !== null && value !== "");
  return Object.fromEntries(entries.map(([name, value]) => [name, String(value)]));
}
