import { measured, substanceNames } from "./claim-words";
import type { Statement } from "./claims";
import type { Concept } from "./concepts";
import { findMentions } from "./mentions";
import { conceptOf, isTellingWord } from "./names";
import type { Token } from "./tokens";

/** How many tokens to either side may say what a word is about. */
const reach = 6;

function around(tokens: Token[], at: number): Token[] {
  return tokens.slice(Math.max(0, at - reach), at + reach + 1);
}

const bioGoods = /^(?:yogh?urts?|yogs?|kefir|live|cultures?|laundry|washing|detergents?|cups?|straws?|cutlery)$/;

/** In English, bio yoghurt is live, bio detergent has enzymes and bio cups rot. But "yogurt bio" is Italian. */
export function isEnglishBio(tokens: Token[], at: number): boolean {
  if (tokens[at]?.text !== "bio") {
    return false;
  }
  const near = around(tokens, at);
  const words = near.filter(isTellingWord).map(({ text }) => text);
  return (
    words.some((word) => bioGoods.test(word)) &&
    words.join(" ") !== "yogurt bio" &&
    findMentions(near).language === "en"
  );
}

const alcoholicFamilies = new Set(["beer and cider", "wine", "spirits", "cocktails"]);
const strengthWords = new Set(["abv", "vol", "alc"]);
const otherAmounts = new Set(
  [...measured].flatMap((name) => (name === "alcohol" ? [] : (substanceNames[name]?.split(/,\s+/) ?? []))),
);

function isAlcoholic({ family }: Concept): boolean {
  return alcoholicFamilies.has(family);
}

/** "0.5%", but not "0.5 l". */
export function isUnderOnePercent(tokens: Token[], at: number): boolean {
  const token = tokens[at];
  return token?.kind === "number" && token.text.startsWith("0.") && tokens[at + 1]?.text === "%";
}

/** Beside a drink, these say that it has no alcohol: "Lager 0%", "AF cider", "Cerveza sin". */
export const noAlcoholMarks = new Set(["0", "af", "sin"]);

/** What a drink's strength says of it. "0.0%" needs no drink beside it, as a brand often stands alone. */
export function strengthAt(tokens: Token[], at: number): Statement | undefined {
  const token = tokens[at];
  const isLow = isUnderOnePercent(tokens, at);
  if (!token || !(isLow || noAlcoholMarks.has(token.text))) {
    return undefined;
  }
  const end = tokens[at + 1]?.text === "%" ? at + 2 : at + 1;
  const near = around(tokens, at);
  const things = findMentions(near).mentions.map(conceptOf);
  const isPointZero = token.aliases.includes("0.0");
  const isDrink = things.some(isAlcoholic)
    ? things.every((thing) => isAlcoholic(thing) || thing.role !== "preparation" || thing.name === "drink")
    : isPointZero && things.every(({ role }) => role === "quality");
  // In "Lager 0% carbs" and "Salt 0.0 g" the figure is of something else.
  const next = tokens[end];
  const isStrength =
    next?.kind !== "word" ||
    strengthWords.has(next.text) ||
    (isPointZero && isTellingWord(next)) ||
    findMentions([next]).mentions.map(conceptOf).some(isAlcoholic);
  const isOfOther = [...tokens.slice(Math.max(0, at - 2), at), next].some((each) => otherAmounts.has(each?.text ?? ""));
  // "Cerveza sin alcohol" is read as any other "without", and "vino sin" is only unfinished.
  const isUnfinished = token.text === "sin" && !/^cervezas?$/.test(tokens[at - 1]?.text ?? "");
  return isDrink && isStrength && !isOfOther && !isUnfinished
    ? { start: at, end, claims: [isLow ? "low alcohol" : "no alcohol"] }
    : undefined;
}
