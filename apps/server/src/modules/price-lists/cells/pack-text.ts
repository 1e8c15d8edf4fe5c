import { fold, measureOf, type DecimalMark } from "@larder/contract";
import { readNumber } from "./numbers";
import { countedUnit, isVessel, measureName, roleOf } from "./unit-words";

/** What one cell says of a pack. "6 x 750 ml" has a count, an amount and a measure; a bare number is a count. */
export type PackText = {
  count?: number;
  /** Of one item. */
  amount?: number;
  measure?: string;
  /** What is counted, or named alone: folded, and as the unit of a product. */
  noun?: { word: string; unit: string };
  /** The folded word for what holds it all, as in "box of 12". */
  container?: string;
  approximate?: boolean;
};

type Mark = DecimalMark | undefined;

const numberPattern = /\d{1,3}(?:[ '’]\d{3})+(?!\d)|[.,]?\d+(?:[.,]\d+)*/g;
// "6 x 750 ml", "750 ml x 6", "6 bottles of 750 ml", "12 à 0,5 l".
const multiplies = /^[\p{L}. ]*(?:[x*]|\b(?:of|da|de|a|zu|van|je))[\p{L}. ]*$/u;
const approximateWord =
  /(?<!\p{L})(?:ca|cca|circa|approx|approximately|appr|about|avg|average|env|environ|aprox|ongeveer|ong|etwa|c(?= ?\d))(?!\p{L})|[~≈±]|\+ ?\/? ?-/gu;
const range = /(\d[\d.,]*) ?(\p{L}*) ?([-–]|\b(?:to|bis|tot|a) ) ?(\d[\d.,]*) ?(\p{L}*)/u;
const slash = /(\d[\d.,]*) ?[/⁄] ?(\d[\d.,]*) ?(\p{L}+)/u;

export function numbersIn(written: string): string[] {
  // The point in "kg.5" ends an abbreviation.
  return written.replace(/(\p{L})\./gu, "$1 ").match(numberPattern) ?? [];
}

export function hasSize(text: PackText | undefined): text is PackText & { amount: number; measure: string } {
  return text?.amount !== undefined && text.measure !== undefined;
}

/** All that a text holds, in kilos or litres. */
export function totalOf({ count = 1, amount = 1, measure = "" }: PackText): number {
  return count * amount * (measureOf(measure)?.factor ?? 1);
}

export function isClose(one: number, other: number, share = 1e-6): boolean {
  return Math.abs(one - other) <= share * Math.max(one, other);
}

const litresInPint = 0.56826125;

/** British casks hold gallons, also written "11g keg", and milk comes in pints. */
function inLitres(text: string): string {
  return text.replace(
    /(?<![\d.,/])(\d+(?:\.\d)?) ?(gal(?:lon)?s?|g(?= (?:keg|cask))|pints?|pt)\b/,
    (_, amount: string, unit: string) =>
      `${(Number(amount) * litresInPint * (unit.startsWith("g") ? 8 : 1)).toFixed(2)} l`,
  );
}

/** Undefined for a text that is no pack, or could be two different ones. */
export function readPackText(written: string, mark: Mark): PackText | undefined {
  if (written.length > 80) {
    return undefined;
  }
  const plain = inLitres(fold(written))
    .replace(/×/g, "x")
    .replace(/(\p{L})\./gu, "$1 ")
    .replace(/(\d)er\b/g, "$1 ")
    .replace(/^x ?(\d+)$/, "$1 pieces")
    .replace(/^(?:by |a |au |nach |op )?(?:weight|peso|poids|gewicht)$/, "kg");
  const exact = plain.replace(approximateWord, " ").trim();
  const [, outside = exact, inside] = /^([^(]*[\p{L}\d][^(]*)\((.*)\)$/u.exec(exact) ?? [];
  const outer = readPhrase(outside, mark, written);
  const read = outer && inside !== undefined ? withBrackets(outer, readPhrase(inside, mark, inside)) : outer;
  return read && exact !== plain.trim() ? { ...read, approximate: true } : read;
}

/** Brackets say the same another way: "5 kg (10 x 500 g)", "1 crate (20 x 0.5 l)", "3 kg (12 pieces)". */
function withBrackets(outer: PackText, inner: PackText | undefined): PackText | undefined {
  if (inner?.count === undefined && !hasSize(inner)) {
    return outer;
  }
  if (hasSize(outer)) {
    const isSame = hasSize(inner) && inner.count !== undefined && isClose(totalOf(inner), totalOf(outer), 0.01);
    return isSame ? { ...inner, container: outer.container } : outer;
  }
  if ((outer.count ?? 1) === 1 || outer.count === inner.count) {
    return { ...inner, container: outer.container ?? outer.noun?.word };
  }
  return hasSize(inner) && inner.count === undefined && isVessel(outer.noun?.word ?? "")
    ? { ...inner, count: outer.count }
    : outer;
}

/** A slash is a fraction in 1/2 kg and a count in 24/200ml. In 4/5 kg it may be a count or a range, and is left. */
function withoutSlash(text: string, mark: Mark): string {
  return text.replace(slash, (whole, first: string, second: string, word: string) => {
    const [count = 0, amount = 0] = [first, second].map((number) => readNumber(number, mark));
    const measure = measureOf(word);
    if (/^[13][24]$/.test(first + second) && count < amount && measure?.factor === 1) {
      return `${(count / amount).toFixed(6)} ${word}`;
    }
    if (count > 100) {
      return `${first}-${second} ${word}`;
    }
    const isCount = count > amount || (measure?.factor !== 1 && amount > 2.5 * count);
    return measure && (isCount || measure.base === "l") ? `${first} x ${second} ${word}` : whole;
  });
}

/** "2-3 kg" is about 2.5 kg. */
function withoutRange(text: string, mark: Mark): string {
  return text.replace(range, (whole, first: string, firstWord: string, link: string, second: string, word: string) => {
    const [least = 0, most = 0] = [first, second].map((number) => readNumber(number, mark));
    const isWeight = measureOf(word || (/\p{L}+/u.exec(text)?.[0] ?? ""))?.base === "kg";
    if (!isWeight || (firstWord && firstWord !== word) || least >= most || most > 2.5 * least) {
      return whole;
    }
    // "4 à 5 kg" is a range in French, and four of 5 kg in German. The slash leaves it unread.
    const isOpen = link === "a " && Number.isInteger(least) && least <= 100;
    return isOpen ? `${first}/${second} ${word}` : `${((least + most) / 2).toFixed(6)} ${word}`;
  });
}

function wordsIn(text: string): string[] {
  return (text.replace(/(?<=\d ?)x|x(?= ?\d)(?<!box)/g, " ").match(/\p{L}+/gu) ?? []).filter((word) => word !== "x");
}

function readPhrase(phrase: string, mark: Mark, written: string): PackText | undefined {
  const ranged = withoutSlash(phrase.trim(), mark);
  const text = withoutRange(ranged, mark);
  const numbers = numbersIn(text).map((number) => readNumber(number, mark) ?? Number.NaN);
  const gaps = text.split(numberPattern);
  // The words before each number, and those after the last.
  const words = gaps.map((gap, at) => wordsIn(`${at > 0 ? "0" : ""}${gap}${at < numbers.length ? "0" : ""}`));
  const measures = words.flat().flatMap((word) => measureName(word) ?? []);
  const isLink = (gap: string): boolean => multiplies.test(gap) || isVessel(gap.trim());
  const negative = /[-−] ?$/.test(gaps[0] ?? "") && numbers.length > 0;
  const unsound = numbers.some(Number.isNaN) || measures.length > 1 || !gaps.slice(1, -1).every(isLink);
  if (unsound || negative || /\bfl oz\b|%|[<>+]/.test(text)) {
    return undefined;
  }
  const [measure] = measures;
  const holder = words.flat().find((word) => roleOf(word) && roleOf(word) !== "item");
  if (measure) {
    const after = words.findIndex((each) => each.some(measureName));
    // In "kg 5" and "6 x kg 1" the amount follows its measure.
    const follows =
      after === 0 ||
      (after < numbers.length && /x.*\p{L}/u.test(gaps[after] ?? "") && !/x\s*$/.test(gaps[after] ?? ""));
    const at = follows ? after : after - 1;
    const count = productOf(numbers.filter((_, place) => place !== at));
    const read = {
      count,
      amount: numbers[at],
      measure,
      container: holder,
      ...(text !== ranged && { approximate: true }),
    };
    return Number.isInteger(count ?? 1) ? read : undefined;
  }
  const [word] = words.at(-1) ?? [];
  if (word) {
    const unit =
      countedUnit(word) ??
      written
        .replace(/\(.*|^[^(]*\d(er\b)?/g, "")
        .trim()
        .toLowerCase();
    // "12er Karton" is one case of twelve.
    return /\der\b/.test(written) && holder
      ? { count: productOf(numbers), noun: pieces, container: holder }
      : {
          count: productOf(numbers),
          noun: { word, unit },
          container: words[0]?.find((each) => each === holder && each !== word),
        };
  }
  // "Box of 12" holds twelve pieces, not twelve boxes. In "6 x 750" another cell has the measure.
  return words.flat().some((each) => roleOf(each) ?? countedUnit(each))
    ? { count: productOf(numbers), noun: pieces, container: holder }
    : numbers.length > 1
      ? { count: productOf(numbers.slice(0, -1)), amount: numbers.at(-1) }
      : { count: numbers[0] };
}

const pieces = { word: "piece", unit: "piece" };

function productOf(numbers: number[]): number | undefined {
  return numbers.length > 0 ? numbers.reduce((product, number) => product * number) : undefined;
}
