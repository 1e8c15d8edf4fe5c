import { api, canOrder } from "@larder/contract";
import { useEffect, type ReactElement } from "react";
import { TopBarSlot } from "@/components/layout/top-bar";
import { Card } from "@/components/ui/card";
import { IconButton } from "@/components/ui/icon-button";
import { Page } from "@/components/ui/page";
import { Empty, QueryPlaceholder } from "@/components/ui/states";
import { Text } from "@/components/ui/text";
import { CartButton } from "@/src/features/cart";
import { ProductPosts } from "@/src/features/posts";
import { useCachedProduct } from "@/src/features/product-parts";
import { useActor } from "@/src/features/session";
import { invalidateWhere } from "@/src/lib/query-client";
import { request } from "@/src/lib/request";
import { isRetryable } from "@/src/lib/request-error";
import { shareLink } from "@/src/lib/share-link";
import { useApiQuery } from "@/src/lib/use-api";
import { AllergenCard } from "./components/diet-facts";
import { OutOfStockLead } from "./components/out-of-stock-lead";
import { ProductSummary } from "./components/product-summary";
import { PurchaseBar } from "./components/purchase-bar";
import { Alternatives, OftenOrderedWith } from "./components/related-products";
import { SupplierActions } from "./components/supplier-actions";

/** Product Detail. A supplier sees its own product as customers do, under its own controls. */
export function ProductScreen({ id }: { id: string }): ReactElement {
  const { can } = useActor();
  const shopping = can("customer");
  const input = { params: { id } };
  const query = useApiQuery(api.getProduct, input);
  const related = useApiQuery(api.getRelatedProducts, input, { enabled: shopping }).data;
  const held = useCachedProduct(id);
  const gone = query.error !== null && !isRetryable(query.error);
  const product = gone ? undefined : (held ?? query.data);

  useEffect(() => {
    if (shopping) {
      // A view only tunes recommendations, so one that is lost is not worth a message.
      request(api.recordView, { params: { id } }).catch(() => undefined);
    }
  }, [id, shopping]);

  if (!product) {
    return (
      <Page>
        {gone ? (
          <Empty
            icon="package"
            title="This product is no longer listed"
            message="Its supplier may have taken it down."
          />
        ) : (
          <QueryPlaceholder what="the product" query={query} />
        )}
      </Page>
    );
  }

  const orderable = canOrder(product);
  const alternatives = related ? <Alternatives name={product.name} missing={!orderable} related={related} /> : null;
  return (
    <Page
      footer={can("placeOrder") && orderable ? <PurchaseBar product={product} /> : undefined}
      onRefresh={() => Promise.all([query.refetch(), invalidateWhere(api.getRelatedProducts, input)])}
    >
      <TopBarSlot>
        <IconButton
          icon="share"
          label="Share this product"
          onPress={() => void shareLink(`${product.name} from ${product.supplier.name}`, `/products/${id}`)}
        />
        {shopping ? <CartButton /> : null}
      </TopBarSlot>
      {shopping ? null : <SupplierActions product={product} />}
      {shopping && product.active && !product.inStock ? <OutOfStockLead product={product} /> : null}
      {orderable ? null : alternatives}
      <ProductSummary product={product} />
      <AllergenCard product={product} />
      {product.description ? (
        <Card title="Description" padding={20}>
          <Text selectable>{product.description}</Text>
        </Card>
      ) : null}
      {orderable ? alternatives : null}
      {related ? <OftenOrderedWith related={related} /> : null}
      <ProductPosts productId={id} />
    </Page>
  );
}
