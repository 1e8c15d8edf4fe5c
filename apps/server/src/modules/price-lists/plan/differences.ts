import { categoryKey, fold, isSamePack } from "@larder/contract";
import type { FileRow } from "../rows/read-rows";
import { lostZeros, type Listed } from "./match-rows";
import type { Fields } from "./plan";
import { tagProblems } from "./row-allergens";
import type { Priced } from "./settle-price";

export type CategorySpelling = (category: string) => string;

/** What a row changes in its product. Another way to write the same pack, category or code is no change. */
export function differences(
  { stated, heading }: FileRow,
  { pack, priceCents }: Priced,
  before: Listed,
  spell: CategorySpelling,
): Partial<Fields> {
  const { sku, barcode } = stated;
  const category = stated.category ?? (before.categoryByHand ? undefined : heading);
  const texts = (["name", "description", "brand", "origin"] as const).filter(
    (field) => stated[field] && stated[field] !== before[field]?.replace(/\s+/g, " ").normalize(),
  );
  const lists = (["allergens", "mayContain", "tags"] as const).filter(
    (field) => stated[field] !== undefined && JSON.stringify(stated[field]) !== JSON.stringify(before[field]),
  );
  const isMoved = category && categoryKey(category) !== categoryKey(before.category);
  return {
    ...Object.fromEntries([...texts, ...lists].map((field) => [field, stated[field]])),
    ...(priceCents !== undefined && priceCents !== before.priceCents && { priceCents }),
    ...(!isSamePack(pack, before) && pack),
    ...(isMoved && { category: spell(category), categoryByHand: false }),
    ...(sku && fold(sku) !== fold(before.sku ?? "") && !lostZeros(sku, before.sku) && { sku }),
    ...(barcode && barcode !== before.barcode && !lostZeros(barcode, before.barcode) && { barcode }),
  };
}

/** A product's old tags that the row's allergens contradict. They go, since to refuse the row would leave the false claim up. */
export function outdatedTags(row: FileRow, before: Listed): Fields["tags"] {
  return row.stated.tags ? [] : before.tags.filter((tag) => tagProblems(row, before, [tag]).length > 0);
}
