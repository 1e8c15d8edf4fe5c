import {
  newProduct,
  priceListFieldNames,
  type NumberQuestion,
  type PriceListField,
  type PriceListLayout,
} from "@larder/contract";
import { LRUCache } from "lru-cache";
import type { z } from "zod";
import { readPackText, type PackText } from "../cells/pack-text";
import { namesEuro, notInEuros } from "../cells/prices";
import type { Clarifications } from "../clarifications";
import {
  cellText,
  commonest,
  excerpt,
  filledCells,
  rowText,
  type Cell,
  type Sheet,
  type SheetRow,
  type Table,
} from "../files/sheet";
import { namesCurrency, type PriceHeader } from "../layout/price-headers";
import { basisInNote, columnTraits } from "./column-traits";
import { settleMarks } from "./decimal-marks";
import { nonProductRowFinder } from "./non-product-rows";
import { factReader, type Facts, type RowFacts } from "./read-facts";
import { readSale, type Notes, type SaleContext } from "./read-sale";
import type { Sale } from "./row-price";

const textFields = newProduct
  .pick({ name: true, category: true, sku: true, barcode: true, description: true, brand: true, origin: true })
  .partial();

/** What a row says. A field is absent where the file has no such column, or the cell is blank. */
export type Stated = z.output<typeof textFields> & Facts;

export type FileRow = Notes & {
  number: number;
  title: string;
  stated: Stated;
  partial?: RowFacts["partial"];
  sale: Sale;
  /** The category that the heading above gives it. */
  heading?: string;
  skip?: string;
};

const mangledCode = /^\d([.,]\d+)?E\+\d+$/i;
const formulaError = /^#(N\/A|N\/D|NV|[A-Z¡¿/0]+[!?])$/;
const shifted = "This row has more cells than the header. Put quotation marks around text with a separator in it.";

function skipped(row: SheetRow, skip: string): FileRow {
  const title = excerpt(filledCells(row).join(" · "), 80);
  return { number: row.number, title, stated: {}, sale: {}, faults: [], warnings: [], skip };
}

/** Reads each row below the header, unless there are numbers that only the user can settle. */
export function readRows(
  sheet: Sheet,
  table: Table,
  layout: PriceListLayout,
  asked: Clarifications,
): { rows: FileRow[]; questions: NumberQuestion[] } {
  const { headerRow, columns } = layout;
  const { name, above, body, titles } = table;
  const readNonProductRow = nonProductRowFinder(table, layout, asked);
  const isShifted = shiftedRowFinder(sheet, titles);
  const nonProducts = body.map((row, at) => readNonProductRow(row, body[at - 1]));
  const { marks, questions } = settleMarks(
    body.filter((row, at) => !nonProducts[at] && !isShifted(row)),
    layout,
  );
  if (questions.length > 0) {
    return { rows: [], questions };
  }

  const traits = columnTraits(table, columns);
  const packTexts = new LRUCache<string, { text?: PackText }>({
    max: 1_000,
    memoMethod: (written) => ({ text: readPackText(written, marks.pack) }),
  });
  const readPack = (written: string): PackText | undefined => packTexts.memo(written).text;
  const currencyColumn = titles.findIndex(namesCurrency);
  const readFacts = factReader(table, columns);
  const used = Object.values(columns).filter((column) => column !== columns.description);
  const remarkColumns = Array.from({ length: Math.max(titles.length, body[0]?.cells.length ?? 0) }, (_, column) => ({
    column,
    title: titles[column] ?? "",
  })).filter(({ column }) => !used.includes(column));
  // A text alone may be a remark on the prices around it, even where it is refused as a product without a price.
  const isNote = (row: SheetRow, at: number): boolean => Boolean(nonProducts[at]) || filledCells(row).length === 1;
  const lastProduct = body.findLastIndex((row, at) => !isNote(row, at));
  const sheetHint = [...[...above, ...body.slice(lastProduct + 1)].map(rowText), name].map(basisInNote).find(Boolean);
  let section: { heading?: string; hint?: SaleContext["hint"] } = {};
  let header: PriceHeader & { row?: number } = { basis: traits.priceBasis };

  const rows = body.map((row, at): FileRow => {
    const nonProduct = nonProducts[at];
    if (isNote(row, at)) {
      const hint = basisInNote(rowText(row)) ?? (nonProduct?.category ? undefined : section.hint);
      section = { heading: nonProduct?.category ?? section.heading, hint };
    }
    if (nonProduct && !nonProduct.mayBeProduct) {
      // The first header's objection is one that the supplier has overruled.
      const isFirstAgain = filledCells(row).join() === titles.filter(Boolean).join();
      header = isFirstAgain
        ? { basis: traits.priceBasis }
        : nonProduct.priceHeader
          ? { ...nonProduct.priceHeader, row: row.number }
          : header;
      return skipped(row, nonProduct.note);
    }
    const notes: Notes = { faults: [], warnings: [] };
    const texts = readTexts(row.cells, columns, notes);
    const { partial, ...facts } = readFacts(row.cells, notes);
    const stated = { ...texts, ...facts };
    const title = excerpt(stated.name ?? stated.sku ?? row.cells.map(cellText).join(" "), 120);
    const read = { number: row.number, title, stated, partial, heading: section.heading };
    const otherTable = `The table from row ${header.row} on has other columns. Load it as a file of its own.`;
    const unread = nonProduct?.note ?? (isShifted(row) ? shifted : header.objection && otherTable);
    if (unread) {
      return { ...read, sale: {}, faults: [unread], warnings: [] };
    }
    const example = `${excerpt(title)} in row ${row.number}`;
    const hint = section.hint ?? sheetHint;
    const context = { traits, asked, example, columns, marks, readPack, remarkColumns, hint, priceBasis: header.basis };
    const sale = readSale(row.cells, context, notes);
    const currency = cellText(row.cells[currencyColumn]);
    if (sale.price && /[\p{L}\p{Sc}]/u.test(currency) && !namesEuro(currency)) {
      notes.faults.push(notInEuros(excerpt(currency)));
    }
    // A formula's error has been named already.
    return { ...read, sale, ...notes, faults: notes.faults.filter((fault) => !fault.startsWith("“#")) };
  });
  const hidden = sheet.rows.filter((row) => row.hidden && row.number > headerRow);
  const all = rows.concat(hidden.map((row) => skipped(row, "A hidden row.")));
  return { rows: all.sort((a, b) => a.number - b.number), questions };
}

/** An unquoted "12,50" in a file of commas would otherwise be read as 12. */
function shiftedRowFinder({ rows, delimiter }: Sheet, titles: string[]): (row: SheetRow) => boolean {
  const usual = commonest(rows.map((row) => row.cells.length));
  const width = titles.length || usual;
  return ({ cells }) =>
    delimiter !== undefined && cells.length > width && (cells.length > usual || cells.slice(width).some(cellText));
}

/** A code as it was meant: with the zeros of its format, and without the marks that make a spreadsheet keep them. */
export function codeText(cell: Cell | undefined): string {
  if (typeof cell === "object" && !/^\d[\d -]*$/.test(cell.shown.trim())) {
    // A spreadsheet keeps 15 digits, so a longer code has lost its end.
    return cell.value < 1e15 ? String(cell.value) : cell.value.toExponential(5);
  }
  return cellText(cell)
    .replace(/^="(.*)"$|^'(?=[\d=+@-])/, "$1")
    .replace(/^[-–—]$/, "");
}

function readTexts(cells: Cell[], columns: PriceListLayout["columns"], { faults, warnings }: Notes): Stated {
  const cell = (field: PriceListField): Cell | undefined => cells[columns[field] ?? -1];
  // The apostrophe is what keeps a spreadsheet from running a text as a formula.
  const text = (field: PriceListField): string | undefined =>
    cellText(cell(field)).replace(/^'(?=[=+@-])|^[-–—]$/, "") || undefined;
  for (const field of Object.keys(columns) as PriceListField[]) {
    if (formulaError.test(cellText(cell(field)))) {
      faults.push(`${priceListFieldNames[field]} holds the formula error ${cellText(cell(field))}.`);
    }
  }
  const stated: Stated = {
    name: text("name"),
    category: text("category")?.replace(/[.:]$/, "") || undefined,
    description: text("description"),
    brand: text("brand"),
    origin: text("origin"),
    sku: codeText(cell("sku")) || undefined,
    barcode: codeText(cell("barcode")) || undefined,
  };
  if (stated.sku && mangledCode.test(stated.sku)) {
    faults.push(`A spreadsheet has turned the SKU into ${stated.sku}. Format that column as text.`);
  }
  if (stated.barcode && mangledCode.test(stated.barcode)) {
    warnings.push(
      `A spreadsheet has turned the barcode into ${stated.barcode}, so it is left out. Format that column as text.`,
    );
    stated.barcode = undefined;
  }
  for (const { path, message } of textFields.safeParse(stated).error?.issues ?? []) {
    faults.push(`${priceListFieldNames[path[0] as PriceListField]}: ${message}`);
  }
  return stated;
}
