import type { Product } from "@larder/contract";
import { and, eq, isNotNull, sql } from "drizzle-orm";
import { anyOf, preparedFlat } from "../../db/queries";
import { companies, favorites, isoInstant, products, purchases } from "../../db/schema";
import type { Actor } from "../../platform/endpoint";
import { found } from "../../platform/errors";
import type { Moment } from "../../platform/work";
import { isListed, offersFor, priceFor } from "../pricing";
import { catalogColumns } from "./catalog-columns";

type ActorWithType = Pick<Actor, "userId" | "companyId" | "companyType">;

const [userId, companyId] = [sql.placeholder("userId"), sql.placeholder("companyId")];

// Every list passes here. Joins read a viewer's rows once for the page, where subqueries may scan them for each product.
const selectProducts = preparedFlat(
  {
    ...catalogColumns,
    approximate: products.approximate,
    imageUrls: products.imageUrls,
    updatedAt: isoInstant(products.updatedAt),
    supplierName: companies.name,
    logoUrl: companies.logoUrl,
    deliveryDays: companies.deliveryDays,
    cutoffTime: companies.cutoffTime,
    timeZone: companies.timeZone,
    minimumOrderCents: companies.minimumOrderCents,
    offers: offersFor(companyId),
    favorite: sql<boolean>`${isNotNull(favorites.userId)}`,
    lastOrderedAt: sql<string | null>`${isoInstant(purchases.lastOrderedAt)}`,
  },
  (select) =>
    select
      .from(products)
      .innerJoin(companies, eq(companies.id, products.supplierId))
      .leftJoin(favorites, and(eq(favorites.userId, userId), eq(favorites.productId, products.id)))
      .leftJoin(purchases, and(eq(purchases.customerId, companyId), eq(purchases.productId, products.id)))
      .where(
        and(
          anyOf(products.id, sql.placeholder("ids")),
          sql`case when ${sql.placeholder("isSupplier")} then ${eq(products.supplierId, companyId)} else ${isListed} end`,
        ),
      ),
);

type Row = Awaited<ReturnType<typeof selectProducts>>[number];

function toProduct(row: Row, actor: ActorWithType, now: string): Product {
  const { priceCents, listPriceCents, offer } = priceFor(actor, row, now);
  const { logoUrl, deliveryDays, cutoffTime, timeZone, minimumOrderCents } = row;
  return {
    id: row.id,
    supplierId: row.supplierId,
    supplier: {
      id: row.supplierId,
      name: row.supplierName,
      logoUrl,
      deliveryDays,
      cutoffTime,
      timeZone,
      minimumOrderCents,
    },
    name: row.name,
    category: row.category,
    description: row.description,
    brand: row.brand,
    origin: row.origin,
    allergens: row.allergens,
    mayContain: row.mayContain,
    tags: row.tags,
    unit: row.unit,
    packSize: row.packSize,
    packCount: row.packCount,
    approximate: row.approximate,
    priceCents,
    listPriceCents,
    offer,
    currency: "EUR",
    sku: row.sku,
    barcode: row.barcode,
    imageUrls: row.imageUrls,
    active: row.active,
    inStock: row.inStock,
    favorite: row.favorite,
    lastOrderedAt: row.lastOrderedAt,
    createdAt: row.createdAt,
    updatedAt: row.updatedAt,
  };
}

/**
 * Products in the order asked, at the actor's prices, in one statement.
 * A customer sees those that are listed, and a supplier its own.
 */
export async function loadProducts(work: Moment, actor: ActorWithType, ids: readonly string[]): Promise<Product[]> {
  const selected = await selectProducts(work.db, { ...actor, ids, isSupplier: actor.companyType === "supplier" });
  const byId = new Map(selected.map((row) => [row.id, toProduct(row, actor, work.now)]));
  return ids.flatMap((id) => byId.get(id.toLowerCase()) ?? []);
}

export async function loadProduct(work: Moment, actor: ActorWithType, id: string): Promise<Product> {
  return found((await loadProducts(work, actor, [id]))[0], "product");
}
