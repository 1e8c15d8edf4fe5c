import { api, type Supplier } from "@larder/contract";
import { useEffect, useMemo, useState, type ComponentType, type ReactElement, type ReactNode } from "react";
import { TopBarSlot } from "@/components/layout/top-bar";
import { Card } from "@/components/ui/card";
import { Fact } from "@/components/ui/fact";
import { IconButton } from "@/components/ui/icon-button";
import { Page } from "@/components/ui/page";
import { PhoneFact } from "@/components/ui/phone-fact";
import { Empty, Loading, QueryPlaceholder } from "@/components/ui/states";
import { TabStrip } from "@/components/ui/tab-strip";
import { Text } from "@/components/ui/text";
import { CartButton, OrdersStoppedNotice } from "@/src/features/cart";
import { SupplierPosts } from "@/src/features/posts";
import { shareSupplier } from "@/src/features/product-parts";
import { useActor } from "@/src/features/session";
import { useUsuals, UsualsList } from "@/src/features/usuals";
import { isRetryable } from "@/src/lib/request-error";
import { useApiQuery } from "@/src/lib/use-api";
import { DeliveryTerms, SupplierProfile } from "./components/supplier-profile";
import { cachedSuppliers } from "./supplier-cache";

type TabProps = { supplier: Supplier; header: ReactNode };
export type ProductsTabProps = TabProps & { onSearch: () => void };
type Props = {
  id: string;
  /** Given by the route, because search itself builds on this feature. */
  ProductsTab: ComponentType<ProductsTabProps>;
};

const tabs = ["Your usuals", "Products", "Posts", "About"] as const;
const USUALS_WAIT_MS = 1_500;
type Tab = (typeof tabs)[number];

/** A supplier's page. It opens on what the company orders there, or else on its products. */
export function SupplierScreen({ id, ProductsTab }: Props): ReactElement {
  const shopping = useActor().can("customer");
  const usuals = useUsuals(id);
  const hasUsuals = Boolean(usuals.data?.pages[0]?.items.length);
  const [tab, setTab] = useState<Tab>();
  // The profile makes way while searching, or the keyboard would cover every result. Each round starts afresh.
  const [search, setSearch] = useState({ on: false, round: 0 });
  // Chosen once, so that an order placed meanwhile does not turn the page.
  if (!tab && (!shopping || !usuals.isPending)) {
    setTab(hasUsuals ? "Your usuals" : "Products");
  }
  useEffect(() => {
    const timer = setTimeout(() => setTab((chosen) => chosen ?? "Products"), USUALS_WAIT_MS);
    return () => clearTimeout(timer);
  }, []);
  const query = useApiQuery(api.getSupplier, { params: { id } });
  const listed = useMemo(() => cachedSuppliers().find((each) => each.id === id), [id]);
  const gone = query.error !== null && !isRetryable(query.error);
  const supplier = gone ? undefined : (query.data ?? listed);

  if (!supplier) {
    return (
      <Page>
        {gone ? (
          <Empty
            icon="store"
            title="This supplier is not available"
            message="It may have closed, or the link may be wrong."
          />
        ) : (
          <QueryPlaceholder what="the supplier" query={query} />
        )}
      </Page>
    );
  }

  const header = search.on ? (
    <Text role="heading" aria-level={1} variant="section" numberOfLines={1}>
      {supplier.name}
    </Text>
  ) : (
    <>
      <SupplierProfile supplier={supplier} brief={hasUsuals} />
      <OrdersStoppedNotice supplierId={id} />
      {tab ? <TabStrip tabs={hasUsuals ? tabs : tabs.slice(1)} chosen={tab} onChoose={setTab} /> : null}
    </>
  );
  return (
    <>
      <TopBarSlot onBack={search.on ? () => setSearch({ on: false, round: search.round + 1 }) : undefined}>
        <IconButton icon="share" label="Share this supplier" onPress={() => shareSupplier(supplier)} />
        {shopping ? <CartButton supplierId={id} /> : null}
      </TopBarSlot>
      {tab ? null : (
        <Page>
          {header}
          <Loading what="products" />
        </Page>
      )}
      {tab === "Your usuals" ? <UsualsList supplierId={id} header={header} /> : null}
      {tab === "Products" ? (
        <ProductsTab
          key={search.round}
          supplier={supplier}
          header={header}
          onSearch={() => setSearch({ ...search, on: true })}
        />
      ) : null}
      {tab === "Posts" ? <SupplierPosts supplierId={id} header={header} /> : null}
      {tab === "About" ? <SupplierAbout supplier={supplier} header={header} withTerms={hasUsuals} /> : null}
    </>
  );
}

function SupplierAbout({ supplier, header, withTerms }: TabProps & { withTerms: boolean }): ReactElement {
  return (
    <Page>
      {header}
      <Card padding={20} gap={16}>
        {supplier.description ? <Text selectable>{supplier.description}</Text> : null}
        {withTerms ? <DeliveryTerms supplier={supplier} /> : null}
        <Fact icon="map-pin" label="Address" value={supplier.address} />
        <PhoneFact phone={supplier.phone} />
        <Fact icon="file-text" label="VAT number" value={supplier.vatNumber} />
      </Card>
    </Page>
  );
}
