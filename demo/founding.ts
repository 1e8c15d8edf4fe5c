import { readFileSync } from "node:fs";
import { allergens, api, parsePrice, productTags, type CompanyType, type Product } from "@larder/contract";
import { parse } from "csv-parse/sync";
import { customers, emailOf, suppliers, type DemoCompany } from "./companies";
import { NamedMap, type Timeline, type Member } from "./timeline";
import { logoPicture, productPicture } from "./pictures";

/** Members by first name, and owners by their company's key as well. Products by name. */
export type Created = { members: NamedMap<Member>; products: NamedMap<Product> };

type CatalogRow = Record<
  | "supplier"
  | "name"
  | "category"
  | "packSize"
  | "unit"
  | "packCount"
  | "byWeight"
  | "price"
  | "allergens"
  | "mayContain"
  | "tags"
  | "icon"
  | "description",
  string
>;

const foundedHoursAgo = 80 * 24;
const soldOut = ["Fresh porcini", "Taleggio", "Blue lobster"];

async function found(
  timeline: Timeline,
  { members }: Created,
  type: CompanyType,
  key: string,
  company: DemoCompany,
): Promise<void> {
  const { logo, team, ...profile } = company;
  for (const [displayName, role] of team) {
    const email = emailOf(displayName);
    const person = await timeline.signIn(email);
    await timeline.call(person, api.updateMe, { body: { displayName } });
    if (role === "owner") {
      const serial = String(members.size).padStart(2, "0");
      const { url: logoUrl } = await timeline.upload(person, logoPicture(...logo));
      const body = { ...profile, type, logoUrl, vatNumber: `IT000000001${serial}`, phone: `+39 02 0000 01${serial}` };
      members.set(key, { ...person, companyId: (await timeline.call(person, api.createCompany, { body })).id });
    } else {
      await timeline.call(members.named(key), api.invite, { body: { email, role } });
      for (const { token } of (await timeline.call(person, api.listOwnInvitations)).items) {
        await timeline.call(person, api.acceptInvitation, { params: { token } });
      }
    }
    members.set(displayName.replace(/ .*/, ""), { ...person, companyId: members.named(key).companyId });
  }
}

function named<Name extends string>(names: readonly Name[], cell: string): Name[] {
  return names.filter((name) => cell.split(" ").includes(name));
}

async function list(timeline: Timeline, { members, products }: Created, row: CatalogRow, turn: number): Promise<void> {
  const { supplier, name, category, unit, description } = row;
  const owner = members.named(supplier);
  const { url } = await timeline.upload(owner, productPicture(row.icon, turn));
  const product = await timeline.call(owner, api.createProduct, {
    body: {
      name,
      category,
      unit,
      description,
      packSize: Number(row.packSize),
      packCount: Number(row.packCount) || null,
      approximate: row.byWeight === "yes",
      // An empty cell states nothing, where "none" gives an empty list.
      allergens: row.allergens ? named(allergens, row.allergens) : null,
      mayContain: row.allergens ? named(allergens, row.mayContain) : null,
      tags: named(productTags, row.tags),
      priceCents: parsePrice(row.price) ?? 0,
      sku: `${supplier.slice(0, 3).toUpperCase()}-${100 + turn}`,
      inStock: !soldOut.includes(name),
      imageUrls: [url],
    },
  });
  products.set(name, product);
}

/** Plans the companies, their teams and their catalogs. What it gives fills as the timeline plays. */
export function planCompanies(timeline: Timeline): Created {
  const created: Created = { members: new NamedMap(), products: new NamedMap() };
  for (const [type, companies] of [
    ["supplier", suppliers],
    ["customer", customers],
  ] as const) {
    for (const [key, company] of Object.entries<DemoCompany>(companies)) {
      timeline.at(foundedHoursAgo, () => found(timeline, created, type, key, company));
    }
  }

  const rows = parse<CatalogRow>(readFileSync(new URL("catalog.csv", import.meta.url)), { columns: true });
  rows.forEach((row, turn) => {
    // The suppliers list in turns, so that the newest products are a mix.
    const fromEnd = rows.slice(turn + 1).filter((later) => later.supplier === row.supplier).length;
    timeline.at(foundedHoursAgo / 2 + fromEnd * 24, () => list(timeline, created, row, turn));
  });
  return created;
}
