import { canOrder, packLabel, type Product } from "@larder/contract";
import type { ReactElement } from "react";
import { Pressable, StyleSheet, View } from "react-native";
import { Text } from "@/components/ui/text";
import { AddToCart } from "@/src/features/cart";
import { openProduct, PriceLine, ProductPicture } from "@/src/features/product-parts";
import { colors, pressedLooks, radii, sizes, space } from "@/src/lib/theme";

type Props = {
  products: Product[];
  /** Says which price is shown, where another stands nearby. */
  priceLabel?: string;
};

/** The products of a post, comment or message at today's price and stock, each with its way into the cart. */
export function LinkedProducts({ products, priceLabel }: Props): ReactElement | null {
  if (products.length === 0) {
    return null;
  }
  return (
    <View style={styles.box}>
      {products.map((product, index) => (
        <View key={product.id} style={[styles.row, index > 0 && styles.ruled]}>
          <Pressable
            role="link"
            onPress={() => openProduct(product.id)}
            style={({ pressed }) => [styles.product, pressed && pressedLooks.row]}
          >
            <ProductPicture product={product} side={48} />
            <View style={styles.words}>
              <Text variant="bold" numberOfLines={2}>
                {product.name}
              </Text>
              <Text variant="small" tone="second">
                {`${packLabel(product)} · `}
                <Text variant="smallBold" tone={canOrder(product) ? "success" : "warning"}>
                  {product.active ? (product.inStock ? "In stock" : "Out of stock") : "Unlisted"}
                </Text>
              </Text>
              {priceLabel ? (
                <Text variant="small" tone="second">
                  {priceLabel}
                </Text>
              ) : null}
              <PriceLine product={product} variant="bold" />
            </View>
          </Pressable>
          <AddToCart product={product} style={styles.add} />
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  box: { borderRadius: radii.lg, borderWidth: 1, borderColor: colors.line, backgroundColor: colors.page },
  row: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "flex-end",
    gap: space.sm,
    padding: space.sm,
  },
  ruled: { borderTopWidth: 1, borderTopColor: colors.line },
  product: {
    flexGrow: 1,
    flexShrink: 1,
    flexBasis: 190,
    flexDirection: "row",
    alignItems: "center",
    gap: 10,
    minHeight: sizes.tap,
    borderRadius: radii.sm,
  },
  words: { flex: 1, gap: 1 },
  add: { paddingHorizontal: space.md },
});
