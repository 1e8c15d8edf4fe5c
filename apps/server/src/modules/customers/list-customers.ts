import { api } from "@larder/contract";
import { and, count, eq, sql } from "drizzle-orm";
import { isAfterNameStart, nameStartKey, toPage } from "../../db/paging";
import { folded, prepared } from "../../db/queries";
import { companies, supplierCustomers } from "../../db/schema";
import { oneRow, scalar, subquery } from "../../db/subqueries";
import { endpoint } from "../../platform/endpoint";
import { lastOrderTime } from "../orders";

const { customerId, supplierId, sortName, sources } = supplierCustomers;
const [givenSupplier, q] = [sql.placeholder("supplierId"), sql.placeholder("q")];
// As a subquery the text is folded once, and not for each row.
const foldedQ = scalar(subquery.select({ text: folded(q) }).from(oneRow));
const isMatch = and(eq(supplierId, givenSupplier), sql`(${q} = '' or strpos(${sortName}, ${foldedQ}) > 0)`);

const customersAfter = prepared((db) => {
  const page = db
    .select({ customerId, sortName, sources })
    .from(supplierCustomers)
    .where(and(isMatch, isAfterNameStart(sortName, customerId)))
    .orderBy(sortName, customerId)
    .limit(sql.placeholder("limit"))
    .as("page");
  const { id, name, logoUrl, address } = companies;
  const company = db
    .select({ id, name, logoUrl, address })
    .from(companies)
    .where(eq(id, page.customerId))
    .limit(1)
    .as("company");
  return db
    .select({
      id: company.id,
      name: company.name,
      logoUrl: company.logoUrl,
      address: company.address,
      sortName: page.sortName,
      sources: page.sources,
      lastOrderedAt: lastOrderTime(givenSupplier, page.customerId),
      total: scalar(subquery.select({ total: count() }).from(supplierCustomers).where(isMatch)),
    })
    .from(page)
    .crossJoinLateral(company)
    .orderBy(page.sortName, page.customerId);
});

export const listCustomersEndpoint = endpoint(api.listCustomers, async ({ db, actor, query }) => {
  const [name, id] = nameStartKey(query.cursor);
  const values = { supplierId: actor.companyId, q: query.q ?? "", name, id, limit: query.limit + 1 };
  const customers = (await customersAfter(db, values)).map((customer) => ({
    ...customer,
    following: customer.sources.includes("follows"),
    ordersStopped: customer.sources.includes("order_stops"),
  }));
  return {
    ...toPage(customers, query.limit, (customer) => [customer.sortName, customer.id]),
    total: customers[0]?.total ?? 0,
  };
});
