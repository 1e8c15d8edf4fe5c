import { narrowingWords, noAnswers, placeLinks, yesAnswers, type Cue } from "./claim-words";
import { cueAt, mayClaim, mayClaimOrCue, statementAt, type Claim, type Statement } from "./claims";
import { claimsRuledOut, claimsRuledOutAt, contentAt, isAnimalAt } from "./contents";
import { claimsOfPlaces, isAPromotion, isAServingIdea } from "./other-subjects";
import type { Phrase, Span } from "./phrases";
import { endsClause, type Token } from "./tokens";

/** What a name or description says. */
export type TextClaims = {
  /** Even those that do not count, whose foods the product still does not hold. */
  statements: Statement[];
  made: Claim[];
  contradicted: Claim[];
  /** Those of the contradicted that only a warning of traces rules out. */
  traces: Claim[];
};

/** "With vegan cheese" is about the cheese, "98% fat free" is not free of fat, and "no fish bones" not of fish. */
function isAboutLess(tokens: Token[], { start, end }: Statement): boolean {
  const isOfPart = tokens[start - 1]?.kind === "with" && tokens[end]?.kind === "word" && !cueAt(tokens, start);
  const next = tokens[tokens[end]?.kind === "of" ? end + 1 : end];
  return (
    isOfPart ||
    (narrowingWords.has(next?.text ?? "") && cueAt(tokens, start) !== undefined) ||
    (tokens[start - 1]?.text === "%" && /^9\d/.test(tokens[start - 2]?.text ?? ""))
  );
}

/**
 * "No-Nut stew" and "Seasoning (no peanuts)" name a recipe that leaves an ingredient out. Such a variant is usually
 * made beside the one that has it, so this is no promise to someone with an allergy.
 */
function namesARecipe(tokens: Token[], { start, end, claims }: Statement): boolean {
  const isOfNuts = claims.includes("no nuts") || claims.includes("no peanuts");
  const isModifier = tokens[end]?.kind === "word" && !tokens[end - 1]?.text.endsWith("s");
  return isOfNuts && tokens[start]?.text === "no" && (isModifier || tokens[start - 1]?.text === "(");
}

function isOfDiet(claims: Claim[]): boolean {
  return claims.includes("vegan") || claims.includes("vegetarian");
}

/** In "Ham sandwich on vegan bread" and "Pollo con salsa vegana" the diet is that of what comes with the meat. */
function isOfASide(tokens: Token[], { start, claims }: Statement): boolean {
  if (!isOfDiet(claims)) {
    return false;
  }
  const clause = tokens.slice(Math.max(0, start - 12), start);
  const opening = clause.map(endsClause).lastIndexOf(true);
  const link = clause.map(({ kind, text }) => kind === "with" || kind === "and" || text === "on").lastIndexOf(true);
  return clause.some((_, at) => opening < at && at < link && isAnimalAt(clause, at));
}

/** "Vegan granola with honey". Meat is left aside, since "vegan pizza with pepperoni" has an imitation. */
function comesWithAnimal(tokens: Token[], { end, claims }: Statement): boolean {
  if (!isOfDiet(claims)) {
    return false;
  }
  const at = tokens.slice(end, end + 4).findIndex((token) => token.kind === "with" || endsClause(token)) + end;
  const isExtra = at >= end && tokens[at]?.kind === "with" && !isAnimalAt(tokens, at + 1);
  return isExtra && claimsRuledOutAt(tokens, at + 1).some((claim) => claims.includes(claim));
}

/** In "Dairy free icing on a butter sponge" and "Nut free granola with almonds" the claim is only that of a part. */
function comesWithAllergen(tokens: Token[], { end, claims }: Statement): boolean {
  const rest = tokens.slice(end, end + 8);
  const link = rest.findIndex((token) => endsClause(token) || token.text === "on" || token.kind === "with");
  if (link < 0 || endsClause(rest[link]) || rest[link]?.text === "for") {
    return false;
  }
  const at = end + link + (rest[link + 1]?.kind === "of" ? 2 : 1);
  const isClaim = statementAt(tokens, at, "product") !== undefined || cueAt(tokens, at + 1)?.values[0] === "free";
  return !isClaim && (contentAt(tokens, at)?.substances.some((each) => claims.includes(`no ${each}`)) ?? false);
}

/** "With or without nuts", or "Auch glutenfrei". */
function isAChoice(tokens: Token[], { start }: Statement): boolean {
  const before = tokens[start - 1]?.text ?? "";
  return tokens[start - 2]?.kind === "with"
    ? /^(?:or|o|ou|oder|of|\/)$/.test(before)
    : /^(?:anche|aussi|auch|tambien|ook)$/.test(before) && endsClause(tokens[start - 2]);
}

/** A specification sheet asks and answers: "Vegan: no", "Gluten free? N". In "Nuts: no Gluten: yes" the no is an answer too. */
function isAnsweredNo(tokens: Token[], { start, end }: Statement): boolean {
  const mark = /^[:?(|–-]$/.exec(tokens[end]?.text ?? "")?.[0];
  const at = mark ? end + 1 : end;
  const answer = tokens[at]?.text ?? "";
  if (mark === "?") {
    return !yesAnswers.has(answer);
  }
  const startsWithAnswer = mark === ":" && tokens[start - 1]?.text === ":" && noAnswers.has(tokens[start]?.text ?? "");
  // "N. 5" is a size of pasta.
  const standsAlone = endsClause(tokens[at + 1]) && (mark !== undefined || tokens[at + 2]?.kind !== "number");
  return startsWithAnswer || (noAnswers.has(answer) && (standsAlone || tokens[at + 2]?.text === ":"));
}

/** A list that opens with a colon at the end of a line goes on over the next lines, and "etc. and" ends nothing. */
function sentencesOf(tokens: Token[]): Span[] {
  const sentences: Span[] = [];
  let [start, isList] = [0, false];
  tokens.forEach(({ kind, text }, at) => {
    isList = text === "\n" ? isList || tokens[at - 1]?.text === ":" : isList && kind !== "stop";
    const goesOn = isList || (text === "." && (tokens[at + 1]?.kind === "and" || tokens[at + 1]?.text === ","));
    if (kind === "stop" && !goesOn) {
      sentences.push({ start, end: at });
      start = at + 1;
    }
  });
  return [...sentences, { start, end: tokens.length }];
}

type Cued = Span & { kind: Cue | undefined };

/** A phrase takes "in" and "for" for "with", but what follows "made in" is no ingredient. */
function endsInPlaceLink(tokens: Token[], { end, values }: Phrase<Cue>): boolean {
  return values[0] === "contains" && placeLinks.has(tokens[end - 1]?.text ?? "");
}

/** A sentence's claims and cues, in order. */
function scan(tokens: Token[], { start, end }: Span): { statements: Statement[]; cues: Cued[] } {
  const [statements, cues]: [Statement[], Cued[]] = [[], []];
  for (let at = start; at < end; at++) {
    if (!mayClaimOrCue(tokens[at] as Token, at, tokens)) {
      continue;
    }
    const statement = statementAt(tokens, at, "product");
    const cue = statement ? undefined : cueAt(tokens, at);
    if (statement) {
      statements.push(statement);
    } else if (cue && !endsInPlaceLink(tokens, cue)) {
      // In "kein glutenfreies Produkt" the "without" is a "not".
      const isNot = cue.values[0] === "without" && statementAt(tokens, cue.end, "product") !== undefined;
      cues.push({ start: at, end: cue.end, kind: isNot ? "not" : cue.values[0] });
    }
    at = ((statement ?? cue)?.end ?? at + 1) - 1;
  }
  return { statements, cues };
}

function denies({ kind }: Cued): boolean {
  return kind === "not" || kind === "unsuitable";
}

/** Within its own clause: "cannot guarantee nut free", "gluten free not guaranteed". */
function isDenied(tokens: Token[], { start, end }: Statement, cues: Cued[]): boolean {
  return cues.some((cue) =>
    cue.start < start
      ? denies(cue) && !tokens.slice(cue.end, start).some(endsClause)
      : cue.kind === "unsuitable" && !tokens.slice(end, cue.start).some(endsClause),
  );
}

/** Rules out claims by what follows "contains" or "traces". */
function readContents(tokens: Token[], list: Span, isTrace: boolean, statements: Statement[]): Claim[] {
  const ruledOut: Claim[] = [];
  for (let at = list.start; at < list.end; at++) {
    const content = contentAt(tokens, at);
    // "Contains no pork or gelatine".
    const isLacking =
      tokens[at - 1]?.kind === "and" && statements.some((each) => each.end === at - 1 && cueAt(tokens, each.start));
    const claims = [
      ...(content?.substances.flatMap((substance) => claimsRuledOut(substance, isTrace)) ?? []),
      ...(isTrace || isLacking ? [] : claimsRuledOutAt(tokens, at)),
    ];
    // "Gluten-free wheat starch" and "vegan cheese" hold less than their names say.
    const isQualified = (each: Statement): boolean =>
      each.start <= at && (at < each.end || (at === each.end && claims.some((claim) => each.claims.includes(claim))));
    if (claims.length > 0 && !statements.some(isQualified)) {
      ruledOut.push(...claims);
    }
    at = (content?.end ?? at + 1) - 1;
  }
  return ruledOut;
}

const doubts = [
  isAboutLess,
  namesARecipe,
  isOfASide,
  comesWithAnimal,
  comesWithAllergen,
  isAChoice,
  isAPromotion,
  isAServingIdea,
];

function readSentence(tokens: Token[], sentence: Span, found: TextClaims): void {
  const { statements, cues } = scan(tokens, sentence);
  found.statements.push(...statements);
  const ofPlaces = statements.length > 0 ? claimsOfPlaces(tokens, sentence, statements) : [];
  for (const statement of statements) {
    const isInDoubt = cues.some((cue) => cue.kind === "elsewhere" || (denies(cue) && cue.start < statement.start));
    if (isAnsweredNo(tokens, statement) || isDenied(tokens, statement, cues)) {
      found.contradicted.push(...statement.claims);
    } else if (!isInDoubt && !ofPlaces.includes(statement) && !doubts.some((test) => test(tokens, statement))) {
      found.made.push(...statement.claims);
    }
  }
  const lists = cues.filter(({ kind }) => kind === "contains" || kind === "traces" || kind === "unsuitable");
  lists.forEach(({ kind, end }, at) => {
    const isTrace = kind !== "contains";
    const ruledOut = readContents(
      tokens,
      { start: end, end: lists[at + 1]?.start ?? sentence.end },
      isTrace,
      statements,
    );
    found.contradicted.push(...ruledOut);
    found.traces.push(...(isTrace ? ruledOut : []));
  });
}

const noClaims: TextClaims = { statements: [], made: [], contradicted: [], traces: [] };

/** Reads sentence by sentence, and leaves out a claim that is denied, hedged or about something else. */
export function readTextClaims(tokens: Token[]): TextClaims {
  if (!tokens.some(mayClaim)) {
    return noClaims;
  }
  const found: TextClaims = { statements: [], made: [], contradicted: [], traces: [] };
  sentencesOf(tokens).forEach((sentence) => readSentence(tokens, sentence, found));
  return found;
}
