import { isNumber } from "@larder/contract";
import { tokenOf, type Token } from "../reading/tokens";
import type { Scope } from "../store/scope";
import { looksLikeCode } from "./codes";
import { correctionsFor, leadsAsTyped, type Correction } from "./corrections";
import { tokenizeQuery, type Query } from "./read-query";
import type { OtherSpellings } from "./terms";

const mostSpellings = 12;

type Spelling = { tokens: Token[]; otherSpellings: OtherSpellings; penalty: number };

function extend(start: Spelling, typed: Token, { words, also, penalty }: Correction): Spelling {
  return {
    tokens: [...start.tokens, ...words.map((word) => (word === typed.text ? typed : tokenOf(word)))],
    otherSpellings: also.length > 0 ? new Map([...start.otherSpellings, [words[0] ?? "", also]]) : start.otherSpellings,
    penalty: start.penalty + penalty,
  };
}

/** Claims, digits and the letters attached to digits are never corrected. */
function correctableTokens({ tokens, parts }: Query, q: string): boolean[] {
  const attached = tokenizeQuery((q.match(/\S*\d\S*/g) ?? []).join(" ")).map(({ text }) => text);
  const shortest = looksLikeCode(q) ? 4 : 3;
  return tokens.map(
    ({ text }, at) =>
      parts.some(({ start }) => start === at) && text.length >= shortest && !isNumber(text) && !attached.includes(text),
  );
}

/** The likeliest ways to spell a whole query. Most are right as typed, and the others are then never worked out. */
export function* spellingsOf(scope: Scope, query: Query, q: string): Generator<Spelling> {
  const { tokens } = query;
  const [isOpen, last] = [correctableTokens(query, q), tokens.length - 1];
  const isRightAsTyped = tokens.every(({ text }, at) => !isOpen[at] || leadsAsTyped(scope, text, at === last));
  if (isRightAsTyped) {
    yield { tokens, otherSpellings: new Map(), penalty: 0 };
  }
  const spellings = tokens.reduce<Spelling[]>(
    (starts, token, at) => {
      const corrections = isOpen[at]
        ? correctionsFor(scope, token.text, at === last)
        : [{ words: [token.text], also: [], penalty: 0 }];
      return starts
        .flatMap((start) => corrections.map((correction) => extend(start, token, correction)))
        .sort((a, b) => a.penalty - b.penalty)
        .slice(0, mostSpellings);
    },
    [{ tokens: [], otherSpellings: new Map(), penalty: 0 }],
  );
  yield* spellings.slice(isRightAsTyped ? 1 : 0);
}
