import { api, limits } from "@larder/contract";
import { useEffect } from "react";
import { cachedProducts, refreshProducts } from "@/src/features/product-parts";
import { useActor } from "@/src/features/session";
import { applyFollow } from "@/src/features/suppliers";
import { useLiveEvent } from "@/src/lib/live";
import { invalidate, invalidateWhere } from "@/src/lib/query-client";
import { useApiPages } from "@/src/lib/use-api";
import { useSearchEngine } from "@/src/lib/use-search-engine";

/** About what the device can save of one list. */
const USUAL_PAGES = 10;

/** Keeps usual products and followed suppliers on the device, and the catalog in step with colleagues. */
export function useCatalogSync(): void {
  const { company, can } = useActor();
  const { data, hasNextPage, isFetching, isError, fetchNextPage } = useApiPages(
    api.listUsualProducts,
    { query: { limit: limits.pageSize } },
    { enabled: can("customer"), saved: "always", refetchOnWindowFocus: false },
  );
  useApiPages(
    api.listSuppliers,
    { query: { followed: true, limit: limits.pageSize } },
    { enabled: can("customer"), saved: "always", refetchOnWindowFocus: false },
  );
  // It must be at hand before the connection goes.
  useSearchEngine(false);
  const pages = data?.pages.length ?? 0;

  useEffect(() => {
    if (hasNextPage && !isFetching && !isError && pages < USUAL_PAGES) {
      void fetchNextPage();
    }
  }, [hasNextPage, isFetching, isError, pages, fetchNextPage]);

  useLiveEvent("follow:changed", ({ companyId, supplierId, following }) => {
    if (companyId === company.id) {
      applyFollow(supplierId, following);
    }
  });
  useLiveEvent("products:changed", ({ supplierId, productIds }) => {
    const changed = productIds && new Set(productIds);
    const held = [...cachedProducts().values()].filter((product) =>
      changed ? changed.has(product.id) : product.supplierId === supplierId,
    );
    void refreshProducts(held.map(({ id }) => id));
    void invalidate(api.listSpecials);
    void invalidateWhere(api.listProducts, { query: { onOffer: true } });
  });
}
