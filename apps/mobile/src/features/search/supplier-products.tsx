import { api } from "@larder/contract";
import { useMemo, type ReactElement } from "react";
import { fetchAhead, PagedList } from "@/components/ui/paged-list";
import { SearchField } from "@/components/ui/search-field";
import { PriceNote, useColumns } from "@/src/features/products";
import type { ProductsTabProps } from "@/src/features/suppliers";
import { invalidate } from "@/src/lib/query-client";
import { sizes, space } from "@/src/lib/theme";
import { defaultOptions, useCatalogStore } from "./catalog-store";
import { CategoryChips } from "./components/category-chips";
import { NoProducts } from "./components/no-products";
import { SearchNotice } from "./components/search-notice";
import { resultRows, ResultRowView, type ResultRow } from "./result-rows";
import { useProductSearch } from "./use-product-search";
import { useSearchInput } from "./use-search-input";

/** The Products tab of a supplier's page. */
export function SupplierProducts({ supplier, header, onSearch }: ProductsTabProps): ReactElement {
  const mode = useCatalogStore((state) => state.options.mode);
  const input = useSearchInput(useMemo(() => ({ ...defaultOptions, supplier }), [supplier]));
  const results = useProductSearch(input.search, true);
  const columns = useColumns(sizes.column);

  const empty = (
    <NoProducts input={input} results={results} onWiden={input.category ? () => input.setCategory(null) : undefined} />
  );
  return (
    <PagedList<ResultRow>
      what="products"
      query={results.query}
      items={resultRows(results, columns)}
      {...fetchAhead}
      gap={mode === "cards" ? space.md : space.sm}
      onRefresh={() => invalidate(api.getSupplier)}
      header={
        <>
          {header}
          <SearchField label="Search its products" {...input.field} onFocus={onSearch} />
          <CategoryChips counts={results.counts} chosen={input.category} onChoose={input.setCategory} />
          <SearchNotice input={input} results={results} />
          {results.found?.items.length ? <PriceNote /> : null}
        </>
      }
      empty={null}
      ListEmptyComponent={empty}
      {...(results.source !== "server" && { ListFooterComponent: null })}
      keyExtractor={({ key }) => key}
      getItemType={({ kind }) => kind}
      renderItem={({ item }) => <ResultRowView row={item} results={results} columns={columns} mode={mode} />}
    />
  );
}
