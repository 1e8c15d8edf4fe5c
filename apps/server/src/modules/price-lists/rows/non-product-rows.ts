import { fold, splitWords, standardCategories, type PriceListLayout } from "@larder/contract";
import { basisInRemark } from "../cells/price-basis";
import type { Clarifications } from "../clarifications";
import { cellText, excerpt, filledCells, mostly, type SheetRow, type Table } from "../files/sheet";
import { matchHeader } from "../layout/header-names";
import { priceColumns } from "../layout/price-columns";
import { readPriceHeader, type PriceHeader } from "../layout/price-headers";
import { isWording, namedFields } from "../layout/propose-header";

/**
 * A row that is no product. A heading gives its `category` to the rows below, and a second header its `priceHeader`.
 * With `mayBeProduct` the row is read as a product, though it may be a heading.
 */
export type NonProductRow = { note: string; category?: string; priceHeader?: PriceHeader; mayBeProduct?: boolean };

const longestHeading = 70;
const mostQuestions = 20;
const note: NonProductRow = { note: "A note, not a product." };
const totalWord = /^((grand |sub ?)?total|totale|totaal|summe|gesamt|gesamtsumme|razem|sum):?$/;
const footnote =
  /^(?:[*†(¹²³](?!.*\*$)|(?:n\.? ?b|note|nota|hinweis|achtung|attention|let op)\b)|[\p{Ll}]{4}[.!]$|^(pag\w*|seite)\.? \d/iu;
const aboutPrices = /^[^(–-]*\b(prices|priced|prezzi|prix|preise|precios|prijzen|vat|iva|tva|mwst|btw)\b/i;
const categoryWords = new Set([
  ...standardCategories.flatMap(splitWords),
  ...splitWords(`veg drinks beverages frutta verdura verdure ortaggi carne carni pesce formaggi salumi latticini bevande vini
    surgelati fruits légumes viandes poissons fromages crèmerie boissons épicerie surgelés obst gemüse fleisch wurst fisch käse
    molkerei getränke backwaren frutas verduras carnes pescados quesos lácteos bebidas congelados groente groenten vlees vis
    kaas zuivel dranken diepvries e et und y en and fresh`),
]);

function isCapitals(text: string): boolean {
  return text === text.toUpperCase();
}

/** The text of a row that has just one, with its column. Beside a column that is read, the others do not count. */
function loneTextIn(read: number[], { cells }: SheetRow): { text: string; column: number } | undefined {
  const inRead = read.filter((column) => cellText(cells[column]));
  const [column, other] = inRead.length > 0 ? inRead : cells.flatMap((cell, at) => (cellText(cell) ? [at] : []));
  return column === undefined || other !== undefined ? undefined : { text: cellText(cells[column]), column };
}

/** "CHEESE (per kg)" is "CHEESE". */
function withoutRemark(heading: string): string {
  return heading.replace(/[(–-].*/, (rest) => (basisInRemark(rest) ? "" : rest));
}

function categoryOf(heading: string): string {
  const bare = withoutRemark(heading).replace(/^[^\p{L}\d]+|[^\p{L}\d)]+$/gu, "");
  return isCapitals(bare) ? bare.toLowerCase().replace(/\p{L}/u, (letter) => letter.toUpperCase()) : bare;
}

/** Tells headings, notes, totals and further headers from the products in a sheet's body. */
export function nonProductRowFinder(
  table: Table,
  { columns, headings }: PriceListLayout,
  asked: Clarifications,
): (row: SheetRow, previous: SheetRow | undefined) => NonProductRow | undefined {
  const { titles, body } = table;
  const headerText = titles.filter(Boolean).join();
  const read = Object.values(columns);
  // A row with a price in any column is a product.
  const telling = [...new Set([...read, ...priceColumns(table).map(({ column }) => column)])];
  const loneText = (row: SheetRow): ReturnType<typeof loneTextIn> => loneTextIn(telling, row);
  const opening = body[0] && loneText(body[0]);
  const lastFull = body.findLast((row) => !loneText(row))?.number ?? 0;
  const products = body.slice(0, 200).filter((row) => !loneText(row));
  const sample = (column = -1): string[] => products.map(({ cells }) => cellText(cells[column]));
  const namesInCapitals = mostly(sample(columns.name), isCapitals);
  // Where every product has more than a name and a price, a name alone is no product.
  const nameAloneIsOdd = read.some(
    (column) => column !== columns.name && column !== columns.price && sample(column).every(Boolean),
  );
  const isSetApart = (text: string): boolean => (isCapitals(text) && !namesInCapitals) || /^[-=*#]{2}|:$/.test(text);
  const hasPlainHeadings = opening !== undefined && opening.column === columns.name && !isSetApart(opening.text);
  let questionCount = 0;

  /** Undefined where a name without a price could as well be a heading. */
  function isHeading(text: string, column: number, followsGap: boolean): boolean | undefined {
    if (column !== columns.name) {
      return !(column === columns.sku && /^\S*\d\S*$/.test(text));
    }
    const bare = withoutRemark(text);
    if (isSetApart(text) || isSetApart(bare) || splitWords(bare).every((word) => categoryWords.has(word))) {
      return true;
    }
    return hasPlainHeadings && (followsGap || nameAloneIsOdd || undefined);
  }

  function askIfHeading(text: string, { number }: SheetRow): boolean {
    questionCount += 1;
    const question = {
      text: `Is “${text}” a heading, or a product without a price?`,
      detail: `It stands alone in row ${number}.`,
      options: [
        { value: "product", label: "A product without a price" },
        { value: "heading", label: "A heading" },
      ],
      assumed: "product",
    };
    return (
      questionCount <= mostQuestions && asked.ask(`heading ${excerpt(fold(text), 100)}`, () => question) === "heading"
    );
  }

  function headingOf(text: string): NonProductRow {
    const category = categoryOf(text);
    if (!headings || !/\p{L}/u.test(category)) {
      return headings ? note : { note: "A heading." };
    }
    return { category, note: `A heading. Rows below it that name no category go in ${category}.` };
  }

  /** A second table may price its rows another way, or have other columns. */
  function furtherHeader(row: SheetRow): NonProductRow | undefined {
    const priceText = cellText(row.cells[columns.price ?? -1]);
    const priceHeader = /\d[.,]\d|^\d+$/.test(priceText) ? undefined : readPriceHeader(priceText);
    const isHeader = !/\d/.test(priceText) && row.cells.length > 1 && isWording(row) && namedFields(row) > 1;
    if (!isHeader && !(priceHeader?.basis && isWording(row))) {
      return undefined;
    }
    const fieldsIn = (texts: string[]): string => read.map((column) => matchHeader(texts[column] ?? "")?.field).join();
    const title = cellText(row.cells[columns.name ?? -1]);
    const isRenamed =
      title !== "" && matchHeader(title)?.field !== matchHeader(titles[columns.name ?? -1] ?? "")?.field;
    const texts = Object.assign(
      row.cells.map(cellText),
      isRenamed && !matchHeader(title) ? { [columns.name ?? 0]: titles[columns.name ?? 0] } : {},
    );
    if (isHeader && fieldsIn(texts) !== fieldsIn(titles)) {
      return { note: "The header of another table.", priceHeader: { objection: "Has other columns" } };
    }
    return { ...(isRenamed ? headingOf(title) : { note: "The header again." }), priceHeader };
  }

  return (row, previous) => {
    const texts = filledCells(row);
    if (texts.join() === headerText) {
      return { note: "The header again.", priceHeader: readPriceHeader(titles[columns.price ?? -1] ?? "") ?? {} };
    }
    if (totalWord.test(fold(texts[0] ?? "")) && texts.slice(1).every((text) => /^[\d\s.,€]+$/.test(text))) {
      return { note: "A total." };
    }
    if (texts.every((text) => !/[\p{L}\d]/u.test(text))) {
      return { note: "A divider." };
    }
    const lone = loneText(row);
    if (!lone || lone.column === columns.price) {
      return furtherHeader(row) ?? (lone && !/\d/.test(lone.text) ? note : undefined);
    }
    const { text, column } = lone;
    const isRemarkCell = Boolean(titles[column]) && column > Math.max(...read);
    if (
      isRemarkCell ||
      footnote.test(text) ||
      aboutPrices.test(text) ||
      (text.length > longestHeading && column !== columns.name)
    ) {
      return note;
    }
    const heading = text.length <= longestHeading && isHeading(text, column, row.number > (previous?.number ?? -1) + 1);
    if (heading === false || (heading === undefined && row.number > lastFull)) {
      return undefined;
    }
    if (heading === undefined && !askIfHeading(text, row)) {
      return { note: "This row has no price. Is it a heading, or a product without a price?", mayBeProduct: true };
    }
    return row.number > lastFull ? note : headingOf(text);
  };
}
