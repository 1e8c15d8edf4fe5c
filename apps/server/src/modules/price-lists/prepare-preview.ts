import { priceListGroups, type PriceListLayout, type PriceListPreview } from "@larder/contract";
import type { PreviewSummary, SavedChoices } from "../../db/schema";
import { assess } from "./assess";
import { readPriceListFile, withEncoding, type PriceListFile } from "./files/read-file";
import type { Sheet } from "./files/sheet";
import { proposeLayout } from "./layout/propose-layout";
import { choicesOf } from "./layout/saved-choices";
import { readPart, toPart, toParts, type Part } from "./parts";
import { describeSheet, describeStep } from "./plan/describe";
import type { Listed } from "./plan/match-rows";
import { countGroups, fingerprintOf, isInGroup, writesOf, type Step } from "./plan/plan";
import { refusedCsv } from "./plan/refused-csv";
import { withOfferWarning } from "./plan/warnings";

export type PreviewJob = {
  /** A new file, or the part that holds the cells of one that was read before. */
  source: { bytes: Uint8Array } | { cells: Uint8Array };
  chosen: Partial<PriceListLayout>;
  saved: SavedChoices[];
  /** Batches of products as JSON, which crosses to a worker far sooner than objects do. */
  catalog: string[];
  /** By product id. */
  offerCounts: Map<string, number>;
};

export type PreparedPreview = {
  preview: Omit<PriceListPreview, "id" | "fileName">;
  summary: Omit<PreviewSummary, "catalogVersion">;
  /** With the cells only if they were read just now. */
  parts: Part[];
};

/** Does all the long work of a preview, so that paging and confirming only read its results. */
export async function preparePreview(job: PreviewJob): Promise<PreparedPreview> {
  const { source, chosen, saved, catalog, offerCounts } = job;
  const kept = "cells" in source ? await readPart<PriceListFile>(source.cells) : undefined;
  const read = kept ?? (await readPriceListFile(Buffer.from("bytes" in source ? source.bytes : [])));
  const proposal = proposeLayout(read, chosen, saved);
  const file = withEncoding(read, proposal.layout.encoding);
  // Headers in another alphabet are understood only once they are decoded right.
  const { layout, remembered } = file === read ? proposal : proposeLayout(file, chosen, saved);

  const products = catalog.flatMap((batch) => JSON.parse(batch) as Listed[]);
  const { sheet, steps: planned, ...open } = assess(file.sheets, layout, products);
  const steps = planned?.map((step) => withOfferWarning(step, offerCounts));
  const plan = steps && planOf(steps);
  return {
    preview: {
      ...open,
      ...describeSheet(sheet, layout),
      layout,
      remembered,
      isText: file.text !== undefined,
      sheetNames: file.sheets.map(({ name }) => name),
      plan: plan ?? null,
    },
    summary: { choices: choicesOf(sheet, layout), plan: plan ? outcomeOf(plan, layout) : null },
    parts: [...(file === kept ? [] : [toPart("cells", file)]), ...(steps ? partsOf(steps, sheet, layout) : [])],
  };
}

type Plan = NonNullable<PriceListPreview["plan"]>;

function planOf(steps: Step[]): Plan {
  const relistable = steps.filter(({ row, before }) => row && before?.unlistedByList).length;
  return { counts: countGroups(steps), relistable, fingerprint: fingerprintOf(steps) };
}

function outcomeOf({ counts, fingerprint }: Plan, { unlistMissing }: PriceListLayout): PreviewSummary["plan"] {
  const { new: added, changed, unchanged, refused, missing } = counts;
  return { fingerprint, result: { added, changed, unchanged, refused, unlisted: unlistMissing ? missing : 0 } };
}

function partsOf(steps: Step[], sheet: Sheet, layout: PriceListLayout): Part[] {
  return [
    ...priceListGroups.flatMap((group) =>
      toParts(group, steps.filter((step) => isInGroup(step, group)).map(describeStep)),
    ),
    ...toParts("writes", writesOf(steps)),
    toPart("refusedCsv", refusedCsv(sheet, layout, steps)),
  ];
}
