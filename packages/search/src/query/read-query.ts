import { neverSold } from "../reading/claim-words";
import { allergenAt, cueAt, knownSubstanceAt, statementAt, type Claim, type Statement } from "../reading/claims";
import { readName, type Name } from "../reading/names";
import type { Span } from "../reading/phrases";
import { findSizes, type Size } from "../reading/sizes";
import { isSearchable, plainText, tokenize, tokenOf, type Token } from "../reading/tokens";

const mostWords = 16;

/** One thing that a product must have: a word, or a size such as "500 ml". */
export type Part = Span & { word: string; size?: Size };

export type Query = {
  tokens: Token[];
  /** Every product must make these. */
  claims: Claim[];
  /** And none of these: "with alcohol" rules out "no alcohol". */
  excluded: Claim[];
  parts: Part[];
  name: Name;
};

/** "Erdnussfr" is on its way to a claim, and no slip for the nut. */
function finishWord(token: Token): Token {
  const stem = /^(.{2,}?)(?:f|fre?|vri?)$/.exec(token.text)?.[1];
  return stem && (neverSold.has(stem) || allergenAt([tokenOf(stem)], 0)) ? tokenOf(`${stem}free`) : token;
}

/** Someone who has typed "gluten f", "nut fr" or "eggs free ra" is taken to go on as most do. */
function finish(tokens: Token[]): Token[] {
  const [before, last] = [tokens.at(-2)?.text ?? "", tokens.at(-1)?.text ?? ""];
  const mayBeFree = neverSold.has(before) || (last.length >= 2 && allergenAt(tokens, tokens.length - 2) !== undefined);
  const next = before === "free" ? "range" : mayBeFree ? "free" : "";
  return last && next.startsWith(last) ? [...tokens.slice(0, -1), tokenOf(next)] : tokens;
}

/** A minus touches the word after it and not the one before: "bread -nuts". In "gluten -free" it is a stray hyphen. */
function spellOutMinus(text: string): string {
  return text.replace(/(^|[\s,(])[-−–—](\p{L}+)/gu, (_, before: string, word: string) =>
    /^(?:fr(?:ee?|ei.*)?|vrije?)$/.test(word) ? before + word : `${before}without ${word}`,
  );
}

export function tokenizeQuery(q: string): Token[] {
  return finish(tokenize(spellOutMinus(plainText(q))).map(finishWord));
}

function findStatements(tokens: Token[]): Statement[] {
  const statements: Statement[] = [];
  for (let at = 0; at < tokens.length; at++) {
    const statement = statementAt(tokens, at, "query");
    // A "without" that nothing follows yet asks for nothing.
    const isUnfinished = at > 0 && at === tokens.length - 1 && cueAt(tokens, at)?.values[0] === "without";
    if (statement ?? isUnfinished) {
      statements.push(statement ?? { start: at, end: at + 1, claims: [] });
    }
    at = (statement?.end ?? cueAt(tokens, at)?.end ?? at + 1) - 1;
  }
  return statements;
}

function isNegated(tokens: Token[], { start }: Span): boolean {
  const kind = cueAt(tokens, start - 1)?.values[0];
  return kind === "not" || kind === "unsuitable" || kind === "without";
}

function findParts(tokens: Token[], claimed: Span[]): Part[] {
  const sizes = findSizes(tokens);
  const parts = tokens.flatMap((token, at): Part[] => {
    const size = sizes.find(({ start, end }) => start <= at && at < end);
    if (!isSearchable(token) || claimed.some(({ start, end }) => start <= at && at < end)) {
      return [];
    }
    if (size) {
      return size.start === at ? [{ start: at, end: size.end, word: token.text, size }] : [];
    }
    return [{ start: at, end: at + 1, word: token.text }];
  });
  // A link word alone is the start of another word.
  const start = tokens.map(({ text }) => /\p{L}/u.test(text)).lastIndexOf(true);
  const isOnlyLinks = parts.length === 0 && claimed.length === 0 && start >= 0;
  return isOnlyLinks ? [{ start, end: start + 1, word: tokens[start]?.text ?? "" }] : parts.slice(0, mostWords);
}

export function readQuery(tokens: Token[]): Query {
  const statements = findStatements(tokens);
  const negated = statements.filter((statement) => isNegated(tokens, statement));
  const claimed = [...statements, ...negated.map(({ start }) => ({ start: start - 1, end: start }))];
  const wanted = tokens.flatMap(({ kind }, at) => {
    const substance = kind === "with" ? knownSubstanceAt(tokens, at + 1, "query") : undefined;
    return substance && !statements.some(({ start }) => start === substance.start) ? `no ${substance.name}` : [];
  });
  const claims = statements.flatMap((statement) => (negated.includes(statement) ? [] : statement.claims));
  return {
    tokens,
    claims: [...new Set(claims)],
    excluded: [...wanted, ...negated.flatMap((statement) => statement.claims)],
    parts: findParts(tokens, claimed),
    name: readName(tokens, claimed),
  };
}

/** The query as it would be typed. */
export function textOf({ tokens }: Query): string {
  const words = tokens.filter(({ text }) => /[\p{L}\d]/u.test(text));
  return words.map(({ text }) => text).join(" ");
}
