import { api, timeZoneOfPhone } from "@larder/contract";
import { eq, sql } from "drizzle-orm";
import { only, prepared } from "../../db/queries";
import { companies, memberships } from "../../db/schema";
import { spend } from "../../platform/allowances";
import { day } from "../../platform/clock";
import { endpoint, type Actor } from "../../platform/endpoint";
import { notFound } from "../../platform/errors";
import { creation } from "../../platform/idempotency";
import { newId } from "../../platform/ids";
import type { Work } from "../../platform/work";
import { attachMedia } from "../media";
import { announceCompanyChange } from "./members";

const companyById = prepared((db) =>
  db
    .select()
    .from(companies)
    .where(eq(companies.id, sql.placeholder("id"))),
);

export async function loadCompany({ db }: Work, id: string): Promise<typeof companies.$inferSelect> {
  return only(await companyById(db, { id }));
}

function ownCompanyId(actor: Actor, id: string): string {
  if (id !== actor.companyId) {
    throw notFound("company");
  }
  return id;
}

async function attachLogo(
  work: Work,
  companyId: string,
  userId: string,
  logoUrl: string | null | undefined,
): Promise<void> {
  if (logoUrl !== undefined) {
    await attachMedia(work, {
      holderId: companyId,
      urls: logoUrl ? [logoUrl] : [],
      from: { companyId, userId },
      field: "logoUrl",
    });
  }
}

export const profileEndpoints = [
  creation(api.createCompany, {
    async create(call, id) {
      const { db, now, actor, body } = call;
      const most = call.settings.COMPANIES_PER_DAY;
      const refusal = `The limit is ${most} new companies a day. Try again tomorrow.`;
      await spend(call, { key: `companies:${actor.userId}`, most, windowMs: day, refusal });
      await attachLogo(call, id, actor.userId, body.logoUrl);
      const company = only(
        await db
          .insert(companies)
          .values({ ...body, timeZone: body.timeZone ?? timeZoneOfPhone(body.phone), id, createdAt: now })
          .returning(),
      );
      await db
        .insert(memberships)
        .values({ id: newId(), companyId: id, userId: actor.userId, role: "owner", status: "active", joinedAt: now });
      return company;
    },
    load: loadCompany,
    describe: (company) => company.name,
  }),

  endpoint(api.getCompany, (call) => loadCompany(call, ownCompanyId(call.actor, call.params.id))),

  endpoint(api.updateCompany, async (call) => {
    const id = ownCompanyId(call.actor, call.params.id);
    const before = only(await call.db.select().from(companies).where(eq(companies.id, id)).for("no key update"));
    if (call.body.logoUrl !== before.logoUrl) {
      await attachLogo(call, id, call.actor.userId, call.body.logoUrl);
    }
    const company = { ...before, ...call.body };
    await call.db
      .update(companies)
      .set({ name: company.name, ...call.body })
      .where(eq(companies.id, id));
    await announceCompanyChange(call, id);
    return company;
  }),
];
