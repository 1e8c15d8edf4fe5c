import { api, type Page, type Supplier } from "@larder/contract";
import { useOnline } from "@/src/lib/online";
import { useApiPages, type PagedQuery } from "@/src/lib/use-api";
import { useSearchEngine } from "@/src/lib/use-search-engine";
import { cachedSuppliers } from "./supplier-cache";

type SupplierFilter = { text?: string; followed?: boolean };
type Suppliers = {
  query: PagedQuery<Page<Supplier>>;
  /** Undefined until there is something to show. */
  items: Supplier[] | undefined;
};

/** Suppliers by name. Offline, those on the device that match. */
export function useSuppliers({ text = "", followed = false }: SupplierFilter): Suppliers {
  const online = useOnline();
  const engine = useSearchEngine(!online);
  const query = useApiPages(
    api.listSuppliers,
    { query: { q: text || undefined, followed: followed || undefined } },
    { keepPrevious: true },
  );
  if (!online && (!query.data || query.isPlaceholderData)) {
    const held = cachedSuppliers().filter((supplier) => supplier.following || !followed);
    const saved = text ? (engine?.searchNames(held, ({ name }) => name, text) ?? []) : held;
    return { query, items: saved.length > 0 ? saved : undefined };
  }
  return {
    query,
    items: query.data && [
      ...new Map(query.data.pages.flatMap((page) => page.items).map((each) => [each.id, each])).values(),
    ],
  };
}
