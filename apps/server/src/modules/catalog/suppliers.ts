import type { api, Page, Received, Supplier } from "@larder/contract";
import { and, eq, getTableColumns, inArray, isNotNull, isNull, sql, type SQL } from "drizzle-orm";
import type { Db } from "../../db/engine";
import { isAfterNameStart, nameStartKey, toPage } from "../../db/paging";
import { anyOf, prepared, preparedVariants } from "../../db/queries";
import { companies, follows, mutes, productCounts } from "../../db/schema";
import { scalar, subquery, unnest } from "../../db/subqueries";
import type { Actor, MemberWork } from "../../platform/endpoint";
import { found } from "../../platform/errors";

const sortName = sql<string>`lower(${companies.name})`;

const isFollowOfActor = eq(follows.customerCompanyId, sql.placeholder("companyId"));

function selectSuppliers(db: Db, condition: SQL | undefined) {
  const listed = subquery
    .select({ listed: productCounts.listed })
    .from(productCounts)
    .where(eq(productCounts.supplierId, companies.id));
  const follow = subquery
    .select({ id: follows.supplierId })
    .from(follows)
    .where(and(isFollowOfActor, eq(follows.supplierId, companies.id)));
  const mute = subquery
    .select({ id: mutes.supplierId })
    .from(mutes)
    .where(and(eq(mutes.userId, sql.placeholder("userId")), eq(mutes.supplierId, companies.id)));
  return db
    .select({
      ...getTableColumns(companies),
      sortName,
      productCount: sql<number>`coalesce(${listed}, 0)`,
      following: isNotNull(scalar(follow)).mapWith(Boolean),
      muted: isNotNull(scalar(mute)).mapWith(Boolean),
    })
    .from(companies)
    .where(and(sql`${companies.type} = 'supplier'`, isNull(companies.closedAt), condition));
}

const supplierById = prepared((db) => selectSuppliers(db, eq(companies.id, sql.placeholder("id"))));

/** A supplier sees only itself. */
export async function loadSupplier(db: Db, actor: Actor, id: string): Promise<Supplier> {
  const [supplier] = await supplierById(db, { ...actor, id });
  return found(actor.companyType === "customer" || supplier?.id === actor.companyId ? supplier : undefined, "supplier");
}

/** Up to this many are looked up and sorted. Among more, a page is sooner filled by reading all suppliers in order. */
const fewIds = 100;

const givenIds = sql.placeholder("ids");
const given = unnest(givenIds, "uuid", "given");
const among = {
  all: undefined,
  few: anyOf(companies.id, givenIds),
  // `is true` makes it a look-up in a hash table, where the planner would join by the primary key.
  many: sql`(${inArray(companies.id, subquery.select({ id: given.value }).from(given.table))}) is true`,
};

const suppliersByName = preparedVariants((db, only: { followed: boolean; ids: keyof typeof among }) => {
  const followedIds = subquery.select({ id: follows.supplierId }).from(follows).where(isFollowOfActor);
  const condition = and(
    isAfterNameStart(sortName, companies.id),
    only.followed ? inArray(companies.id, followedIds) : undefined,
    among[only.ids],
  );
  return selectSuppliers(db, condition).orderBy(sortName, companies.id).limit(sql.placeholder("limit"));
});

/** Open suppliers by name: all, or those among some ids. */
export async function pageOfSuppliers(
  { db, actor }: MemberWork,
  { cursor, limit, followed }: Received<typeof api.listSuppliers, "query">,
  ids: string[] | undefined,
): Promise<Page<Supplier>> {
  const [name, id] = nameStartKey(cursor);
  const only = { followed: Boolean(followed), ids: !ids ? "all" : ids.length > fewIds ? "many" : "few" } as const;
  const values = { ...actor, name, id, ids, limit: limit + 1 };
  const suppliers = ids?.length === 0 ? [] : await suppliersByName(db, only, values);
  return toPage(suppliers, limit, (supplier) => [supplier.sortName, supplier.id]);
}
