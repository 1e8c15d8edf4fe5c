import { readFile } from "node:fs/promises";
import { api, limits, priceListTooLarge, type PriceListLine } from "@larder/contract";
import { z } from "zod";
import { readCursor, toPage } from "../../db/paging";
import { spend } from "../../platform/allowances";
import { day } from "../../platform/clock";
import { endpoint } from "../../platform/endpoint";
import { conflict } from "../../platform/errors";
import { limitUnderWay } from "../../platform/under-way";
import { withReceivedFile } from "../media";
import { cellText, excerpt } from "./files/sheet";
import { itemsPerPart } from "./parts";
import { loadItems, loadList } from "./stored";
import { createPreview, updatePreview } from "./update-preview";

const uploadsPerDay = 100;
const mostUnderWay = 4;
const sizeLimit = { mostBytes: limits.priceListBytes, refusal: priceListTooLarge };

/** Keeps one company from filling the workers' queue, where each preview holds its file and catalog in memory. */
function withinShare<Answer>(supplierId: string, preview: () => Promise<Answer>): Promise<Answer> {
  const refusal = `A company can have ${mostUnderWay} price lists being read at once. Try again shortly.`;
  return limitUnderWay({ key: `previews:${supplierId}`, most: mostUnderWay, refusal }, preview);
}

// Reading a file takes a while, so none of these holds a transaction open meanwhile.
const outsideTransaction = { inTransaction: false };

export const previewEndpoints = [
  endpoint(
    api.uploadPriceList,
    (call) =>
      withReceivedFile(call, sizeLimit, async ({ source, fileName }) => {
        const supplierId = call.actor.companyId;
        const refusal = `A company can upload ${uploadsPerDay} price lists a day. Try again tomorrow.`;
        await spend(call, { key: `price-lists:${supplierId}`, most: uploadsPerDay, windowMs: day, refusal });
        return withinShare(supplierId, async () =>
          createPreview(call, supplierId, {
            fileName: excerpt(cellText(fileName), 120),
            bytes: await readFile(source),
          }),
        );
      }),
    outsideTransaction,
  ),

  endpoint(
    api.previewPriceList,
    async (call) => {
      const list = await loadList(call, call.actor, call.params.id);
      const preview = list.imported
        ? undefined
        : await withinShare(list.supplierId, () => updatePreview(call, call.actor, list, call.body));
      if (!preview) {
        throw conflict("already_imported", "This file has been imported. Choose it again to import it another way.");
      }
      return preview;
    },
    outsideTransaction,
  ),

  endpoint(api.listPriceListLines, async (call) => {
    const { group, cursor, limit } = call.query;
    const from = readCursor(z.int32().min(0), cursor) ?? 0;
    const { id } = await loadList(call, call.actor, call.params.id);
    const partOf = (line: number): number => Math.floor(line / itemsPerPart);
    const lines = await loadItems<PriceListLine>(call, id, group, [partOf(from), partOf(from + limit)]);
    const skipped = from % itemsPerPart;
    return toPage(lines.slice(skipped, skipped + limit + 1), limit, () => from + limit);
  }),
];
