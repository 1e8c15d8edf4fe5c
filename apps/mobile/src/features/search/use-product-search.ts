import { api, type Product, type ProductCounts, type ProductPage } from "@larder/contract";
import { useMemo } from "react";
import { useSettledValue } from "@/hooks/use-settled-value";
import { useOnline } from "@/src/lib/online";
import { useApiPages, useApiQuery, type PagedQuery } from "@/src/lib/use-api";
import { useSavedResults } from "./use-saved-results";
import type { SearchQuery } from "./use-search-input";

type Found = {
  items: Product[];
  /** Under a price sort, what matches the words without being the thing asked for. */
  looser: Product[];
} & Pick<ProductPage, "correctedQuery" | "droppedWords" | "matchedWords" | "claims">;

export type ProductSearch = {
  query: PagedQuery<ProductPage>;
  /** Undefined until there is something to show. */
  found: Found | undefined;
  counts: ProductCounts | undefined;
  source: "server" | "offline" | "slow";
  /** What is on screen answers an earlier search. */
  outdated: boolean;
};

const PAGE_SIZE = 30;
/** How long a search waits for the server before it shows what the device has. */
const SERVER_WAIT_MS = 2_000;

/**
 * Products and counts for a search: from the server, or from the device while that is slow or out of reach.
 * Without `listing`, only the counts.
 */
export function useProductSearch(search: SearchQuery, listing: boolean): ProductSearch {
  const online = useOnline();
  const query = useApiPages(
    api.listProducts,
    { query: { ...search, counts: true, limit: PAGE_SIZE } },
    { enabled: listing, keepPrevious: listing },
  );
  const overview = useApiQuery(
    api.listProducts,
    { query: { ...search, q: undefined, barcode: undefined, category: undefined, counts: true, limit: 1 } },
    { enabled: !listing, keepPrevious: true },
  );

  const answered = query.data !== undefined && !query.isPlaceholderData;
  const waiting = listing && !answered && query.isFetching;
  const slow = useSettledValue(waiting, SERVER_WAIT_MS) && waiting;
  // The server's own answer covers every product, so it stays. Part of a long list would hide the usual products.
  const cutOff = !online && !(listing && answered && (search.q !== undefined || !query.hasNextPage));
  const source = cutOff ? "offline" : slow ? "slow" : "server";
  const saved = useSavedResults(search, source !== "server");

  const pages = query.data?.pages;
  const found = useMemo(
    () => (source === "server" ? join(pages ?? []) : saved && join([saved])),
    [source, pages, saved],
  );
  if (source !== "server") {
    // That the device has no match says nothing of what the server will find.
    const usable = cutOff || Boolean(saved?.items.length);
    return {
      query,
      found: usable ? found : undefined,
      counts: usable ? saved?.counts : undefined,
      source,
      outdated: false,
    };
  }
  const counts =
    listing && !waiting ? pages?.[0]?.counts : ((listing ? pages?.[0] : undefined) ?? overview.data)?.counts;
  return { query, found, counts, source, outdated: waiting };
}

function join(pages: ProductPage[]): Found | undefined {
  // A product that moved between two fetches can be on two pages.
  const products = [...new Map(pages.flatMap((page) => page.items).map((item) => [item.id, item])).values()];
  const looserIds = new Set(pages.flatMap((page) => page.looserIds));
  return (
    pages[0] && {
      ...pages[0],
      items: products.filter(({ id }) => !looserIds.has(id)),
      looser: products.filter(({ id }) => looserIds.has(id)),
    }
  );
}

/** How many products the search finds, once that is known. */
export function countFound({ counts, outdated }: ProductSearch): number | undefined {
  return outdated ? undefined : counts?.total;
}
