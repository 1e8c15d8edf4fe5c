import { api, limits } from "@larder/contract";
import { useState, type ReactElement, type ReactNode } from "react";
import { useDiscardGuard } from "@/components/ui/discard-guard";
import { IconButton } from "@/components/ui/icon-button";
import { Page } from "@/components/ui/page";
import { PageHeading } from "@/components/ui/page-heading";
import { PagedList } from "@/components/ui/paged-list";
import { Row } from "@/components/ui/row";
import { Empty, QueryPlaceholder } from "@/components/ui/states";
import { showToast } from "@/components/ui/toast";
import { useSettledValue } from "@/hooks/use-settled-value";
import { productRow } from "@/src/features/composer";
import { useCachedProduct } from "@/src/features/product-parts";
import { useActor } from "@/src/features/session";
import { goBack } from "@/src/lib/navigation";
import { useApiPages, useApiQuery } from "@/src/lib/use-api";
import { audienceNote, OfferForm, type OfferCustomer } from "./offer-form";

type Props = { productId?: string; customer?: OfferCustomer };

/** Makes an agreed price for `customer`, or without one a special. Without `productId` it first asks which product. */
export function NewOfferScreen({ productId, customer }: Props): ReactElement {
  const mayOffer = useActor().can("editProducts");
  const [chosenId, setChosenId] = useState(productId);
  const title = customer ? "Agree a price" : "New special";

  if (!mayOffer) {
    return (
      <Page>
        <Empty icon="lock" title="You cannot make offers" message="Only a supplier's owners and admins can." />
      </Page>
    );
  }
  if (!chosenId) {
    const detail = customer ? `Choose the product for ${customer.name}.` : "Choose the product.";
    return <ProductStep header={<PageHeading title={title} detail={detail} />} onChoose={setChosenId} />;
  }
  return (
    <Page>
      <PageHeading title={title} detail={audienceNote(customer)} />
      <PriceStep id={chosenId} customer={customer} onChangeProduct={() => setChosenId(undefined)} />
    </Page>
  );
}

function ProductStep({ header, onChoose }: { header: ReactNode; onChoose: (id: string) => void }): ReactElement {
  const [typed, setTyped] = useState("");
  const q = useSettledValue(typed.trim()) || undefined;
  return (
    <PagedList
      query={useApiPages(api.listProducts, { query: { q } }, { keepPrevious: true })}
      what="products"
      gap={0}
      header={header}
      keyExtractor={(product) => product.id}
      renderItem={({ item }) => (
        <Row {...productRow(item)} onPress={item.active ? () => onChoose(item.id) : undefined} />
      )}
      search={{
        label: "Search your products",
        value: typed,
        onChangeText: setTyped,
        maxLength: limits.searchCharacters,
      }}
      empty={
        q ? (
          <Empty
            icon="search"
            title="No product found"
            message="Try another name or a SKU, or add it under Products."
          />
        ) : (
          <Empty
            icon="package"
            title="No products yet"
            message="An offer lowers a product's price. Add yours under Products."
          />
        )
      }
    />
  );
}

type PriceStepProps = { id: string; customer?: OfferCustomer; onChangeProduct: () => void };

function PriceStep({ id, customer, onChangeProduct }: PriceStepProps): ReactElement {
  const query = useApiQuery(api.getProduct, { params: { id } });
  const product = useCachedProduct(id);
  const [dirty, setDirty] = useState(false);
  const guard = useDiscardGuard(dirty);

  function handleSaved(): void {
    guard.release();
    showToast(customer ? `Price agreed with ${customer.name}` : "Special started");
    goBack("/products");
  }

  if (!product) {
    return <QueryPlaceholder what="the product" query={query} />;
  }
  return (
    <OfferForm
      product={product}
      customer={customer}
      productAction={<IconButton icon="repeat" label="Choose another product" size="sm" onPress={onChangeProduct} />}
      onDirtyChange={setDirty}
      onSaved={handleSaved}
      onCancel={() => goBack("/products")}
    />
  );
}
