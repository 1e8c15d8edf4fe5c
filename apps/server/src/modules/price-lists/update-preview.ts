import type { PriceListLayout, PriceListPreview } from "@larder/contract";
import { eq } from "drizzle-orm";
import { priceLists } from "../../db/schema";
import type { Actor } from "../../platform/endpoint";
import { newId } from "../../platform/ids";
import type { Work } from "../../platform/work";
import { catalogVersion, ownProductBatches } from "../catalog";
import { countOffers } from "../pricing";
import type { PreparedPreview, PreviewJob } from "./prepare-preview";
import { deleteParts, priceListGone, insertParts, loadChoices, loadList, loadParts, type StoredList } from "./stored";
import { prepareInWorker } from "./worker-pool";

type Prepared = Omit<PreparedPreview, "summary"> & { columns: Pick<StoredList, "layout" | "preview"> };

async function prepare(work: Work, supplierId: string, job: Pick<PreviewJob, "source" | "chosen">): Promise<Prepared> {
  // The version comes first, so that an edit made while the products load outdates it.
  const version = await catalogVersion(work, supplierId);
  const catalog: string[] = [];
  for await (const batch of ownProductBatches(work, supplierId)) {
    catalog.push(JSON.stringify(batch));
  }
  const saved = await loadChoices(work, supplierId);
  const offerCounts = await countOffers(work, supplierId);
  const { preview, summary, parts } = await prepareInWorker({ ...job, catalog, saved, offerCounts });
  return { preview, parts, columns: { layout: preview.layout, preview: { ...summary, catalogVersion: version } } };
}

/** Reads a new file, and keeps it with its preview. */
export async function createPreview(
  work: Work,
  supplierId: string,
  { fileName, bytes }: { fileName: string; bytes: Buffer },
): Promise<PriceListPreview> {
  const id = newId();
  const { preview, parts, columns } = await prepare(work, supplierId, { source: { bytes }, chosen: {} });
  // Nobody knows the id before the answer, so no transaction need hold the embedded database meanwhile.
  await work.db.insert(priceLists).values({ id, supplierId, fileName, createdAt: work.now, ...columns });
  await insertParts(work, id, parts);
  return { ...preview, id, fileName };
}

/** Compares a kept file with the catalog again. Gives nothing if the list has been imported by now. */
export async function updatePreview(
  work: Work,
  actor: Actor,
  { id, fileName }: StoredList,
  chosen: Partial<PriceListLayout>,
): Promise<PriceListPreview | undefined> {
  const [cells] = await loadParts(work, id, "cells");
  if (!cells) {
    throw priceListGone();
  }
  const { preview, parts, columns } = await prepare(work, actor.companyId, { source: { cells }, chosen });
  return work.transact(async (inner) => {
    if ((await loadList(inner, actor, id, { lock: true })).imported) {
      return undefined;
    }
    await inner.db.update(priceLists).set(columns).where(eq(priceLists.id, id));
    await deleteParts(inner, id, { except: parts.some(({ kind }) => kind === "cells") ? [] : ["cells"] });
    await insertParts(inner, id, parts);
    return { ...preview, id, fileName };
  });
}
