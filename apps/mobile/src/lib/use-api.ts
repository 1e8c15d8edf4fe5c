import type { Answer, Route } from "@larder/contract";
import {
  hashKey,
  keepPreviousData,
  useInfiniteQuery,
  useMutation,
  useQuery,
  type InfiniteData,
  type QueryKey,
  type UseInfiniteQueryResult,
  type UseMutationResult,
  type UseQueryResult,
} from "@tanstack/react-query";
import { useNavigation } from "expo-router";
import { useEffect, useEffectEvent, useMemo, useRef } from "react";
import { isShownInline, showFieldErrors, type FormLike } from "./form";
import { createPageRefresher, type CursorPage, type PageRefresher, type Pages } from "./page-refresh";
import { invalidate, keyOf, queryClient, type PagedRoute } from "./query-client";
import { request, type Input, type Optional, type RequestOptions } from "./request";
import type { RequestError } from "./request-error";

type ReadOptions = {
  enabled?: boolean;
  staleTime?: number;
  refetchOnMount?: boolean;
  refetchOnReconnect?: boolean;
  refetchOnWindowFocus?: boolean;
  /** Keeps the last answer on screen while one for a new input loads. */
  keepPrevious?: boolean;
  /** Whether the answer is kept for offline use. By default it is while there is room, unless it has a search text `q`. */
  saved?: "never" | "always";
};

type QueryOptions<R extends Route> = ReadOptions & {
  refetchInterval?: number | false;
  /** Shown until the answer comes, such as the row that was tapped. */
  placeholder?: () => Answer<R> | undefined;
};

type Args<R extends Route, Options> = [...Optional<Input<R>>, options?: Options];
type LooseInput = { query?: { q?: string; cursor?: string } };

/** A screen that shows again refetches what is older than this. */
const FRESH_ON_RETURN_MS = 5 * 60_000;
const UNSAVED_LIFETIME_MS = 5 * 60_000;

function common(
  input: LooseInput,
  { keepPrevious, saved = input.query?.q ? "never" : undefined, ...rest }: ReadOptions,
) {
  return {
    ...rest,
    meta: { saved },
    ...(saved === "never" && { gcTime: UNSAVED_LIFETIME_MS }),
    ...(keepPrevious && { placeholderData: keepPreviousData }),
  };
}

/**
 * A query's `enabled` for a screen that fetches nothing while it is covered, and catches up when it shows again.
 * It is a function because a plain switch would refetch at every return, and rows would move under the reader.
 */
function useEnabledWhileShown(queryKey: QueryKey, enabled = true): false | (() => boolean) {
  const screen = useNavigation();
  const catchUp = useEffectEvent(() => {
    if (enabled && queryClient.getQueryCache().find({ queryKey })?.isStaleByTime(FRESH_ON_RETURN_MS)) {
      void queryClient.refetchQueries({ queryKey, exact: true }, { cancelRefetch: false });
    }
  });
  useEffect(() => screen.addListener("focus", () => catchUp()), [screen]);
  return enabled && (() => screen.isFocused());
}

function read(route: Route, input: LooseInput, signal: AbortSignal): Promise<unknown> {
  return request(route, { ...(input as Input<Route>), signal });
}

/** One answer: `useApiQuery(api.getOrder, { params: { id } })`. */
export function useApiQuery<R extends Route>(
  route: R,
  ...args: Args<R, QueryOptions<R>>
): UseQueryResult<Answer<R>, RequestError>;
export function useApiQuery(
  route: Route,
  input: LooseInput = {},
  { placeholder, ...options }: QueryOptions<Route> = {},
): UseQueryResult<unknown, RequestError> {
  const queryKey = keyOf(route, input, "one");
  return useQuery<unknown, RequestError>({
    ...common(input, options),
    ...(placeholder && { placeholderData: placeholder }),
    enabled: useEnabledWhileShown(queryKey, options.enabled),
    queryKey,
    queryFn: ({ signal }) => read(route, input, signal),
  });
}

export type PagedQuery<Page> = UseInfiniteQueryResult<InfiniteData<Page>, RequestError> & {
  /** Tells how far through the loaded rows the reader is, from 0 to 1, so that a refresh fetches only the pages there. */
  readAt: (share: number) => void;
};

/** A list that pages by cursor, ready for `PagedList`: `useApiPages(api.listOrders, { query: { status } })`. */
export function useApiPages<R extends PagedRoute>(route: R, ...args: Args<R, ReadOptions>): PagedQuery<Answer<R>>;
export function useApiPages(route: Route, input: LooseInput = {}, options: ReadOptions = {}): PagedQuery<unknown> {
  const queryKey = keyOf(route, input, "pages");
  const keyText = hashKey(queryKey);
  const { refresh, readAt } = useMemo(() => trackReadingPosition(JSON.parse(keyText) as QueryKey), [keyText]);
  const readPage = (cursor: string | undefined, signal: AbortSignal): Promise<CursorPage> =>
    read(route, { ...input, query: { ...input.query, cursor } }, signal) as Promise<CursorPage>;

  const query = useInfiniteQuery<CursorPage, RequestError, Pages, QueryKey, string | undefined>({
    ...common(input, options),
    enabled: useEnabledWhileShown(queryKey, options.enabled),
    queryKey,
    initialPageParam: undefined,
    queryFn: ({ pageParam, signal }) => readPage(pageParam, signal),
    getNextPageParam: (page) => page.nextCursor,
    // A persister wraps the whole fetch, and so is the one place where a refetch of every page can be replaced.
    // Its type speaks of one page, but it gives all of them.
    persister: (fetchPages, context, { state }) =>
      state.data && !state.fetchMeta?.fetchMore
        ? (refresh(state.data as Pages, (cursor) => readPage(cursor, context.signal)) as Promise<never>)
        : fetchPages(context as never),
  });
  return { ...query, readAt };
}

function trackReadingPosition(
  queryKey: QueryKey,
): Pick<PageRefresher, "refresh"> & Pick<PagedQuery<unknown>, "readAt"> {
  const refresher = createPageRefresher();
  return {
    refresh: refresher.refresh,
    readAt(share) {
      const state = queryClient.getQueryState<Pages>(queryKey);
      const page = Math.floor(share * (state?.data?.pages.length ?? 0));
      if (refresher.readAt(page) && state?.status === "success") {
        void queryClient.refetchQueries({ queryKey, exact: true }, { cancelRefetch: false });
      }
    },
  };
}

type Variables<R extends Route> = Input<R> & RequestOptions;

type WriteOptions<R extends Route> = {
  /** Refetched after a success, in the background. */
  invalidates?: Route[];
  onSuccess?: (answer: Answer<R>, input: Variables<R>) => unknown;
  onError?: (error: RequestError, input: Variables<R>) => unknown;
  /** Takes the messages of a 422, each under its own field. */
  form?: FormLike;
};

export type Write<R extends Route> = UseMutationResult<Answer<R>, RequestError, Variables<R>> & {
  /** The error for `WriteError`: null when the form's fields already show all of it. */
  formError: RequestError | null;
  /** Sends the last input again. */
  retry: () => void;
};

/** A write: `useApiMutation(api.invite, { invalidates: [api.listInvitations], form }).mutate({ body })`. */
export function useApiMutation<R extends Route>(route: R, options: WriteOptions<R> = {}): Write<R> {
  const { invalidates = [], onSuccess, onError, form } = options;
  const submitted = useRef<string>(undefined);
  const mutation = useMutation<Answer<R>, RequestError, Variables<R>>({
    mutationFn: (input) =>
      request<Route>(route, input as Input<Route>).finally(() => (submitted.current = undefined)) as Promise<Answer<R>>,
    onSuccess: (answer, input) => {
      void invalidate(...invalidates);
      return onSuccess?.(answer, input);
    },
    onError: (error, input) => {
      if (form) {
        showFieldErrors(form, error);
      }
      return onError?.(error, input);
    },
  });
  // A form is checked before it is sent, so the second half of a double tap can come before its button is busy.
  const submitOnce: typeof mutation.mutate = (...args) => {
    const key = hashKey([args[0]]);
    if (submitted.current !== key) {
      submitted.current = key;
      mutation.mutate(...args);
    }
  };
  return {
    ...mutation,
    mutate: form ? submitOnce : mutation.mutate,
    formError: form && isShownInline(form, mutation.error) ? null : mutation.error,
    retry: () => mutation.variables && mutation.mutate(mutation.variables),
  };
}
