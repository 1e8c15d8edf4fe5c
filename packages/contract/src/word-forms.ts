export const languages = ["en", "it", "fr", "de", "es", "nl"] as const;
export type Language = (typeof languages)[number];

/** A singular ending, its plural, what must stand before them, and the languages that have the rule. */
type Ending = [singular: string, plural: string, stem: RegExp, languages: string];

const endings: Ending[] = [
  ["", "s", /^.{2,}[^s]$/, "en fr de es nl"],
  ["", "es", /^.{2,}(?:[sxzo]|[cs]h)$/, "en"],
  ["", "es", /^.{2,}[aeiou][lnrdj]$/, "es"],
  ["y", "ies", /^.+[^aeiou]$/, "en"],
  ["i", "ies", /^.{3,}$/, "en"],
  ["f", "ves", /^.+[al]$/, "en"],
  ["fe", "ves", /^.{2,}i$/, "en"],
  ["", "x", /^.+[aeo]u$/, "fr"],
  ["al", "aux", /^.{3,}$/, "fr"],
  ["z", "ces", /^.+[aeiou]$/, "es"],
  ["o", "i", /^.{3,}$/, "it"],
  ["a", "e", /^.{3,}$/, "it"],
  ["e", "i", /^.{3,}$/, "it"],
  ["o", "hi", /^.{2,}[cg]$/, "it"],
  ["a", "he", /^.{2,}[cg]$/, "it"],
  ["io", "i", /^.{2,}$/, "it"],
  ["ia", "e", /^.{2,}[cg]$/, "it"],
  // German umlauts are folded away, so Apfel and Äpfel need no rule.
  ["", "n", /^.{2,}e[lr]?$/, "de"],
  ["", "e", /^.{3,}[^aeiouy]$/, "de"],
  ["", "en", /^.{2,}(?:ung|ei)$/, "de"],
];

function pairs(list: string): [string, string][] {
  return list.split(", ").flatMap((pair): [string, string][] => {
    const [one = "", other = ""] = pair.split(" ");
    return [
      [one, other],
      [other, one],
    ];
  });
}

const irregular = new Map(
  pairs(
    "goose geese, foot feet, uovo uova, ei eier, kraut krauter, huhn huhner, rind rinder, lamm lammer, " +
      "kalb kalber, glas glaser, korn korner, blatt blatter, fass fasser, ol ole, aal aale, pan panes, sal sales, " +
      "col coles, te tes, ail aulx, kurbis kurbisse, pizza pizzen",
  ),
);

// These look like singular and plural, but a cook means different things by them.
const unrelated = new Set(
  pairs(
    "pasta paste, pesca pesce, cola cole, latte latta, lime lima, chili chilo, rose rosa, sale sala, mine mini",
  ).map((pair) => pair.join(" ")),
);

/**
 * A folded word, then its singulars and plurals. A catalog names no language, so without one all rules apply:
 * a made-up form matches nothing.
 */
export function wordForms(word: string, language?: Language): string[] {
  const forms = new Set([word, irregular.get(word) ?? word]);
  function swap(from: string, to: string, stem: RegExp): void {
    const start = word.endsWith(from) ? word.slice(0, word.length - from.length) : "";
    if (start && stem.test(start) && !unrelated.has(`${word} ${start}${to}`)) {
      forms.add(start + to);
    }
  }
  for (const [singular, plural, stem, spokenIn] of /^[a-z]+$/.test(word) ? endings : []) {
    if (!language || spokenIn.includes(language)) {
      swap(singular, plural, stem);
      swap(plural, singular, stem);
    }
  }
  return [...forms];
}
