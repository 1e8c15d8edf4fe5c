/**
 * What a product can be free from, in English, Italian, French, German, Spanish and Dutch. Anything else can be
 * claimed too, by its name in the lexicon or by its very word. The keys of allergens are the contract's.
 */
export const substanceNames: Record<string, string> = {
  gluten: "gluten, glutine, gluton, glutin, glutten, glutn",
  milk: "dairy, diary, milk, latte, latticini, lait, produits laitiers, milch, milchprodukte, leche, lacteos, melk, zuivel",
  lactose: "lactose, lactos, lattosio, laktose, lactosa",
  eggs: "egg, eggs, uovo, uova, oeuf, oeufs, ei, eier, eiern, huevo, huevos, eieren",
  nuts: `nut, nuts, tree nut, tree nuts, treenut, frutta a guscio, frutta secca, fruits a coque, nuss, nusse, nuesse,
    nussen, nuessen, schalenfruchte, schalenfruchten, frutos secos, frutos de cascara, noot, noten`,
  peanuts: `peanut, peanuts, arachide, arachidi, arachides, cacahuete, cacahuetes, erdnuss, erdnusse, erdnuesse, mani,
    erdnussen, erdnuessen, groundnut, groundnuts, pinda, pindas`,
  soy: "soy, soya, soia, soja",
  fish: "fish, pesce, poisson, fisch, pescado, vis",
  shellfish: "shellfish, frutti di mare, fruits de mer, meeresfruchte, schalentiere, marisco, mariscos",
  crustaceans: "crustacean, crustaceans, crostacei, crustaces, krebstiere, crustaceos, schaaldieren",
  molluscs: "mollusc, molluscs, mollusk, mollusks, molluschi, mollusques, weichtiere, moluscos, weekdieren",
  celery: "celery, sedano, celeri, sellerie, apio, selderij",
  mustard: "mustard, senape, moutarde, senf, mostaza, mosterd",
  sesame: "sesame, sesamo, sesam",
  sulphites: "sulphite, sulphites, sulfite, sulfites, solfiti, sulfit, sulfitos, sulfiet, sulfieten",
  lupin: "lupin, lupini, lupine, lupinen, altramuces",
  wheat: "wheat, frumento, grano, ble, weizen, trigo, tarwe",
  grain: "grain, grains",
  sugar: "sugar, sugars, zucchero, zuccheri, sucre, sucres, zucker, azucar, azucares, suiker, suikers",
  "added sugar": `added sugar, added sugars, sugar added, zuccheri aggiunti, zucchero aggiunto, sucre ajoute,
    sucres ajoutes, zuckerzusatz, zugesetzten zucker, azucar anadido, azucares anadidos, toegevoegde suiker,
    toegevoegde suikers`,
  salt: "salt, sodium, sale, sel, salz, sal, zout",
  "added salt": "added salt, salt added, sale aggiunto, sel ajoute, salzzusatz, sal anadida, toegevoegd zout",
  fat: "fat, grassi, gras, matieres grasses, fett, grasa, grasas, vet",
  alcohol: "alcohol, alcol, alcool, alkohol",
  caffeine: "caffeine, caffeina, cafeine, koffein, cafeina",
  meat: "meat, carne, viande, fleisch, vlees",
  gmo: "gmo, gmos, ogm, gentechnik",
};

/** These name walnuts, so a supplier's "senza noci" promises less. Who asks for it wants no nuts at all. */
export const looseNamesForNuts = "noci, noix, nueces";

/** Where a product is made, kept or eaten. */
export const placeWords = new Set(
  `kitchen kitchens bakery bakehouse factory factories facility facilities site premises environment zone area room line
    lines equipment unit warehouse school schools company packaging azienda entreprise empresa bedrijf cucina laboratorio stabilimento ambiente linea linee impianto forno
    cuisine atelier usine environnement ligne fournil locaux kuche kueche backerei baeckerei backstube betrieb fabrik
    umgebung anlage anlagen produktion produktionsstatte cocina obrador fabrica instalacion instalaciones entorno planta
    keuken bakkerij fabriek omgeving productielijn ruimte`.split(/\s+/),
);

/** What opens a phrase about a place. */
export const placeLinks = new Set(
  `in on at from for our nel nella nello su nostro nostra dans sur notre im auf aus unser unsere en nuestro nuestra
    op uit onze ons`.split(/\s+/),
);

/** One of each, in this order, opens a serving idea: "great on", "idéal pour". */
export const praiseStem = /^(?:great|good|delici|idea|perfe[ckt]|parfait|ottim|lecker|lekker|heerlijk|serv)/;
export const servingLinks = new Set(
  "on over with for con per su avec pour sur para sobre mit zu fur auf met bij voor op".split(" "),
);

/** Before a number, these open a promotion. */
export const buyingWords = new Set(
  "buy order spend purchase take kaufe kaufen kauf bestellen ab koop bestel vanaf".split(" "),
);
export const gettingWords = new Set("get receive second erhalte erhalten krijg ontvang".split(" "));

/** "No soy lecithin", "no gluten containing ingredients" and "sans lait de vache" say less than they would without these. */
export const narrowingWords = new Set(
  "containing lecithin bone bones shell shells vache vaca vaccino mucca".split(" "),
);

export const yesAnswers = new Set("yes y si oui ja true".split(" "));
export const noAnswers = new Set("no n non nein nee neen false".split(" "));

/** Nobody sells these as they are, so in a list before "free" they cannot be the product itself. */
export const neverSold = new Set(
  "gluten glutine dairy zuivel lactose lattosio laktose lactosa gmo caffeine".split(" "),
);

/** What a label gives as an amount. */
export const measured = new Set([
  "sugar",
  "added sugar",
  "salt",
  "fat",
  "alcohol",
  "caffeine",
  "gluten",
  "lactose",
  "gmo",
]);

/** Claims that need no other word. */
export const claimNames: Record<string, string> = {
  "no gluten": "gf, g/f, gfree, s/gluten, s/glutine, ss gluten",
  "no lactose": "s/lactose, s/lattosio, s/lactosa, ss lactose",
  "no milk": "df, d/f",
  "no alcohol": `non alcoholic, nonalcoholic, non alc, 0 % abv, 0 % vol, analcolico, analcolica, analcolici, analcoliche,
    s/alcool, s/alcohol, ss alcool`,
  "low alcohol": "low alcohol, alkoholarm, alkoholarmes, alcoholarm, bajo en alcohol, faible en alcool, poco alcolica",
  // A trace of caffeine stays, so this is not "caffeine-free".
  decaf: `decaf, decaff, decaffeinated, decafeinated, decaffeinato, decaffeinata, decaffeinati, decaffeinate, decafeine,
    decafeinee, decafeines, decafeinees, entkoffeiniert, entkoffeinierte, entkoffeinierter, entkoffeiniertes,
    descafeinado, descafeinada, descafeinados, descafeinadas, decafe, gedecafeineerd, gedecafeineerde`,
  "no fat": "nonfat",
  // By US law a "non-dairy" creamer may hold milk protein, so this is not "dairy-free".
  "non-dairy": "non dairy, nondairy",
  vegan: `vegan, vegans, vegano, vegana, vegani, vegane, veganos, veganas, veganer, veganes, veganen, vegetalien,
    vegetalienne, vegetaliens, veganistisch, veganistische`,
  vegetarian: `vegetarian, vegetarians, vegetariano, vegetariana, vegetariani, vegetariane, vegetarianos, vegetarianas,
    vegetarien, vegetarienne, vegetariens, vegetariennes, vegetarisch, vegetarische, vegetarischer, vegetarisches,
    vegetarier`,
  halal: "halal, helal",
  kosher: "kosher, kasher, casher, cacher, koscher, koschere, koosjer, koosjere",
  organic: `organic, organics, bio, biologico, biologica, biologici, biologiche, biologique, biologiques, biologisch,
    biologische, biologischer, biologisches, okologisch, okologische, oko, ecologico, ecologica, ecologicos,
    ecologicas, organico, organica`,
};

/** A supplier makes these claims in passing. In a query they are ordinary qualities. */
export const impliedClaimNames: Record<string, string> = {
  "no salt": "unsalted, unsltd, s/sal, s/sale, ss sel, ungesalzen, ungesalzene, ongezouten",
  "no added sugar": "unsweetened, ungesusst, ungesusste, ongezoet, ongezoete",
  decaf: "deca, dek",
};

/** A buyer asks in these words too. From a supplier they would promise less. */
export const askedClaimNames: Record<string, string> = {
  "no gluten": `coeliac, coeliacs, celiac, celiacs, celiaco, celiaca, celiaci, celiacos, celiachia, coeliaque,
    coeliaques, zoliakie, coeliakie, g free`,
  "no nuts": "nf",
  vegan: "vg",
};

/** In a query, these ask for a product without the substance that they stand before or after. */
export const askedCueNames = {
  before: `not, non, wo, w/out, with out, excluding, excl, except, minus, not containing, doesnt contain, allergic to,
    niente, pas, san, nicht, niet, allergia, allergie, alergia`,
  after: "allergy, allergies, allergic, allergie, intolerant, intolerance, safe",
};

export const cueNames = {
  /** Stands before whatever a product lacks. */
  without: `without, without any, without traces, w/o, no, free from,
    senza, privo, priva, sans, sin, libre de, ohne, frei von, zonder, vrij van,
    does not contain, non contiene, ne contient pas, no contiene, bevat geen, enthalt kein, enthalt keine, kein, keine, geen`,
  /** The same, but only before what is `measured`: "0% milk" is skimmed milk. */
  zero: "zero, cero, 0 %, 0 g",
  /** Stands after it. */
  free: "free, frei, freie, freier, freies, vrij, vrije",
  /** Turns the claims after it around. */
  not: `not, non, isnt, arent, doesnt, dont, cannot, cant, never, no longer, almost, nearly, virtually, mostly, may be,
    nicht, niet, pas, nest plus, no es, no son, quasi, presque, casi, bijna, nahezu`,
  /** The same, also for a claim just before it. The substances after it may be in the product. */
  unsuitable: `unsuitable, not suitable, non adatto, non adatta, ne convient pas, ungeeignet, nicht geeignet,
    no apto, no apta, no aptos, no aptas, ongeschikt, niet geschikt, should avoid, not guaranteed,
    cannot be guaranteed, not certified, non garantito, non garanti, nicht garantiert, no garantizado, niet gegarandeerd`,
  /** The sentence is about some other product, or some other day. */
  elsewhere: `available, version, versions, option, options, variant, on request, try, ask, see also, also in, also comes,
    can be made, serve with, goes with, unlike, instead, except, pending, disponibile, versione, su richiesta,
    disponible, existe, sur demande, erhaltlich, lieferbar, variante, auf anfrage, bajo pedido,
    verkrijgbaar, leverbaar, op aanvraag`,
  /** The substances after it are in the product. */
  contains: `contains, contain, contiene, contient, enthalt, bevat, ingredients:, ingredienti:, zutaten:, ingredientes:,
    ingredienten:, allergens:, allergeni:, allergenes:, allergene:, alergenos:, allergenen:, made with, sweetened with,
    set with, fatto con, fatta con, preparato con, prepare avec, fait avec, hergestellt mit, gesusst mit, elaborado con,
    hecho con, gemaakt met, bereid met, gezoet met`,
  /** They may be. */
  traces: `may contain, may also contain, trace, traces, handles, handling, processes, contenere, tracce, contenir, kann,
    spuren, contener, trazas, kan, sporen`,
  /** Phrases that only look like the others. */
  none: `free range, free rng, free rge, free run, free roaming, free flowing, free flow, free standing, free delivery,
    free shipping, free sample, frei haus, vrije uitloop, not from concentrate, non stick, bio degradable,
    organic acid, organic acids, free of charge, free gift, free with every, free with each, free with any, free when you,
    free on orders, frei ab, frei geliefert, kosher salt, kosher sea salt, kosher style, vegan style, half decaf`,
};
export type Cue = keyof typeof cueNames;

/** "Glutenfrei", "suikervrije", "sugarfree". */
export const freeSuffix = /^(.{2,}?)(free|frei(?:e[mnrs]?)?|vrije?|less)$/;

/** A word that holds one of these was meant as a claim, however it is mangled. */
export const claimStem = /glut[ei]n|la[ck]tos|dairy|vegan|veggie|^plant$|^less$|allerg|intoleran|free|frei|vrij/;
