import { productQuery, type ProductPage } from "@larder/contract";
import { useMemo } from "react";
import { useCachedProducts } from "@/src/features/product-parts";
import { cachedSuppliers } from "@/src/features/suppliers";
import { useSearchEngine } from "@/src/lib/use-search-engine";
import type { SearchQuery } from "./use-search-input";

/** A search over the products on the device, as one page. They are indexed only while it is `wanted`. */
export function useSavedResults(search: SearchQuery, wanted: boolean): ProductPage | undefined {
  const engine = useSearchEngine(wanted);
  const products = useCachedProducts(wanted);
  const searchSaved = useMemo(
    () => (wanted ? engine?.searchOver([...products.values()]) : undefined),
    [wanted, engine, products],
  );
  return useMemo(() => {
    // What the server would refuse is shown as its refusal, once it can be reached.
    const query = productQuery.safeParse(search).data;
    if (!searchSaved || !query) {
      return undefined;
    }
    const followedIds = cachedSuppliers().flatMap(({ id, following }) => (following ? id : []));
    return searchSaved({ ...query, counts: true, limit: Math.max(products.size, 1) }, { followedIds });
  }, [searchSaved, search, products.size]);
}
