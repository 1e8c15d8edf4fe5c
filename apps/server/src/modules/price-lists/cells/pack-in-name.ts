import { fold, measureOf, type DecimalMark } from "@larder/contract";
import { hasSize, readPackText, type PackText } from "./pack-text";

const number = String.raw`\d+(?:[.,]\d+)?`;
const measure = String.raw`(?:kgs?|kilos?|gr?|grams?|ltr?|l|lit(?:er|re|ri|ro)s?|[mcd]l|lbs?|oz)`;
const approximateWord = String.raw`(?:(?:ca|circa|approx|about|env|aprox)\.? ?|[~±] ?|\+/- ?)?`;
const times = String.raw` ?[x×*] ?`;
const amountFirst = String.raw`(?:\d+${times})*${approximateWord}(?:${number} ?[-–/⁄] ?)?${number} ?${measure}\.?`;
// Italian lists write "kg 5", "gr.500" and "cl 33".
const measureFirst = String.raw`(?:\d+${times})?(?:kg|gr|lt|[mc]l)\.? ?${number}(?:[-/]${number})?`;
const sizePattern = new RegExp(
  String.raw`(?<![\p{L}\d.,/-])${approximateWord}(?:${amountFirst}|${measureFirst})(?:${times}\d+)?(?: (?:ca|circa|env)\b)?(?![\p{L}\d/%]|[.,]\d)`,
  "gu",
);
const containerWord =
  "(?:box|case|carton|crate|pack|tray|bag|cartone|cassa|ct|karton|kiste|colis|caisse|caja|doos|krat)";
const countPattern = new RegExp(
  String.raw`(?<![\p{L}\d.,/-])(?:(\d+) ?(?:pcs?|pieces|pz|pezzi|stk|st|stuck|stuks|uds?|unidades|szt|er|bt|btl|bottles|cans|tins|fl|flaschen|dosen|per (?:case|box))|x ?(\d+)|(?<=\()(\d{1,2})(?=\)$)|${containerWord} (?:of|da|de|a|van|zu|mit) (\d+))(?![\p{L}\d/]|[.,]\d| ?[cm]m\b)`,
  "gu",
);
/** The size of these is what fits into them. */
const vessels =
  /\b(cups?|glasses|bin|liners?|bags|containers?|lids?|bowls?|bicchier[ei]|sacchi|gobelets?|poubelles?|becher|mull\w+|vasos|bolsas|bekers?|\w*zakken|pans?|jugs?)\b/;

/** The pack that a name states, as in "Leeks - 5 kg", if it states just one. */
export function readPackInName(name: string, mark: DecimalMark | undefined): PackText | undefined {
  if (!/\d/.test(name)) {
    return undefined;
  }
  const text = fold(name);
  const sizes = [...new Set(text.match(sizePattern))];
  const rest = text.replace(sizePattern, " ");
  const counts = [...rest.matchAll(countPattern)].filter(({ index }) => !/\d ?$/.test(rest.slice(0, index)));
  const count = counts.length === 1 ? Number(counts[0]?.slice(1).find(Boolean)) : undefined;
  const size = sizes.length === 1 && !vessels.test(rest) ? readPackText(sizes[0] ?? "", mark) : undefined;
  if (count && hasSize(size) && !size.count && measureOf(size.measure)?.base === "l") {
    return { ...size, count };
  }
  // A weight is each one's in "Burgers 150 g 40 pcs", and that of all in "Limes 4 kg 48 pcs".
  if (count && count !== size?.count) {
    return { count, noun: { word: "piece", unit: "piece" } };
  }
  return hasSize(size) ? size : undefined;
}
