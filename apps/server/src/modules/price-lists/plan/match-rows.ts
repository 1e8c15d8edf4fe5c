import { barcodeKey, fold, measureOf, type Pack, type Product } from "@larder/contract";
import { groupBy } from "../../../platform/collections";
import { packKey } from "../cells/packs";
import type { FileRow, Stated } from "../rows/read-rows";

export type Listed = Pick<Product, "id" | "active" | "priceCents" | keyof Stated | keyof Pack> & {
  categoryByHand: boolean;
  unlistedByList: boolean;
};

/** A row's product, if it has one, or why it cannot be given one. */
export type Match = { product?: Listed; refusal?: string };

/** A name with as much of a pack as a row's columns state. */
type NameAndPack = { name?: string; unit?: string; packSize?: number; packCount?: number | null };

function identityOf({ stated: { name }, sale: { pack, isNamed, unit } }: FileRow): NameAndPack {
  return pack ? { name, ...(!isNamed && { ...pack, unit: pack.unit || undefined }) } : { name, unit };
}

function nameKey(name = ""): string {
  return fold(name).replace(/\s+/g, " ");
}

function skuKey(sku: string | null | undefined): string {
  return (sku ?? "").toLowerCase();
}

/** A spreadsheet drops the zeros of 00731 when it opens a CSV file. */
export function lostZeros(written: string | null | undefined, known: string | null): boolean {
  return Boolean(written && known && /^0+$/.test(known.slice(0, -written.length)) && known.endsWith(written));
}

function withoutZeros(code: string | null | undefined): string {
  return skuKey(code).replace(/^0+(?=.)/, "");
}

/** Empty for what lists put in place of a barcode, such as 0 or n/a. */
export function realBarcode(barcode: string | null | undefined): string {
  const key = barcode ? barcodeKey(barcode) : "";
  return /\d{6}/.test(key) && /[1-9]/.test(key) ? key : "";
}

/** A row and a product that share this key have the same name. */
function likeness(stated: NameAndPack, { name, unit = "", packSize = 1 }: NameAndPack): string {
  const pack = { unit: stated.unit === undefined ? "" : unit, packSize: stated.packSize === undefined ? 1 : packSize };
  return `${shapeOf(stated)}\n${nameKey(name)}\n${packKey(pack)}`;
}

function shapeOf({ unit, packSize }: NameAndPack): string {
  return `${unit === undefined}/${packSize === undefined}`;
}

/** Finds the products with a row's name without a search, however many share it. */
function sameNameFinder(products: Listed[]): (stated: NameAndPack) => Listed[] {
  const indexes = new Map<string, Map<string, Listed[]>>();
  return (stated) => {
    const index = indexes.get(shapeOf(stated)) ?? groupBy(products, (each) => likeness(stated, each));
    indexes.set(shapeOf(stated), index);
    return index.get(likeness(stated, stated)) ?? [];
  };
}

function narrow(products: Listed[], preferred: (product: Listed) => boolean): Listed[] {
  return products.some(preferred) ? products.filter(preferred) : products;
}

function wholePackKey({ sale: { pack, unit = "piece" } }: FileRow): string {
  return packKey(pack ? { ...pack, unit: pack.unit || "piece" } : { unit, packSize: 1 });
}

/**
 * Pairs rows with products: by SKU, by a SKU that lost its zeros, by barcode, and then by name and pack.
 * `mentioned` has every product that some row may mean, a refused row included, so that it is never taken for missing.
 */
export function matchRows(
  rows: FileRow[],
  catalog: Listed[],
): { matches: Map<FileRow, Match>; mentioned: Set<Listed> } {
  const matches = new Map<FileRow, Match>();
  const mentioned = new Set<Listed>();
  const productRows = rows.filter((row) => !row.skip && (row.stated.sku || row.stated.name));
  const unmentioned = (): Listed[] => catalog.filter((product) => !mentioned.has(product));
  const unmatched = (): FileRow[] =>
    mentioned.size < catalog.length ? productRows.filter((row) => !matches.has(row)) : [];

  /** Gives rows that say the same of their identity the one candidate that fits best. */
  function assign(group: FileRow[], candidates: Listed[], what: string): void {
    const [first] = group;
    if (!first || candidates.length === 0) {
      return;
    }
    const preferences = [
      (each: Listed) => !first.sale.isNamed || packKey(each) === wholePackKey(first),
      (each: Listed) => each.active,
      (each: Listed) => each.sku === (first.stated.sku ?? null),
    ];
    const closest = candidates.length > 1 ? preferences.reduce(narrow, candidates) : candidates;
    const refusal = `${closest.length} of your products have this ${what}. Give each a SKU of its own.`;
    group.forEach((row) => matches.set(row, closest.length > 1 ? { refusal } : { product: closest[0] }));
    closest.forEach((product) => mentioned.add(product));
  }

  /** Pairs a row and a product only where neither has a rival. An empty key pairs nothing. */
  function pairBy(
    rowKey: (row: FileRow) => string,
    productKey: (product: Listed) => string,
    fits: (row: FileRow, product: Listed) => boolean = () => true,
  ): void {
    const open = groupBy(unmatched(), rowKey);
    open.delete("");
    const products = groupBy(open.size > 0 ? unmentioned() : [], productKey);
    for (const [key, [row, otherRow]] of open) {
      const [product, otherProduct] = products.get(key) ?? [];
      if (row && product && !otherRow && !otherProduct && fits(row, product)) {
        assign([row], [product], "code");
      }
    }
  }

  const coded = groupBy(
    productRows.filter((row) => row.stated.sku),
    (row) => skuKey(row.stated.sku),
  );
  const bySku = groupBy(catalog, (product) => skuKey(product.sku));
  coded.forEach((group, sku) => assign(group, bySku.get(sku) ?? [], "SKU"));
  pairBy(
    ({ stated }) => withoutZeros(stated.sku),
    ({ sku }) => withoutZeros(sku),
  );

  // A bottle and its case may share a barcode, so the pack comes first, and two SKUs keep them apart.
  pairBy(
    (row) => realBarcode(row.stated.barcode) && `${realBarcode(row.stated.barcode)} ${wholePackKey(row)}`,
    (product) => `${realBarcode(product.barcode)} ${packKey(product)}`,
  );
  pairBy(
    ({ stated }) => realBarcode(stated.barcode),
    ({ barcode }) => realBarcode(barcode),
    ({ stated, sale }, { sku }) => !(stated.sku && sku && sale.pack),
  );

  const countKey = (stated: NameAndPack, count = stated.packCount): string =>
    `${likeness(stated, stated)}\n${count ?? 1}`;
  const uncoded = productRows.filter((row) => !row.stated.sku);
  const groups = groupBy(
    unmatched().filter((row) => !row.stated.sku),
    (row) => countKey(identityOf(row)),
  );
  const withSameName = sameNameFinder(unmentioned());
  for (const group of groups.values()) {
    const stated = group[0] ? identityOf(group[0]) : {};
    // A keg and a crate of bottles can hold the same. Where only one side gives a count, they are taken for one pack.
    const isLike = ({ packCount }: Listed): boolean =>
      packCount === (stated.packCount ?? null) ||
      (!(packCount && stated.packCount) && !groups.has(countKey(stated, packCount)));
    const exact = narrow(
      withSameName(stated).filter(isLike),
      ({ packCount }) => packCount === (stated.packCount ?? null),
    );
    assign(group, exact, "name and pack");
  }

  // A new SKU goes to a product of the same name that has none.
  const adoptable = sameNameFinder(unmentioned().filter((product) => !product.sku));
  for (const group of coded.values()) {
    const product = group[0] && !matches.has(group[0]) ? adoptable(identityOf(group[0])).shift() : undefined;
    if (product && !mentioned.has(product)) {
      assign(group, [product], "name and pack");
    }
  }

  // "24 bottles" is the product of a row that now also gives their size.
  pairBy(
    ({ stated, sale }) => (!stated.sku && sale.pack?.packCount ? `${nameKey(stated.name)} ${sale.pack.packCount}` : ""),
    ({ name, unit, packSize }) => (measureOf(unit) ? "" : `${nameKey(name)} ${packSize}`),
  );

  const matched = productRows.filter((row) => matches.get(row)?.product);
  const sameName = (row: FileRow): string =>
    `${nameKey(row.stated.name)}\n${wholePackKey(row)}\n${row.sale.pack?.packCount ?? 1}`;
  groupBy(matched, (row) => matches.get(row)?.product?.id ?? "").forEach((group) =>
    refuseRepeats(group, "mean the same product", matches),
  );
  groupBy(uncoded, sameName).forEach((group) => refuseRepeats(group, "have the same name and pack", matches));
  coded.forEach((group) => refuseRepeats(group, "have the same SKU", matches));

  const unread = new Set(
    rows.filter((row) => row.skip ?? row.faults[0]).map((row) => nameKey(row.stated.name ?? row.title)),
  );
  catalog
    .filter((product) => unread.size > 0 && unread.has(nameKey(product.name)))
    .forEach((product) => mentioned.add(product));
  return { matches, mentioned };
}

/** Rows that disagree about one product are all refused. Of rows that agree in everything, the first stands. */
function refuseRepeats(group: FileRow[], clash: string, matches: Map<FileRow, Match>): void {
  const [first, ...repeats] = group;
  if (!first || repeats.length === 0) {
    return;
  }
  const said = ({ stated, sale, heading }: FileRow): string => JSON.stringify([stated, sale, heading]);
  if (repeats.every((row) => said(row) === said(first))) {
    repeats.forEach((row) => matches.set(row, { refusal: `This row repeats row ${first.number}.` }));
    return;
  }
  const numbers = group.slice(0, 5).map((row) => row.number);
  const last = group.length > 5 ? `${group.length - 5} more` : numbers.pop();
  group.forEach((row) => matches.set(row, { refusal: `Rows ${numbers.join(", ")} and ${last} ${clash}. Keep one.` }));
}
