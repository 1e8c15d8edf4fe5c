import { categoryKey, newProduct, priceListGroups, type PriceListGroup, type PriceListLayout } from "@larder/contract";
import { digest } from "../../../platform/ids";
import type { ProductChange } from "../../catalog";
import type { Clarifications } from "../clarifications";
import { excerpt } from "../files/sheet";
import type { FileRow } from "../rows/read-rows";
import { differences, outdatedTags, type CategorySpelling } from "./differences";
import { matchRows, type Listed, type Match } from "./match-rows";
import { tagProblems, withOwnAllergens } from "./row-allergens";
import { settlePack } from "./settle-pack";
import { settlePrice, type Priced } from "./settle-price";
import { duplicateFinder, priceMoveWarning } from "./warnings";

export type Fields = Omit<Listed, "id">;

/** What becomes of one row, or of one product that the file lacks. `changes` is all that will be written. */
export type Step = {
  outcome: Exclude<PriceListGroup, "warned">;
  row?: FileRow;
  before?: Listed;
  after?: Fields;
  changes?: Partial<Fields>;
  notes: string[];
  /** Refused as a new product without a price. */
  needsPrice?: boolean;
};

type Planner = {
  layout: PriceListLayout;
  asked: Clarifications;
  spell: CategorySpelling;
  findDouble: (added: Fields) => string | undefined;
};

const defaultCategory = "Other";
const amounts = newProduct.pick({ unit: true, packSize: true, packCount: true, priceCents: true }).partial();

/** Works out what a file would do to a catalog, and writes nothing. */
export function planImport(rows: FileRow[], catalog: Listed[], layout: PriceListLayout, asked: Clarifications): Step[] {
  const { matches, mentioned } = matchRows(rows, catalog);
  // The catalog's spelling of a category wins, and after it the file's first.
  const spellings = new Map(catalog.map(({ category }) => [categoryKey(category), category]));
  function spell(category: string): string {
    const key = categoryKey(category);
    const known = spellings.get(key) ?? category;
    spellings.set(key, known);
    return known;
  }
  const planner = { layout, asked, spell, findDouble: duplicateFinder(catalog, mentioned) };
  const changes = { active: false, unlistedByList: true };
  const missing = catalog.filter((product) => product.active && !mentioned.has(product));
  return [
    ...rows.map((row) => {
      const match = matches.get(row) ?? {};
      return planRow(withOwnAllergens(row, match.product), match, planner);
    }),
    ...missing.map((before): Step => {
      const unlisting = layout.unlistMissing && { after: { ...before, ...changes }, changes };
      return { outcome: "missing", before, notes: [], ...unlisting };
    }),
  ];
}

function givenNotes(...notes: (string | false | undefined)[]): string[] {
  return notes.filter((note): note is string => Boolean(note));
}

function planRow(row: FileRow, { product: before, refusal }: Match, planner: Planner): Step {
  if (row.skip) {
    return { outcome: "skipped", row, notes: [row.skip] };
  }
  const { name, sku, tags = [] } = row.stated;
  const context = {
    asked: planner.asked,
    priceColumn: planner.layout.columns.price,
    example: `${excerpt(row.title)} in row ${row.number}`,
  };
  const sale = settlePack(row.sale, before);
  const priced = typeof sale === "string" ? sale : settlePrice(sale, context);
  const needsPrice = !before && !refusal && planner.layout.columns.price === undefined;
  const lacks = !before && !refusal && (name ? needsPrice && "price" : "name");
  const faults = givenNotes(
    ...row.faults,
    refusal,
    ...(typeof priced === "string" ? [priced] : amountFaults(priced)),
    lacks && `${sku ? "None of your products has this SKU, and a" : "A"} new product needs a ${lacks}.`,
    ...tagProblems(row, before, tags),
  );
  if (faults.length > 0 || typeof priced === "string") {
    return { outcome: "refused", row, notes: faults, needsPrice: lacks === "price" };
  }
  return before ? planChange(row, priced, before, planner) : planNew(row, priced, planner);
}

function amountFaults({ pack, priceCents }: Priced): string[] {
  const issues = amounts.safeParse({ ...pack, priceCents }).error?.issues ?? [];
  return issues.map(({ path, message }) => (path[0] === "unit" ? `Unit: ${message}` : message));
}

function planNew(row: FileRow, { pack, priceCents = 0, warning }: Priced, { spell, findDouble }: Planner): Step {
  const { stated } = row;
  const after: Fields = {
    name: stated.name ?? "",
    category: spell(stated.category ?? row.heading ?? defaultCategory),
    description: stated.description ?? "",
    sku: stated.sku ?? null,
    barcode: stated.barcode ?? null,
    brand: stated.brand ?? null,
    origin: stated.origin ?? null,
    allergens: stated.allergens ?? null,
    mayContain: stated.mayContain ?? null,
    tags: stated.tags ?? [],
    ...pack,
    priceCents,
    active: true,
    categoryByHand: false,
    unlistedByList: false,
  };
  return { outcome: "new", row, after, changes: after, notes: givenNotes(...row.warnings, warning, findDouble(after)) };
}

function planChange(row: FileRow, priced: Priced, before: Listed, { layout, spell }: Planner): Step {
  const isRelisted = before.unlistedByList && layout.relist;
  const stated = { ...differences(row, priced, before, spell), ...(isRelisted && { active: true }) };
  const dropped = outdatedTags(row, before);
  const changes = {
    ...stated,
    ...(dropped.length > 0 && { tags: before.tags.filter((tag) => !dropped.includes(tag)) }),
  };
  const after = { ...before, ...changes };
  const notes = givenNotes(
    ...row.warnings,
    priced.warning,
    priceMoveWarning(before, after),
    dropped.length > 0 && `With these allergens it is no longer ${dropped.join(" or ")}.`,
    !after.active && `This product ${before.unlistedByList ? "is unlisted" : "was unlisted by hand"}, and stays so.`,
  );
  return Object.keys(changes).length > 0
    ? { outcome: "changed", row, before, after, changes, notes }
    : { outcome: "unchanged", row, before, notes };
}

export function isInGroup({ outcome, notes }: Step, group: PriceListGroup): boolean {
  return group === "warned" ? notes.length > 0 && outcome !== "refused" && outcome !== "skipped" : outcome === group;
}

export function countGroups(steps: Step[]): Record<PriceListGroup, number> {
  const counts = priceListGroups.map((group) => [group, steps.filter((step) => isInGroup(step, group)).length]);
  return Object.fromEntries(counts) as Record<PriceListGroup, number>;
}

export function writesOf(steps: Step[]): ProductChange[] {
  return steps.flatMap(({ before, after, changes }): ProductChange[] =>
    after ? [before ? { ...changes, id: before.id } : after] : [],
  );
}

/**
 * Covers each write with the values that it replaces, and a new price with the pack that it is for.
 * An edit elsewhere in the catalog leaves it the same.
 */
export function fingerprintOf(steps: Step[]): string {
  const writes = steps.flatMap(({ before, changes }) => {
    const fields = Object.keys(changes ?? {}) as (keyof Fields)[];
    const pack = before && changes?.priceCents ? [before.unit, before.packSize, before.packCount] : [];
    return changes ? [[before?.id, changes, before && fields.map((field) => before[field]), pack]] : [];
  });
  return digest(JSON.stringify(writes));
}
