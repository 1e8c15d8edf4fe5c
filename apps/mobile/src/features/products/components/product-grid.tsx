import type { ReactNode } from "react";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { sizes, space } from "@/src/lib/theme";

/** What a card has on a small phone. */
const LEAST_CARD_WIDTH = 296;

/** How many products stand side by side in a screen of at most `maxWidth`: one on a phone, up to three on a desktop. */
export function useColumns(maxWidth: number = sizes.wideColumn): number {
  const { width, fontScale } = useWindowDimensions();
  const room = Math.min(width, maxWidth) - 2 * space.lg + space.md;
  return Math.max(Math.floor(room / (LEAST_CARD_WIDTH * Math.max(fontScale, 1) + space.md)), 1);
}

export type GridItems<Item> = [Item, ...Item[]];

export function inRows<Item>(items: readonly Item[], columns: number): GridItems<Item>[] {
  return Array.from(
    { length: Math.ceil(items.length / columns) },
    (_, row) => items.slice(row * columns, (row + 1) * columns) as GridItems<Item>,
  );
}

type Props<Item> = { columns: number; items: readonly Item[]; renderItem: (item: Item) => ReactNode };

/** One row of a list, with cells of equal width. They go by position, so that a recycled row keeps its views. */
export function GridRow<Item>({ columns, items, renderItem }: Props<Item>): ReactNode {
  const cells = items.map(renderItem);
  if (columns === 1) {
    return cells[0];
  }
  return (
    <View style={styles.row}>
      {Array.from({ length: columns }, (_, at) => (
        <View key={at} style={styles.cell}>
          {cells[at]}
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({ row: { flexDirection: "row", gap: space.md }, cell: { flex: 1 } });
