import { api, limits, type Product } from "@larder/contract";
import { router } from "expo-router";
import { memo, useState, type ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { TopBarSlot } from "@/components/layout/top-bar";
import { Button } from "@/components/ui/button";
import { Chip, ChipRow } from "@/components/ui/chip";
import { IconButton } from "@/components/ui/icon-button";
import { Notice } from "@/components/ui/notice";
import { PageHeading } from "@/components/ui/page-heading";
import { fetchAhead, PagedList } from "@/components/ui/paged-list";
import { Empty } from "@/components/ui/states";
import { SwitchRow } from "@/components/ui/switch-row";
import { Text } from "@/components/ui/text";
import { showFailure, showToast } from "@/components/ui/toast";
import { useSettledValue } from "@/hooks/use-settled-value";
import { ProductEntry, useStock } from "@/src/features/product-parts";
import { ScanButton } from "@/src/features/scanner";
import { useActor } from "@/src/features/session";
import { openOffers } from "@/src/lib/offer-links";
import { space } from "@/src/lib/theme";
import { useApiPages } from "@/src/lib/use-api";
import { findByBarcode } from "./find-by-barcode";

const addProduct = { label: "Add product", onPress: () => router.push("/products/new") };

const allProducts = { label: "All", query: {}, none: undefined };
const filters = [
  allProducts,
  { label: "Out of stock", query: { outOfStock: true }, none: "Nothing is out of stock" },
  { label: "Unlisted", query: { unlisted: true }, none: "Nothing is unlisted" },
];

export function ProductsScreen(): ReactElement {
  const mayEdit = useActor().can("editProducts");
  const [typed, setTyped] = useState("");
  const q = useSettledValue(typed.trim()) || undefined;
  const [filter, setFilter] = useState<(typeof filters)[number]>(allProducts);
  const products = useApiPages(api.listProducts, { query: { q, ...filter.query, limit: 50 } }, { keepPrevious: true });
  const corrected = products.data?.pages[0]?.correctedQuery;

  async function handleScan(barcode: string): Promise<void> {
    const known = await findByBarcode(barcode);
    if (known) {
      router.push(`/products/${known.id}${mayEdit ? "/edit" : ""}`);
    } else if (mayEdit) {
      router.push({ pathname: "/products/new", params: { barcode } });
    } else {
      showToast(`No product has the barcode ${barcode}.`, "info");
    }
  }

  const toolLook = { variant: "outline", size: "sm", style: styles.tool } as const;
  const heading = (
    <PageHeading
      overline="Your catalog"
      title="Products"
      trailing={
        <View style={styles.tools}>
          <Button {...toolLook} label="Offers" icon="tag" onPress={openOffers} />
          {mayEdit ? (
            <Button
              {...toolLook}
              label="Price list"
              spokenLabel="Load price list"
              icon="upload"
              onPress={() => router.push("/price-list")}
            />
          ) : null}
        </View>
      }
    />
  );
  return (
    <>
      <TopBarSlot>{mayEdit ? <Button {...addProduct} icon="plus" size="sm" /> : null}</TopBarSlot>
      <PagedList
        query={products}
        what="products"
        {...fetchAhead}
        keyExtractor={(product) => product.id}
        renderItem={({ item }) => <OwnProduct product={item} mayEdit={mayEdit} />}
        search={{
          label: "Search your products",
          value: typed,
          onChangeText: setTyped,
          maxLength: limits.searchCharacters,
          trailing: <ScanButton onScanned={(barcode) => void handleScan(barcode).catch(showFailure)} />,
        }}
        header={
          <>
            {q ? null : heading}
            <ChipRow>
              {filters.map((each) => (
                <Chip key={each.label} label={each.label} selected={each === filter} onPress={() => setFilter(each)} />
              ))}
            </ChipRow>
            {q && corrected ? <Notice icon="search" message={`Showing results for “${corrected}”.`} /> : null}
          </>
        }
        empty={
          q ? (
            <Empty
              icon="search"
              title="No product matches"
              message={filter.none ? "Choose All to search every product." : "Try another name, a SKU or a barcode."}
            />
          ) : filter.none ? (
            <Empty icon="check-circle" title={filter.none} message="Choose All to see every product." />
          ) : (
            <Empty
              icon="package"
              title="No products yet"
              message={
                mayEdit
                  ? "Load your price list from a CSV or Excel file, or add products one by one."
                  : "Products appear here once an owner or admin adds them."
              }
              action={mayEdit ? { ...addProduct, label: "Add the first one" } : undefined}
            />
          )
        }
      />
    </>
  );
}

type OwnProductProps = { product: Product; mayEdit: boolean };

const OwnProduct = memo(function OwnProduct({ product, mayEdit }: OwnProductProps): ReactElement {
  const { id, name, sku, category } = product;
  const [inStock, setInStock] = useStock(product);
  return (
    <ProductEntry
      product={{ ...product, inStock }}
      detail={sku ? `${category} · ${sku}` : category}
      action={
        mayEdit ? (
          <IconButton
            icon="edit-2"
            label={`Edit ${name}`}
            size="sm"
            onPress={() => router.push(`/products/${id}/edit`)}
          />
        ) : null
      }
      control={
        <View style={styles.stock}>
          {inStock ? (
            <Text aria-hidden variant="small" tone="second">
              In stock
            </Text>
          ) : null}
          <SwitchRow hideLabel label={`${name} in stock`} value={inStock} onChange={setInStock} />
        </View>
      }
    />
  );
});

const styles = StyleSheet.create({
  tools: { flexDirection: "row", flexWrap: "wrap", gap: space.sm },
  tool: { paddingHorizontal: space.md },
  stock: { flexDirection: "row", alignItems: "center", gap: space.sm },
});
