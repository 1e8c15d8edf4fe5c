/** Turns lists of sources by what they bring into what each source brings. Both sides are parted by commas. */
function bySource(lists: Record<string, string>): Map<string, string[]> {
  return new Map(
    Object.entries(lists).flatMap(([brought, sources]) =>
      sources.split(/,\s+/).map((source) => [source, brought.split(", ")]),
    ),
  );
}

/** Entries of the lexicon, and substances, that bring a substance with them. This only ever takes a claim away. */
export const substancesBroughtBy = bySource({
  gluten: "barley, rye, rye flour",
  "gluten, wheat": "wheat, spelt, semolina, wheat flour, spelt flour, couscous, bulgur, freekeh, seitan",
  milk: `milk, milk powder, condensed milk, evaporated milk, buttermilk, milk chocolate, white chocolate, cream,
    soured cream, crème fraîche, butter, cheese, yogurt, kefir, whey, casein, lactose`,
  eggs: "egg, meringue",
  nuts: `nut, almond flour, almond milk, almond butter, cashew milk, cashew butter, nut butter, walnut oil, marzipan,
    praline, gianduja`,
  peanuts: "peanut, peanut butter, groundnut oil, satay sauce",
  soy: "soya, soya milk, soy sauce, tofu, tempeh, miso, edamame",
  fish: "fish, fish sauce, roe",
  "crustaceans, shellfish": "crustacean, crustaceans",
  "molluscs, shellfish": "mollusc, molluscs, oyster sauce",
  "crustaceans, molluscs, shellfish": "shellfish",
  celery: "celeriac, celery seed",
  mustard: "mustard, mustard seed",
  sesame: "sesame, sesame oil, tahini",
  sugar: "sugar",
  alcohol: "rum, brandy, liqueur",
});

/** Entries of the lexicon, and the claims that they rule out as ingredients. Allergens do so by the contract's rule. */
export const claimsRuledOutBy = bySource({
  vegan: "honey, beeswax, shellac",
  "vegan, vegetarian": `seafood, snail, gelatine, collagen, isinglass, cochineal, animal rennet, dripping, suet,
    duck fat, goose fat`,
  "vegan, vegetarian, no meat": "meat",
  "vegan, vegetarian, halal, kosher": "pork, ham, bacon, guanciale, lardo, lard",
});

/** Beside one of these, an animal's name is not its flesh: "goat milk", "chicken flavour", "vegetable suet". */
export const fleshlessWords = new Set(
  `milk latte lait milch leche melk cheese flavour flavor flavouring flavoring style alternative substitute vegetable
    vegetal vegetale vegetali pflanzlich pflanzliche plantaardig plantaardige based`.split(/\s+/),
);
