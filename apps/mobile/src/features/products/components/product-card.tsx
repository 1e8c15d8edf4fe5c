import { canOrder, packLabel, type Product } from "@larder/contract";
import { memo, type ReactElement, type ReactNode } from "react";
import { Pressable, StyleSheet, View } from "react-native";
import { Card } from "@/components/ui/card";
import { Text } from "@/components/ui/text";
import { AddToCart } from "@/src/features/cart";
import { FavoriteButton, openProduct, PriceLine, ProductPicture, StockBadge } from "@/src/features/product-parts";
import { useActor } from "@/src/features/session";
import { formatDay } from "@/src/lib/dates";
import { pressedLooks, radii, sizes, space } from "@/src/lib/theme";
import { AllergenLine, TagBadges } from "./diet-facts";
import { IconLine } from "./icon-line";
import { MatchedText } from "./matched-text";
import { NextDelivery } from "./next-delivery";

export type ListMode = "cards" | "list";
type Props = { product: Product; words?: readonly string[] };
type CardProps = Props & { /** Sits above the product, inside the card. */ lead?: ReactNode };

/** A product in a list, in the mode that the user chose. */
export const ListedProduct = memo(function ListedProduct({ mode, ...props }: Props & { mode: ListMode }) {
  return mode === "cards" ? <ProductCard {...props} /> : <ProductLine {...props} />;
});

export function ProductCard({ product, words, lead }: CardProps): ReactElement {
  const shopping = useActor().can("customer");
  return (
    <Card testID="product" padding={12} gap={8} style={styles.card}>
      {lead}
      <View style={styles.top}>
        <OpensProduct product={product}>
          <ProductPicture product={product} side={72} style={!product.inStock && styles.faded} />
          <View style={styles.words}>
            <MatchedText testID="product-name" text={product.name} words={words} variant="leadBold" numberOfLines={3} />
            <MatchedText text={sourceOf(product)} words={words} variant="small" tone="second" numberOfLines={2} />
            <TagBadges product={product} size="sm" />
            <AllergenLine product={product} />
            <View style={styles.standing}>
              <OrderedOrInStock product={product} />
              <NextDelivery product={product} />
            </View>
          </View>
        </OpensProduct>
        {shopping ? <FavoriteButton product={product} variant="plain" style={styles.heart} /> : null}
      </View>
      <View style={styles.bottom}>
        {/* Not a control to a screen reader or a keyboard, which have the link above. */}
        <Pressable
          accessible={false}
          tabIndex={-1}
          onPress={() => openProduct(product.id)}
          style={({ pressed }) => [styles.words, styles.price, pressed && pressedLooks.row]}
        >
          <Text variant="smallBold" tone="second" numberOfLines={2}>
            {packLabel(product)}
          </Text>
          <PriceLine product={product} variant="section" />
        </Pressable>
        <Purchase product={product} />
      </View>
    </Card>
  );
}

function ProductLine({ product, words }: Props): ReactElement {
  return (
    <Card testID="product" padding={12} style={[styles.card, styles.line]}>
      <OpensProduct product={product}>
        <View style={styles.words}>
          <MatchedText testID="product-name" text={product.name} words={words} variant="bold" numberOfLines={2} />
          <Text variant="small" tone="second" numberOfLines={1}>
            {`${packLabel(product)} · ${product.supplier.name}`}
          </Text>
          <PriceLine product={product} variant="bold" />
          <NextDelivery product={product} />
        </View>
      </OpensProduct>
      <Purchase product={product} />
    </Card>
  );
}

function OpensProduct({ product, children }: { product: Product; children: ReactNode }): ReactElement {
  return (
    <Pressable
      role="link"
      onPress={() => openProduct(product.id)}
      style={({ pressed }) => [styles.opener, pressed && pressedLooks.row]}
    >
      {children}
    </Pressable>
  );
}

function sourceOf({ supplier, brand, origin }: Product): string {
  return [supplier.name, brand, origin].filter(Boolean).join(" · ");
}

function OrderedOrInStock({ product }: Props): ReactElement | null {
  if (product.lastOrderedAt) {
    return <IconLine icon="repeat" tone="primary" text={`Ordered ${formatDay(product.lastOrderedAt)}`} />;
  }
  return canOrder(product) ? <IconLine icon="check" tone="success" text="In stock" /> : null;
}

/** The way into the cart, or why there is none. */
export function Purchase({ product }: Props): ReactElement | null {
  const shopping = useActor().can("customer");
  if (!canOrder(product)) {
    return <StockBadge product={product} />;
  }
  return shopping ? <AddToCart product={product} /> : null;
}

const styles = StyleSheet.create({
  // Cards that stand side by side are equally tall.
  card: { flexGrow: 1 },
  top: { flexGrow: 1, flexDirection: "row", alignItems: "flex-start" },
  opener: { flex: 1, flexDirection: "row", gap: space.md, minHeight: sizes.tap, borderRadius: radii.md },
  words: { flex: 1, gap: 2 },
  price: { alignSelf: "stretch", justifyContent: "center" },
  heart: { marginTop: -space.sm, marginRight: -space.xs },
  faded: { opacity: 0.5 },
  standing: { flexDirection: "row", flexWrap: "wrap", columnGap: space.md, rowGap: 2, marginTop: 2 },
  bottom: { flexDirection: "row", alignItems: "center", gap: space.sm, minHeight: sizes.tap + 2 },
  line: { flexDirection: "row", alignItems: "center", gap: space.sm, paddingVertical: 10 },
});
