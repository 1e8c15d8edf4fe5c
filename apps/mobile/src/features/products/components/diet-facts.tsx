import { tagLabels, type Allergen, type Product } from "@larder/contract";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Badge } from "@/components/ui/badge";
import { Card } from "@/components/ui/card";
import { Text } from "@/components/ui/text";
import { space } from "@/src/lib/theme";
import { allergenList, allergenSummary, hasAllergens } from "../allergen-wording";

type Props = { product: Product };

export function TagBadges({ product: { tags }, size }: Props & { size?: "sm" }): ReactElement | null {
  return tags.length > 0 ? (
    <View style={styles.tags}>
      {tags.map((tag) => (
        <Badge key={tag} label={tagLabels[tag]} tone={tag === "frozen" ? "primary" : "success"} size={size} />
      ))}
    </View>
  ) : null;
}

/** Never cut short, since the part left out could be the allergen that matters. */
export function AllergenLine({ product }: Props): ReactElement {
  return (
    <Text variant="small" tone={hasAllergens(product) ? "warning" : "faint"}>
      {allergenSummary(product)}
    </Text>
  );
}

/** Product Detail's account of allergens, as the supplier states them. */
export function AllergenCard({ product: { allergens, mayContain } }: Props): ReactElement {
  return (
    <Card title="Allergens" padding={20} gap={12}>
      <AllergenFact label="Contains" stated={allergens} />
      <AllergenFact label="May contain" stated={mayContain} />
      <Text variant="small" tone="second">
        {allergens === null || mayContain === null
          ? "Not stated does not mean none. Ask the supplier, or check the label."
          : "As the supplier states them. Check the label on delivery."}
      </Text>
    </Card>
  );
}

function AllergenFact({ label, stated }: { label: string; stated: Allergen[] | null }): ReactElement {
  return (
    <View role="group" aria-label={label} style={styles.statement}>
      <Text tone="second">{label}</Text>
      <Text variant="bold" tone={stated?.length ? "warning" : "main"} align="right" selectable style={styles.value}>
        {allergenList(stated)}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  tags: { flexDirection: "row", flexWrap: "wrap", gap: space.xs, marginVertical: 2 },
  statement: { flexDirection: "row", gap: space.lg },
  value: { flex: 1 },
});
