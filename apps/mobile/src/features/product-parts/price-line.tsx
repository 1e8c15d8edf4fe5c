import { formatBasePrice, formatMoney, type Pack, type Product, type ProductOffer } from "@larder/contract";
import type { ReactElement } from "react";
import { StyleSheet, Text as NativeText, View } from "react-native";
import { Text } from "@/components/ui/text";
import type { Font, Foreground } from "@/src/lib/theme";
import { formatUntil } from "./format-until";

type Priced = Pack & Pick<Product, "priceCents"> & Partial<Pick<Product, "listPriceCents" | "offer">>;

type Props = {
  product: Priced;
  variant?: Font;
  /** Puts the price per kg, litre or piece under the pack's price. */
  stacked?: boolean;
  /** For dense rows: names an offer without its list price and its end. */
  brief?: boolean;
};

/** The price of one pack, its price per kg, litre or piece, and the offer behind it. */
export function PriceLine({ product, variant = "leadBold", stacked, brief }: Props): ReactElement {
  const { offer, priceCents } = product;
  const price = formatMoney(priceCents);
  // A pack of one kg or litre would show its price twice, so it says only "per kg".
  const perBase = formatBasePrice(product);
  const repeats = perBase?.startsWith(`${price}/`);
  return (
    <View style={styles.block}>
      <View style={stacked ? undefined : styles.line}>
        <Amount
          cents={priceCents}
          estimated={product.approximate}
          variant={variant}
          tone={offer?.priceCents === priceCents ? "success" : "main"}
        />
        {perBase ? (
          <Text variant="small" tone="second" style={styles.figures}>
            {repeats ? `per ${perBase.slice(price.length + 1)}` : perBase}
          </Text>
        ) : null}
        {offer && brief ? <OfferName offer={offer} /> : null}
      </View>
      {offer && !brief ? <OfferNote offer={offer} product={product} /> : null}
    </View>
  );
}

type AmountProps = {
  cents: number;
  /** For goods that are sold by weight. */ estimated?: boolean;
  variant: Font;
  tone?: Foreground;
};

export function Amount({ cents, estimated, variant, tone }: AmountProps): ReactElement {
  return (
    <Text variant={variant} tone={tone} style={styles.figures}>
      {formatMoney(cents)}
      {estimated ? (
        <Text variant="small" tone="second">
          {" estimated"}
        </Text>
      ) : null}
    </Text>
  );
}

function OfferName({ offer }: { offer: ProductOffer }): ReactElement {
  return (
    <Text variant="smallBold" tone="success">
      {offer.kind === "special" ? "Special" : "Your price"}
    </Text>
  );
}

function OfferNote({ offer, product }: { offer: ProductOffer; product: Priced }): ReactElement {
  const { priceCents, listPriceCents = priceCents } = product;
  const special = offer.kind === "special";
  return (
    <Text testID="offer" variant="small" tone="second">
      <OfferName offer={offer} />
      {/* The supplier's own price stays the list price, so it is told what customers pay. */}
      {offer.priceCents === priceCents ? (
        <>
          {special ? " · was " : " · list "}
          <NativeText style={styles.struck}>{formatMoney(listPriceCents)}</NativeText>
        </>
      ) : (
        ` · now ${formatMoney(offer.priceCents)}`
      )}
      {offer.endsAt ? `, ${formatUntil(offer.endsAt)}` : null}
    </Text>
  );
}

const styles = StyleSheet.create({
  block: { flexShrink: 1 },
  line: { flexDirection: "row", flexWrap: "wrap", alignItems: "baseline", columnGap: 6 },
  figures: { fontVariant: ["tabular-nums"] },
  struck: { textDecorationLine: "line-through" },
});
