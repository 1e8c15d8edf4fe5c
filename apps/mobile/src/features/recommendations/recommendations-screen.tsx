import { api, type Recommendation } from "@larder/contract";
import type { ReactElement } from "react";
import { TopBarSlot } from "@/components/layout/top-bar";
import { PageHeading } from "@/components/ui/page-heading";
import { PagedList } from "@/components/ui/paged-list";
import { Empty } from "@/components/ui/states";
import { CartButton } from "@/src/features/cart";
import { GridRow, inRows, PriceNote, useColumns, type GridItems } from "@/src/features/products";
import { goToTab } from "@/src/lib/navigation";
import { useApiPages } from "@/src/lib/use-api";
import { RecommendationCard } from "./components/recommendation-card";

export function RecommendationsScreen(): ReactElement {
  const query = useApiPages(api.listRecommendations, { query: {} });
  const columns = useColumns();
  const items = new Map(query.data?.pages.flatMap((page) => page.items).map((item) => [item.product.id, item]));
  return (
    <>
      <TopBarSlot>
        <CartButton />
      </TopBarSlot>
      <PagedList<GridItems<Recommendation>>
        what="recommendations"
        query={query}
        items={inRows([...items.values()], columns)}
        header={
          <>
            <PageHeading
              title="Recommended for you"
              detail="Products you have not ordered yet, from what you buy, mark and look at."
            />
            {items.size > 0 ? <PriceNote /> : null}
          </>
        }
        empty={
          <Empty
            icon="compass"
            title="Nothing to recommend yet"
            message="Follow suppliers and mark favorites, and new products will appear here."
            action={{ label: "Browse catalog", onPress: () => goToTab("/catalog") }}
          />
        }
        keyExtractor={([first]) => first.product.id}
        renderItem={({ item }) => (
          <GridRow columns={columns} items={item} renderItem={(each) => <RecommendationCard {...each} />} />
        )}
      />
    </>
  );
}
