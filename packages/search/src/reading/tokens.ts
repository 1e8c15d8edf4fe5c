import { findableWords, fold, isNumber, splitWords, type Language } from "@larder/contract";
import { memoize } from "./memo";

/** `of`, `and` and `with` are link words, which a search does not ask for. A `pause` ends a clause, a `stop` a sentence. */
export type TokenKind = "word" | "number" | "of" | "and" | "with" | "pause" | "stop";

export type Token = {
  /** Folded, and without apostrophes. */
  text: string;
  kind: TokenKind;
  /** Other words that find it: "dolive" for d'olive, "brien" for O'Brien. */
  aliases: string[];
  /** Of a link word that belongs to one language. */
  language: Language | undefined;
};

const links: [TokenKind, Language | undefined, string][] = [
  ["of", undefined, "a al la x"],
  ["of", "en", "of the"],
  ["of", "it", "di del della delle dei da alla alle allo ai"],
  ["of", "fr", "au aux de du des le"],
  ["of", "de", "von vom"],
  ["of", "nl", "van"],
  ["and", undefined, "& + / e"],
  ["and", "en", "and or nor"],
  ["and", "fr", "et ni"],
  ["and", "de", "und oder"],
  ["and", "es", "y"],
  ["with", undefined, "in con en"],
  ["with", "en", "with for"],
  ["with", "fr", "avec"],
  ["with", "de", "mit"],
  ["with", "nl", "met"],
  ["pause", undefined, ", : ( ) [ ] | - –"],
  ["stop", undefined, ". ! ? ; \n"],
];
const linkTokens = new Map(
  links.flatMap(([kind, language, texts]) =>
    texts.split(" ").map((text): [string, Token] => [text, { text, kind, aliases: [], language }]),
  ),
);

const readPiece = memoize((piece): Token => {
  const text = splitWords(piece)[0] ?? piece;
  // "0.0" is the number 0, but as written it marks a drink without alcohol.
  const aliases = /^0[.,]0+$/.test(piece) ? ["0.0"] : findableWords(piece).filter((alias) => alias !== text);
  return linkTokens.get(piece) ?? { text, kind: isNumber(text) ? "number" : "word", aliases, language: undefined };
});

const noAliases: string[] = [];

/** Whole numbers are too many to remember, and need no reading. */
export function tokenOf(piece: string): Token {
  const isWholeNumber = piece.charCodeAt(0) <= 57 && /^\d{1,40}$/.test(piece);
  return isWholeNumber ? { text: piece, kind: "number", aliases: noAliases, language: undefined } : readPiece(piece);
}

const piecePattern = /\d+(?:[.,]\d+)?|\p{L}+(?:'\p{L}+)*|[&+/,:()[\]|.!?;\n%]|\B[-–]/gu;

/** Lists that were exported from a web shop have these. */
function decodeEntities(text: string): string {
  return text.includes("&#")
    ? text.replace(/&#(\d{2,4});/g, (_, code: string) => String.fromCharCode(Number(code)))
    : text;
}

/** Without its accent, French tea would be the English article. It gets its Dutch name instead. */
function keepTea(text: string): string {
  return /[éÉ]/.test(text) ? text.replace(/\bthés?(?!\p{L})/giu, "thee") : text;
}

/** Text as it is read and sorted. */
export function plainText(text: string): string {
  return fold(keepTea(decodeEntities(text)));
}

/** Takes the result of `plainText`. */
export function tokenize(plain: string): Token[] {
  return (plain.match(piecePattern) ?? []).map(tokenOf);
}

/** A word or number that can be searched for. */
export function isSearchable({ kind, text }: Token): boolean {
  return kind === "number" || (kind === "word" && text !== "%");
}

export function endsClause(token: Token | undefined): boolean {
  return !token || token.kind === "pause" || token.kind === "stop";
}
