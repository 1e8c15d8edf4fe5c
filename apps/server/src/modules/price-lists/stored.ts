import { priceListKeptDays } from "@larder/contract";
import { and, between, desc, eq, isNull, lt, notInArray, or } from "drizzle-orm";
import { anyOf } from "../../db/queries";
import { priceListChoices, priceListParts, priceLists, type PartKind, type SavedChoices } from "../../db/schema";
import type { Chore } from "../../platform/chores";
import { day, hour, shift } from "../../platform/clock";
import type { Actor } from "../../platform/endpoint";
import { Refusal } from "../../platform/errors";
import type { Work } from "../../platform/work";
import { readItems, type Part } from "./parts";

export type StoredList = typeof priceLists.$inferSelect;

const partsPerStatement = 10;
const mostSavedChoices = 50;
const savedChoicesDays = 400;

export function priceListGone(): Refusal {
  return new Refusal(404, { code: "not_found", message: "An uploaded file is kept for a day. Choose the file again." });
}

export async function loadList({ db }: Work, actor: Actor, id: string, { lock = false } = {}): Promise<StoredList> {
  const query = db
    .select()
    .from(priceLists)
    .where(and(eq(priceLists.id, id), eq(priceLists.supplierId, actor.companyId)));
  const [list] = await (lock ? query.for("no key update") : query);
  if (!list) {
    throw priceListGone();
  }
  return list;
}

/** The parts of one kind, in order, still compressed. */
export async function loadParts(
  { db }: Work,
  listId: string,
  kind: PartKind,
  positions?: [first: number, last: number],
): Promise<Uint8Array[]> {
  const { content, position } = priceListParts;
  const parts = await db
    .select({ content })
    .from(priceListParts)
    .where(
      and(
        eq(priceListParts.listId, listId),
        eq(priceListParts.kind, kind),
        positions && between(position, ...positions),
      ),
    )
    .orderBy(position);
  return parts.map((part) => part.content);
}

export async function loadItems<Item>(...which: Parameters<typeof loadParts>): Promise<Item[]> {
  return readItems(await loadParts(...which));
}

export async function deleteParts({ db }: Work, listId: string, { except }: { except: PartKind[] }): Promise<void> {
  await db
    .delete(priceListParts)
    .where(and(eq(priceListParts.listId, listId), notInArray(priceListParts.kind, except)));
}

export async function insertParts({ db }: Work, listId: string, parts: Part[]): Promise<void> {
  for (let at = 0; at < parts.length; at += partsPerStatement) {
    await db
      .insert(priceListParts)
      .values(parts.slice(at, at + partsPerStatement).map((part) => ({ ...part, listId })));
  }
}

export async function loadChoices({ db }: Work, supplierId: string): Promise<SavedChoices[]> {
  const saved = await db
    .select({ choices: priceListChoices.choices })
    .from(priceListChoices)
    .where(eq(priceListChoices.supplierId, supplierId))
    .orderBy(desc(priceListChoices.usedAt))
    .limit(mostSavedChoices);
  return saved.map(({ choices }) => choices);
}

export async function saveChoices({ db, now }: Work, supplierId: string, choices: SavedChoices): Promise<void> {
  const latest = { choices, usedAt: now };
  await db
    .insert(priceListChoices)
    .values({ supplierId, headerKey: choices.headerKey, ...latest })
    .onConflictDoUpdate({ target: [priceListChoices.supplierId, priceListChoices.headerKey], set: latest });
}

export const forgetPriceLists: Chore = {
  name: "forget-price-lists",
  everyMs: hour,
  async run({ db, now }) {
    const isOlderThan = (days: number) => lt(priceLists.createdAt, shift(now, -days * day));
    await db
      .delete(priceLists)
      .where(or(isOlderThan(priceListKeptDays), and(isOlderThan(1), isNull(priceLists.imported))));
    const yesterdays = db.select({ id: priceLists.id }).from(priceLists).where(isOlderThan(1));
    await db
      .delete(priceListParts)
      .where(and(anyOf(priceListParts.listId, yesterdays), notInArray(priceListParts.kind, ["refused", "refusedCsv"])));
    await db.delete(priceListChoices).where(lt(priceListChoices.usedAt, shift(now, -savedChoicesDays * day)));
  },
};
