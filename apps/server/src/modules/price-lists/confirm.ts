import { api, type PriceListResult } from "@larder/contract";
import { eq } from "drizzle-orm";
import { inSteps } from "../../db/bulk";
import type { Step } from "../../db/engine";
import { priceLists } from "../../db/schema";
import { endpoint, type Actor } from "../../platform/endpoint";
import { conflict, found, type Refusal } from "../../platform/errors";
import { emit, userRoom } from "../../platform/live";
import type { Work } from "../../platform/work";
import {
  analyzeProducts,
  catalogVersion,
  finishSave,
  lockCatalog,
  writeImported,
  type ProductChange,
  type Saved,
} from "../catalog";
import { readItems } from "./parts";
import { loadList, loadParts, saveChoices, type StoredList } from "./stored";
import { updatePreview } from "./update-preview";

const bulkLoad = 500;

type Confirmation = { id: string; fingerprint: string };

function outdated(): Refusal {
  const message =
    "Your catalog or the chosen columns changed after this preview. Nothing was imported. Check the changes again.";
  return conflict("preview_outdated", message);
}

/** Compares the list with the catalog again, if a product has been written since its preview. */
async function refreshPreview(work: Work, actor: Actor, id: string): Promise<void> {
  const list = await loadList(work, actor, id);
  if (!list.imported && list.preview?.catalogVersion !== (await catalogVersion(work, actor.companyId))) {
    await updatePreview(work, actor, list, list.layout);
  }
}

/** The list, which must still be as it was confirmed, unless it has been imported. */
async function lockConfirmed(work: Work, actor: Actor, { id, fingerprint }: Confirmation): Promise<StoredList> {
  const list = await loadList(work, actor, id, { lock: true });
  if (!list.imported && list.preview?.plan?.fingerprint !== fingerprint) {
    throw outdated();
  }
  return list;
}

async function writeProducts(work: Work, actor: Actor, confirmation: Confirmation, step: Step): Promise<Saved[]> {
  const { id } = confirmation;
  // A repeat waits here for the first try, and then finds its result.
  await step((db) => lockCatalog(db, actor.companyId, "import"));
  await refreshPreview(work, actor, id);
  const parts = await work.transact(async (inner) =>
    (await lockConfirmed(inner, actor, confirmation)).imported ? [] : loadParts(inner, id, "writes"),
  );
  const changes = await readItems<ProductChange>(parts);
  const saved: Saved[] = [];
  for (const some of inSteps(changes)) {
    saved.push(...(await step((db) => writeImported({ ...work, db }, actor.companyId, some))));
    emit(work, [userRoom(actor.userId)], "price-list:progress", { id, fraction: saved.length / changes.length });
  }
  return saved;
}

async function finishImport(
  work: Work,
  actor: Actor,
  confirmation: Confirmation,
  saved: Saved[],
): Promise<PriceListResult> {
  const { id, preview, imported } = await lockConfirmed(work, actor, confirmation);
  if (imported) {
    return imported;
  }
  const { result } = found(preview?.plan, "preview");
  if (preview?.choices) {
    await saveChoices(work, actor.companyId, preview.choices);
  }
  await work.db.update(priceLists).set({ imported: result }).where(eq(priceLists.id, id));
  await finishSave(work, actor.companyId, saved);
  return result;
}

export const confirmEndpoint = endpoint(
  api.confirmPriceList,
  async (call) => {
    const { actor, params, body } = call;
    const confirmation = { ...params, ...body };
    const result = await call.transactInSteps(
      (step) => writeProducts(call, actor, confirmation, step),
      (work, saved) => finishImport(work, actor, confirmation, saved),
    );
    if (result.added >= bulkLoad) {
      await analyzeProducts(call);
    }
    return result;
  },
  { inTransaction: false },
);
