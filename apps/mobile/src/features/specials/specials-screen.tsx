import type { Product } from "@larder/contract";
import type { ReactElement } from "react";
import { TopBarSlot } from "@/components/layout/top-bar";
import { PageHeading } from "@/components/ui/page-heading";
import { PagedList } from "@/components/ui/paged-list";
import { Empty } from "@/components/ui/states";
import { CartButton } from "@/src/features/cart";
import { GridRow, inRows, PRICE_NOTE, ProductCard, useColumns, type GridItems } from "@/src/features/products";
import { goToTab } from "@/src/lib/navigation";
import { useSpecials } from "./use-specials";

export function SpecialsScreen(): ReactElement {
  const { query, items } = useSpecials();
  const columns = useColumns();
  return (
    <>
      <TopBarSlot>
        <CartButton />
      </TopBarSlot>
      <PagedList<GridItems<Product>>
        what="specials"
        query={query}
        items={inRows(items, columns)}
        header={<PageHeading title="Specials" detail={`From suppliers you follow. ${PRICE_NOTE}.`} />}
        empty={
          <Empty
            icon="percent"
            title="No specials right now"
            message="Specials from the suppliers you follow appear here while they run."
            action={{ label: "Browse catalog", onPress: () => goToTab("/catalog") }}
          />
        }
        keyExtractor={([first]) => first.id}
        renderItem={({ item }) => (
          <GridRow columns={columns} items={item} renderItem={(product) => <ProductCard product={product} />} />
        )}
      />
    </>
  );
}
