import { api, type Supplier } from "@larder/contract";
import type { FlashListRef } from "@shopify/flash-list";
import { useFocusEffect } from "expo-router";
import { useCallback, useEffect, useRef, useState, type ReactElement } from "react";
import { Keyboard } from "react-native";
import { TopBarSlot } from "@/components/layout/top-bar";
import { IconButton } from "@/components/ui/icon-button";
import { fetchAhead, PagedList } from "@/components/ui/paged-list";
import { Empty, QueryPlaceholder } from "@/components/ui/states";
import { CartButton } from "@/src/features/cart";
import { GridRow, inRows, useColumns } from "@/src/features/products";
import { ScanButton } from "@/src/features/scanner";
import { SupplierCard, useSuppliers } from "@/src/features/suppliers";
import { invalidate } from "@/src/lib/query-client";
import { space } from "@/src/lib/theme";
import {
  changeOptions,
  differsFromDefault,
  hasFilters,
  noFilters,
  rememberSearch,
  useCatalogStore,
} from "./catalog-store";
import { CategoryChips } from "./components/category-chips";
import { FilterChips } from "./components/filter-chips";
import { HomeHeader } from "./components/home-header";
import { NoProducts } from "./components/no-products";
import { OptionsSheet } from "./components/options-sheet";
import { RecentSearches } from "./components/recent-searches";
import { ResultsHeader } from "./components/results-header";
import { resultRows, ResultRowView, type ResultRow } from "./result-rows";
import { countFound, useProductSearch } from "./use-product-search";
import { useSearchInput, type ChosenCategory } from "./use-search-input";

type Entry = ResultRow | { kind: "suppliers"; key: string; suppliers: Supplier[] };

/** Recommendations and suppliers, until the user types, scans or picks a category: then products. */
export function CatalogScreen(): ReactElement {
  const options = useCatalogStore((state) => state.options);
  const input = useSearchInput(options, useCatalogStore.getState().text);
  const [browsing, setBrowsing] = useState(false);
  const [followedOnly, setFollowedOnly] = useState(false);
  const [optionsOpen, setOptionsOpen] = useState(false);
  const [offerRecent, setOfferRecent] = useState(false);
  const listing = browsing || input.text !== "";
  const results = useProductSearch(input.search, listing);
  const suppliers = useSuppliers({ followed: followedOnly });
  const columns = useColumns();
  const entries: Entry[] = listing
    ? resultRows(results, columns)
    : inRows(suppliers.items ?? [], columns).map((row) => ({ kind: "suppliers", key: row[0].id, suppliers: row }));
  const list = useRef<FlashListRef<Entry>>(null);

  useEffect(() => useCatalogStore.setState({ text: input.text }), [input.text]);
  useEffect(() => list.current?.scrollToOffset({ offset: 0, animated: false }), [input.search, listing]);
  useFocusEffect(useCallback(() => () => setOfferRecent(false), []));

  /** A search is worth offering again once the user moves on from it with something found. */
  function noteSearch(): void {
    if (input.text && !input.scanned && results.found?.items.length && !results.outdated) {
      rememberSearch(results.found.correctedQuery ?? input.text);
    }
  }

  function browse(category: ChosenCategory | null): void {
    input.setCategory(category);
    setBrowsing(category !== null || input.text === "");
    setOfferRecent(false);
    setOptionsOpen(false);
  }

  function goHome(): void {
    Keyboard.dismiss();
    input.field.onChangeText("");
    input.setCategory(null);
    setBrowsing(false);
    setOfferRecent(false);
  }

  function widen(): void {
    changeOptions(noFilters);
    browse(null);
  }

  const header = (
    <>
      {offerRecent && input.field.value === "" ? <RecentSearches onPick={input.field.onChangeText} /> : null}
      {input.scanned ? null : (
        <CategoryChips counts={results.counts} chosen={listing ? input.category : undefined} onChoose={browse} />
      )}
      {listing ? (
        <ResultsHeader {...{ input, results, options }} onBack={goHome} />
      ) : (
        <>
          <FilterChips options={options} />
          <HomeHeader filtered={hasFilters(options)} followedOnly={followedOnly} onFollowedOnly={setFollowedOnly} />
        </>
      )}
    </>
  );
  const empty = listing ? (
    <NoProducts input={input} results={results} onWiden={input.narrowed ? widen : undefined} />
  ) : (
    <NoSuppliers suppliers={suppliers} followedOnly={followedOnly} />
  );

  return (
    <>
      <TopBarSlot>
        <IconButton
          icon="sliders"
          label="Catalog options"
          dotted={differsFromDefault(options)}
          onPress={() => setOptionsOpen(true)}
        />
        <CartButton />
      </TopBarSlot>
      <PagedList<Entry>
        ref={list}
        testID="catalog-list"
        what={listing ? "products" : "suppliers"}
        query={listing ? results.query : suppliers.query}
        items={entries}
        {...(listing && fetchAhead)}
        search={{
          ...input.field,
          label: "Search products and suppliers",
          trailing: <ScanButton onScanned={input.scan} />,
          onFocus: () => setOfferRecent(true),
          onBlur: noteSearch,
          onChangeText(text) {
            if (text === "" && input.field.value.length > 1) {
              noteSearch();
            }
            input.field.onChangeText(text);
          },
        }}
        header={header}
        empty={null}
        ListEmptyComponent={empty}
        {...(listing && results.source !== "server" && { ListFooterComponent: null })}
        gap={listing && options.mode === "cards" ? space.md : space.sm}
        onRefresh={() =>
          listing ? Promise.resolve() : invalidate(api.listProducts, api.listSpecials, api.listRecommendations)
        }
        keyExtractor={({ key }) => key}
        getItemType={({ kind }) => (kind === "products" ? options.mode : kind)}
        renderItem={({ item }) =>
          item.kind === "suppliers" ? (
            <GridRow columns={columns} items={item.suppliers} renderItem={(each) => <SupplierCard supplier={each} />} />
          ) : (
            <ResultRowView row={item} results={results} columns={columns} mode={options.mode} />
          )
        }
      />
      <OptionsSheet
        visible={optionsOpen}
        count={countFound(results)}
        counts={results.counts}
        onClose={() => setOptionsOpen(false)}
        onShow={() => browse(input.category)}
      />
    </>
  );
}

type NoSuppliersProps = { suppliers: ReturnType<typeof useSuppliers>; followedOnly: boolean };

function NoSuppliers({ suppliers, followedOnly }: NoSuppliersProps): ReactElement {
  if (!suppliers.items || suppliers.query.isPlaceholderData) {
    return <QueryPlaceholder what="suppliers" query={suppliers.query} />;
  }
  return followedOnly ? (
    <Empty
      icon="store"
      title="You follow no suppliers yet"
      message="Follow one to get its news and see its products first."
    />
  ) : (
    <Empty
      icon="store"
      title="No suppliers yet."
      message="Suppliers and their products appear here as soon as they join."
    />
  );
}
