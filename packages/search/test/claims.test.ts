import { allergens } from "@larder/contract";
import fc from "fast-check";
import { describe, expect, test } from "vitest";
import { shelf } from "./shelf";

describe("a claim in a query", () => {
  const { ask, names } = shelf(["Bread", "Gluten-free bread", "Wheat gluten", "Nut-free bread", "Free range eggs"]);

  test.each([
    "gluten free bread", "bread gluten-free", "glutenfree bread", "gf bread", "g/f bread", "bread without gluten",
    "no gluten bread", "bread free from gluten", "bread gluten fr", "pane senza glutine", "pain sans gluten",
    "pan sin gluten", "Brot ohne Gluten", "glutenfreies Brot", "brood zonder gluten", "glutenvrij brood",
    "gluten free braed", "gluten fere bread", "glutenfre bread", "sliced gluten free bread",
    "coeliac bread", "pane s/glutine", "pain ss gluten", "glutenf brot", "gluten intolerant bread", "bread -gluten",
    "gluten -free bread", "gluton free bread", "bread - gluten free",
  ])("is a filter: %s", (q) => {
    expect(ask(q)).toMatchObject({ ids: ["Gluten-free bread"], claims: ["Gluten-free"] });
  }); // prettier-ignore

  test.each([
    ["egg free", ["Egg-free"]],
    ["eggs free", ["Egg-free"]],
    ["peanut free bread", ["Peanut-free"]],
    ["gluten free croissant", ["Gluten-free"]],
    ["gluten and nut free bread", ["Gluten-free", "Nut-free"]],
    ["pane senza glutine e latte", ["Gluten-free", "Dairy-free"]],
    ["malt free bread", ["No malt"]],
    ["vegn bread", ["Vegan"]],
    ["halal bread", ["Halal"]],
    ["Brot koscher", ["Kosher"]],
    ["pain bio", ["Organic"]],
  ])("is never dropped or changed to find something: %s", (q, claims) => {
    expect(ask(q)).toMatchObject({ ids: [], claims, droppedWords: [] });
  });

  const bakery = shelf(["Nut bread", "Walnut bread", "Egg bread", { name: "Rice bread", allergens: [] }]);

  test.each([
    "bread w/out nuts", "bread with out nuts", "bread not nuts", "non nut bread", "bread excluding nuts",
    "bread without any nuts", "nut allergy bread", "nut safe bread", "nf bread", "Brot ohne Nüssen", "nussfr brot",
    "bread nut fr", "bread egg fre", "pane niente uova", "pain pas d'oeuf", "bread -nuts", "-nuts bread", "bread -nuts -egg",
    "pane −uova", "Brot -Nüsse", "bread free nuts",
  ])("is understood however it is put: %s", (q) => expect(bakery.names(q)).toEqual(["Rice bread"])); // prettier-ignore

  test.each(["brot one ei", "bread uten nuts", "nut-less bread", "walnut and sesame free bread", "plant based bread"])(
    "is not relaxed into its opposite: %s",
    (q) => expect(bakery.names(q)).toEqual([]),
  );

  test("a word that only sounds like one is not shown as a claim that nothing has", () => {
    expect(ask("bread koshu")).toMatchObject({ claims: [], correctedQuery: null });
  });

  test("a hyphen or a dash is no minus", () => {
    for (const q of ["nut-bread", "bread - nut", "nut- bread"]) {
      expect(bakery.ask(q)).toMatchObject({ ids: ["Nut bread", "Walnut bread"], claims: [] });
    }
  });

  test.each([
    ["cage free eggs", []],
    ["kosher salt", []],
    ["hormone free milk", ["No hormone"]],
    ["palm oil free peanut butter", ["No palm oil"]],
  ])("%s is not free of the food itself", (q, claims) => expect(ask(q).claims).toEqual(claims));

  test("bio yoghurt is live in English, and organic elsewhere", () => {
    const organic = ["Bio Joghurt", "Bio yoghurt aardbei", "Yaourt bio", "Yogurt bio 125 g", "Yogurt bio alla fragola"];
    const dairy = shelf(["Bio yoghurt", "YOGURT BIO NATURAL 5KG", "Bio washing powder", "Bio tofu", ...organic]);
    expect(dairy.names("organic").toSorted()).toEqual([...organic, "Bio tofu"].toSorted());
    expect([dairy.ask("bio yoghurt").claims, dairy.names("bio yoghurt")[0]]).toEqual([[], "Bio yoghurt"]);
  });

  test("decaf finds what is caffeine-free, but not the other way round", () => {
    const decaf = [
      "Decaf coffee",
      "Caffè decaffeinato",
      "Café moulu déca",
      "Entkoffeinierter Kaffee",
      "Café descafeinado",
    ];
    const free = ["Caffeine free coffee", "Koffie cafeïnevrij"];
    const cafe = shelf(["Coffee", ...decaf, ...free]);
    expect(cafe.names("decaf coffee").toSorted()).toEqual([...decaf, ...free].toSorted());
    expect(cafe.names("caffeine free").toSorted()).toEqual(free);
    expect(cafe.names("coffee -decaf")).toEqual(["Coffee"]);
  });

  test.each(["alcohol free", "0% beer", "birra 0.0", "af lager", "cerveza sin"])("%s asks for no alcohol", (q) => {
    const bar = shelf(["Lager 5.0%", "Lager 0.5%", "Lager 0.0%", "Lager 0% carbs", "Lager 0.5 l"]);
    expect(bar.ask(q)).toMatchObject({ ids: ["Lager 0.0%"], claims: ["Alcohol-free"] });
  });

  test("free range is no claim", () => {
    for (const q of ["free range eggs", "eggs free range", "eggs free ra"]) {
      expect(names(q)).toEqual(["Free range eggs"]);
    }
  });

  test("it works the other way too", () => {
    const drinks = shelf(["Cola zero sugar", "Demerara sugar cubes in a box", "Cerveza sin alcohol", "Cerveza rubia"]);
    expect(drinks.names("sugar")).toEqual(["Demerara sugar cubes in a box", "Cola zero sugar"]);
    expect(drinks.names("cerveza con alcohol")).toEqual(["Cerveza rubia"]);
    expect(shelf(["Organic leeks", "Leeks"]).names("non organic leeks")).toEqual(["Leeks"]);
  });

  test("what only sounds like one is translated", () => {
    const { names: found } = shelf(["Still water", "Sparkling water", "Unsalted butter", "Salted butter"]);
    expect([found("agua sin gas"), found("mantequilla sin sal")]).toEqual([["Still water"], ["Unsalted butter"]]);
    expect(shelf(["Burro senza sale", "MANTEQUILLA S/SAL", "Beurre salé"]).names("salted butter")).toEqual([
      "Beurre salé",
    ]);
  });
});

describe("a supplier's word", () => {
  const makes = (q, product) => shelf([{ name: "Item", ...product }]).names(q).length === 1;

  test.each([
    ["gluten free", { name: "Gluten & dairy free lasagne" }],
    ["egg free", { name: "Cake, gluten, egg and dairy free" }],
    ["gluten free", { name: "Gluten- und laktosefreie Kekse" }],
    ["lactose free", { name: "Biscotti senza glutine e lattosio" }],
    ["gluten free", { name: "Biscotti con cioccolato senza glutine" }],
    ["soy free", { description: "Free from milk, soy and eggs." }],
    ["gluten free", { description: "Contains milk. Gluten free." }],
    ["vegan", { description: "Suitable for vegans" }],
    ["vegetarian", { tags: ["vegan"] }],
    ["lactose free", { tags: ["dairy-free"] }],
    ["nut free", { allergens: ["milk"] }],
    ["shellfish free", { allergens: [] }],
    ["lactose free", { name: "Lactose-free milk", allergens: ["milk"] }],
    ["no added sugar", { name: "Sugar free jelly" }],
    ["palm oil free", { name: "Hazelnut spread without palm oil" }],
  ])("makes it %s: %j", (q, product) => expect(makes(q, product)).toBe(true));

  test.each([
    ["gluten free", { name: "Rice" }],
    ["gluten free", { name: "Wheat gluten, GMO free" }],
    ["gluten free", { name: "Wheat gluten, soy and GMO free" }],
    ["peanut free", { name: "Peanuts, gluten and dairy free" }],
    ["nut free", { name: "Chocolate with nuts and gluten free" }],
    ["nut free", { name: "Gluten free brownie" }],
    ["nut free", { name: "Nuts & gluten free granola" }],
    ["dairy free", { name: "SIN GLUTEN / LECHE 1L" }],
    ["dairy free", { name: "Milk / lactose free 1 l" }],
    ["nut free", { name: "Pine nut free pesto" }],
    ["nut free", { name: "No-nut stew" }],
    ["peanut free", { name: "Peanut oil free crisps" }],
    ["peanut free", { name: "No salt, peanuts" }],
    ["peanut free", { name: "Satay seasoning (no peanuts)" }],
    ["egg free", { name: "Eggs free r/ medium" }],
    ["dairy free", { name: "Lactose-free milk" }],
    ["dairy free", { name: "Fat free 0% milk" }],
    ["dairy free", { name: "Non-dairy creamer" }],
    ["dairy free", { tags: ["vegan"] }],
    ["sugar free", { name: "Peaches, no added sugar" }],
    ["fat free", { name: "Soup 98% fat free" }],
    ["vegan", { name: "Beef burger with vegan cheese" }],
    ["vegan", { description: "Not suitable for vegetarians or vegans." }],
    ["vegan", { description: "No apto para veganos" }],
    ["organic", { name: "Leeks, non-organic" }],
    ["gluten free", { description: "This bread is not gluten free" }],
    ["gluten free", { description: "Nicht glutenfrei." }],
    ["gluten free", { description: "A gluten free version is available." }],
    ["nut free", { description: "We cannot guarantee that it is nut free." }],
    ["nut free", { name: "Nut free bar", description: "May contain traces of nuts." }],
    ["nut free", { name: "Nut free bar", mayContain: ["nuts"] }],
    ["nut free", { allergens: ["peanuts"] }],
    ["gluten free", { name: "Gluten free pasta", allergens: ["gluten"] }],
    ["vegan", { name: "Vegan mayo", allergens: ["eggs"] }],
    ["gluten free", { mayContain: ["nuts"] }],
    ["gluten free", { category: "Gluten free", supplierName: "Gluten Free Bakery", brand: "Gluten Free Co" }],
  ])("does not make it %s: %j", (q, product) => expect(makes(q, product)).toBe(false));

  test.each([
    ["gluten free", "Vegan: no, gluten free: yes"],
    ["gluten free", "Gluten free? Yes"],
    ["gluten free", "Gluten free - no additives"],
    ["gluten free", "Spaghetti senza glutine n. 5"],
    ["gluten free", "Senza glutine, ideale anche per pizza"],
    ["gluten free", "Contains gluten-free wheat starch"],
    ["lactose free", "Leche s/lactosa"],
    ["dairy free", "Dairy free. Ingredients: coconut milk, cocoa butter"],
    ["egg free", "Contains soy, egg and gluten free. Egg free."],
    ["vegan", "Vegan. Contains soy, and may contain milk"],
    ["vegetarian", "Vegetarian not vegan"],
    ["vegan", "Vegan not chicken pieces"],
    ["vegan", "Gluten free and vegan chicken pieces"],
    ["alcohol free", "Lager 0.0% ABV"],
    ["organic", "Organic non-homogenised milk"],
    ["gluten free", "Gluten free bread from our bakery"],
    ["gluten free", "Gluten free, made in a nut free kitchen"],
    ["gluten free", "Gluten free. Made in a gluten free kitchen."],
    ["gluten free", "Thai Kitchen gluten free sauce"],
    ["dairy free", "Dairy free chocolate with peanut butter"],
    ["dairy free", "Dairy free pizza with dairy free cheese"],
    ["dairy free", "Dairy free alternative for milk"],
    ["gluten free", "From our bakery gluten free bagels"],
    ["nut free", "Nut free. Made in a dedicated nut and gluten free facility"],
    ["gluten free", "Canyon Gluten Free Bakehouse hamburger buns"],
    ["sugar free", "Miller's Bakery Sugar Free! Vanilla wafers"],
    ["lactose free", "Panna da cucina senza lattosio"],
    ["egg free", "Buy 10 egg free cakes"],
    ["egg free", "Egg free, buy 10 get 1 free"],
    ["egg free", "Made to order, egg free"],
    ["vegan", "Vegan. Contains no honey or gelatine"],
    ["vegan", "Vegan. Ingredients: vegan chicken, beef flavour, vegetable suet, oyster mushrooms, kidney beans"],
    ["vegan", "Vegan. May contain honey"],
    ["vegetarian", "Vegetarian. Contains honey and goat milk"],
    ["vegetarian", "Vegetariano. Ingredienti: latte di capra"],
    ["vegetarian", "Vegetarisch. Zutaten: Ziegenmilch"],
    ["gluten free", "Farina per pizza senza glutine"],
    ["gluten free", "Ideale per celiaci senza glutine"],
    ["halal", "Halal. Contains beef gelatine"],
    ["alcohol free", "Weißbier 0,0% naturtrüb"],
    ["alcohol free", "Brewmaster's 0.0"],
    ["alcohol free", "Gin 0% 70cl"],
    ["low alcohol", "Cider 0.5% vol"],
  ])("a description makes it %s: %j", (q, description) => expect(makes(q, { description })).toBe(true));

  test.each([
    ["gluten free", "Gluten free: no", "Glutenfrei: nein", "Sans gluten : non", "Gluten free? N", "Nuts: no Gluten: yes"],
    ["vegan", "Vegan - No", "Für Veganer nicht geeignet", "Ongeschikt voor vegans", "Not suitable for:\ncoeliacs\nvegans"],
    ["gluten free", "Gluten free not guaranteed", "No longer gluten free", "These aren't gluten free", "Kein glutenfreies Brot"],
    ["gluten free", "Can be made gluten free", "Auch glutenfrei", "Su richiesta senza glutine", "Unlike our gluten free loaf"],
    ["nut free", "With or without nuts", "Mit oder ohne Nüsse", "Recipe: no nuts. Cannot guarantee nut free."],
    ["gluten free", "No gluten containing ingredients", "High gluten free delivery"],
    ["dairy free", "Sans lait de vache", "Dairy free. Contains whey", "Dairy free. Ingredients:\noats\nbutter"],
    ["gluten free", "Gluten free. May contain barley", "Glutenfrei. Kann Gluten enthalten", "GF. Allergens: gluten"],
    ["nut free", "Nut free. Contains almonds", "Nussfrei. Kann Spuren von Haselnüssen enthalten"],
    ["nut free", "Nut free. Made in a factory that handles nuts", "Nut free. Not suitable for nut allergy sufferers"],
    ["vegan", "Vegan. Contains milk", "Ham sandwich on vegan bread", "Pollo con salsa vegana", "Tuna & vegan mayo"],
    ["egg free", "Eieren vrije uitloop", "EGG FREE RNG MED"],
    ["gluten free", "Made in a gluten free kitchen", "Made in a dedicated nut and gluten free facility", "Our bakery is gluten free"],
    ["gluten free", "Prodotto in un laboratorio senza glutine", "Fabriqué dans un atelier sans gluten", "Elaborado en obrador sin gluten"],
    ["gluten free", "In einer glutenfreien Backstube hergestellt", "Gemaakt in een glutenvrije keuken", "Gluten free factory"],
    ["nut free", "Packed on a nut free, vegan production line", "Made in a factory that is free from nuts", "For nut free schools"],
    ["halal", "Made in a halal certified factory"],
    ["dairy free", "Buy 10 milk free", "Spend 50 and get the milk free", "10 + 1 milk free", "Milk free with every order"],
    ["dairy free", "Milk free of charge", "Ab 10 Kisten Milch frei", "Koop 10, melk vrij", "Dairy free. Made with butter"],
    ["vegan", "Vegan. Contains honey", "Vegano. Contiene miele", "Vegan. Enthält Honig", "Végétalien. Ingrédients : avoine, miel"],
    ["vegan", "Vegan granola with honey", "Vegan, sweetened with honey", "Vegan. Ingredients: sugar, beeswax", "Vegan. Contains E120"],
    ["vegetarian", "Vegetarian. Contains gelatine", "Vegetariano. Contiene manteca de cerdo", "Vegetarisch. Bevat kip"],
    ["vegetarian", "Vegan. Contains gelatin", "Vegetarian. Made with animal rennet", "Vegetarian. Ingredients: rice, chicken stock"],
    ["halal", "Halal. Contains pork gelatine", "Halal. Zutaten: Speck"],
    ["alcohol free", "Yogurt 0.0%", "Rum yogurt 0%", "Beer. Fat 0.0%", "Wine, sugar: 0%", "Lager 4.0%", "Cerveza sin gluten"],
    ["gluten free", "Great on gluten free bread", "Perfetto per pasta senza glutine", "Idéal pour le pain sans gluten"],
    ["nut free", "We are a nut free company", "Nut free. Contains walnut oil", "Nut free. Contains praline"],
    ["dairy free", "3 for 2 milk free", "Dairy free. Contains caseinate", "Milchfrei. Zutaten: Magermilchpulver"],
    ["shellfish free", "Shellfish free. Contains prawns", "Shellfish free. Contains oyster sauce", "Sin marisco. Contiene mejillones"],
    ["wheat free", "Wheat free. Contains semolina", "Sans blé. Contient du couscous"],
    ["vegan", "Vegan. Zutaten: Hafer, Blütenhonig", "Vegan. Enthält Schweinegelatine"],
    ["halal", "Halal. Contains alcohol"],
    ["fish free", "Fish free of bones", "No fish bones"],
    ["dairy free", "Dairy free icing on a butter sponge", "Glassa senza latte con burro"],
    ["nut free", "Nut free granola with almonds"],
    ["gluten free", "Gluten free sauce with wheat noodles", "Salsa senza glutine con grano"],
  ])("no such description makes it %s: %j", (q, ...descriptions) => {
    expect(descriptions.filter((description) => makes(q, { description }))).toEqual([]);
  }); // prettier-ignore

  test("a warning of traces counts where the list of traces is not stated", () => {
    const product = { name: "Flapjack", allergens: ["gluten"], description: "May contain traces of peanuts." };
    const { names } = shelf([product]);
    expect([names("peanut free"), names("", { without: "peanuts" }), names("nut free")]).toEqual([[], [], []]);
    expect(names("egg free")).toEqual(["Flapjack"]);
  });

  test("whatever the text says, nothing that holds an allergen is found without it", () => {
    const stated = fc.option(fc.subarray([...allergens]));
    const product = fc.record({ allergens: stated, mayContain: stated, says: fc.subarray([...allergens]) });
    fc.assert(
      fc.property(product, fc.constantFrom(...allergens), ({ says, ...facts }, allergen) => {
        const { ask, names } = shelf([
          { name: "Item", description: says.map((each) => `Without ${each}.`).join(" "), ...facts },
        ]);
        const isHeld = [facts.allergens, facts.mayContain].some((list) => list?.includes(allergen));
        const isFree = !isHeld && (facts.allergens !== null || says.includes(allergen));
        expect(names("", { without: allergen })).toHaveLength(Number(isFree));
        expect(ask("", { counts: true }).counts.without[allergen] ?? 0).toBe(Number(isFree));
        expect(names(`no ${allergen}`).length).toBeLessThanOrEqual(Number(isFree));
      }),
      { seed: 1, numRuns: 300 },
    );
  });
});
