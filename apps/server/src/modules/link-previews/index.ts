import { id as anId, sharePath } from "@larder/contract";
import { and, eq, isNull } from "drizzle-orm";
import { companies } from "../../db/schema";
import type { Module } from "../../platform/endpoint";
import type { Work } from "../../platform/work";
import { findPostBrief } from "../posts";
import { deadEndPage, previewPage, type PublicProfile, type Target } from "./preview-page";
import { stylesheet, stylesheetPath } from "./stylesheet";

/** The supplier behind a link, or why the link leads nowhere. */
async function resolve(work: Work, { kind, id }: Target): Promise<PublicProfile | string> {
  const missing = `This ${kind} was not found`;
  if (!anId.safeParse(id).success) {
    return missing;
  }
  const post = kind === "post" ? await findPostBrief(work, id) : null;
  if (kind === "post" && !post?.available) {
    return post ? "This post was deleted" : missing;
  }
  const [supplier] = await work.db
    .select({ name: companies.name, logoUrl: companies.logoUrl, description: companies.description })
    .from(companies)
    .where(and(eq(companies.id, post?.supplierId ?? id), eq(companies.type, "supplier"), isNull(companies.closedAt)));
  return supplier ?? missing;
}

export const linkPreviewsModule: Module = {
  endpoints: [],
  pages(app, newWork) {
    app.get(stylesheetPath, (_request, reply) =>
      reply.type("text/css; charset=utf-8").header("cache-control", "max-age=3600").send(stylesheet),
    );
    for (const kind of ["post", "supplier"] as const) {
      app.get<{ Params: { id: string } }>(sharePath(kind, ":id"), async (request, reply) => {
        const work = newWork();
        const target = { kind, id: request.params.id };
        const supplier = await resolve(work, target);
        reply.type("text/html; charset=utf-8").header("cache-control", "no-cache");
        return typeof supplier === "string"
          ? reply.status(404).send(deadEndPage(supplier))
          : previewPage(work.settings.PUBLIC_URL, target, supplier);
      });
    }
  },
};
