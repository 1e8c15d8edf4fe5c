import type { Family } from "./family";

export const condiments: Family[] = [
  {
    name: "oils",
    role: "ingredient",
    entries: `
oil | olio | huile | Öl | aceite | olie
  olive oil | olio d'oliva, olio di oliva | huile d'olive | Olivenöl | aceite de oliva | olijfolie
    extra virgin olive oil, evoo, xv olive oil, ex virgin olive oil | olio extravergine di oliva, olio extra vergine di oliva, olio extravergine, olio evo | huile d'olive vierge extra, huile d'olive extra vierge, huile d'olive v.e. | natives Olivenöl extra, Olivenöl nativ extra | aceite de oliva virgen extra, aove, aceite de oliva v.e. | extra vierge olijfolie, olijfolie extra vierge
    pomace oil, olive pomace oil | olio di sansa | huile de grignons | Oliventresteröl | aceite de orujo | olijfpulpolie
  vegetable oil, veg oil, cooking oil | olio di semi, olio vegetale | huile végétale | Pflanzenöl, Speiseöl | aceite vegetal | plantaardige olie, slaolie
    sunflower oil | olio di girasole, olio di semi di girasole | huile de tournesol | Sonnenblumenöl | aceite de girasol | zonnebloemolie
    rapeseed oil, canola oil, canola | olio di colza | huile de colza | Rapsöl | aceite de colza | koolzaadolie, raapolie
    groundnut oil, peanut oil | olio di arachidi | huile d'arachide | Erdnussöl | aceite de cacahuete | arachideolie
    corn oil | olio di mais | huile de maïs | Maiskeimöl | aceite de maíz | maïsolie
    grapeseed oil | olio di vinaccioli | huile de pépins de raisin | Traubenkernöl | aceite de pepita de uva | druivenpitolie
  frying oil, fryer oil | olio per friggere | huile de friture | Frittieröl | aceite para freír | frituurolie
  sesame oil | olio di sesamo | huile de sésame | Sesamöl | aceite de sésamo | sesamolie
  coconut oil | olio di cocco | huile de coco | Kokosöl | aceite de coco | kokosolie
  palm oil | olio di palma | huile de palme | Palmöl | aceite de palma | palmolie
  avocado oil | olio di avocado | huile d'avocat | Avocadoöl | aceite de aguacate | avocado-olie
  walnut oil | olio di noci | huile de noix | Walnussöl | aceite de nuez | walnootolie
  truffle oil | olio al tartufo | huile de truffe | Trüffelöl | aceite de trufa | truffelolie
  chilli oil, chili oil | olio piccante | huile pimentée | Chiliöl | aceite picante | chiliolie
cooking spray | olio spray | spray de cuisson | Trennspray | aceite en espray | bakspray
`,
  },
  {
    name: "vinegars",
    role: "ingredient",
    entries: `
vinegar | aceto | vinaigre | Essig | vinagre | azijn
  balsamic vinegar, balsamic | aceto balsamico, balsamico | vinaigre balsamique, balsamique | Balsamico, Balsamessig | vinagre balsámico | balsamicoazijn, balsamico
  wine vinegar | aceto di vino | vinaigre de vin | Weinessig | vinagre de vino | wijnazijn
    red wine vinegar, r/wine vinegar | aceto di vino rosso | vinaigre de vin rouge | Rotweinessig | vinagre de vino tinto | rodewijnazijn
    white wine vinegar, w/wine vinegar | aceto di vino bianco | vinaigre de vin blanc | Weißweinessig | vinagre de vino blanco | wittewijnazijn
    sherry vinegar | aceto di sherry | vinaigre de Xérès | Sherryessig | vinagre de Jerez | sherryazijn
  cider vinegar, apple cider vinegar, acv | aceto di mele | vinaigre de cidre | Apfelessig | vinagre de manzana | appelazijn
  malt vinegar | aceto di malto | vinaigre de malt | Malzessig | vinagre de malta | moutazijn
  rice vinegar, rice wine vinegar | aceto di riso | vinaigre de riz | Reisessig | vinagre de arroz | rijstazijn
  distilled vinegar, spirit vinegar | aceto di alcol | vinaigre d'alcool | Branntweinessig | vinagre de alcohol | natuurazijn
`,
  },
  {
    name: "salt",
    role: "ingredient",
    entries: `
salt | sale | sel | Salz | sal | zout
  sea salt | sale marino | sel de mer, sel marin | Meersalz | sal marina | zeezout
    fleur de sel | fior di sale | = | = | flor de sal | =
  table salt | sale fino | sel fin | Tafelsalz, Speisesalz | sal fina | keukenzout
  rock salt | salgemma | sel gemme | Steinsalz | sal gema | steenzout
msg, monosodium glutamate | glutammato | glutamate | Glutamat | glutamato | ve-tsin
`,
  },
  {
    name: "spices",
    role: "ingredient",
    entries: `
spice | spezia, spezie | épice | Gewürz, Gewürze | especia | specerij, specerijen
  peppercorn, pepper | pepe | poivre | Pfeffer | pimienta | peper, peperkorrels
    black pepper, black peppercorn | pepe nero | poivre noir | schwarzer Pfeffer | pimienta negra | zwarte peper
    white pepper, white peppercorn | pepe bianco | poivre blanc | weißer Pfeffer | pimienta blanca | witte peper
  pink peppercorn | pepe rosa | baies roses | rosa Pfeffer | pimienta rosa | roze peper
  sichuan pepper, szechuan pepper | pepe di Sichuan | poivre du Sichuan | Szechuanpfeffer | pimienta de Sichuan | szechuanpeper
  cayenne, cayenne pepper | pepe di Caienna | piment de Cayenne | Cayennepfeffer | cayena | cayennepeper
  paprika | = | = | Paprikapulver | pimentón | paprikapoeder
  chilli flakes, chili flakes, crushed red pepper, red pepper flakes | peperoncino frantumato | flocons de piment | Chiliflocken | copos de chile | chilivlokken
  chilli powder, chili powder | peperoncino in polvere | piment en poudre | Chilipulver | chile en polvo | chilipoeder
  garlic powder | aglio in polvere | ail en poudre | Knoblauchpulver | ajo en polvo | knoflookpoeder
  onion powder | cipolla in polvere | oignon en poudre | Zwiebelpulver | cebolla en polvo | uienpoeder
  cumin | cumino | = | Kreuzkümmel | comino | komijn
  caraway | carvi | carvi | Kümmel | alcaravea | karwij
  coriander seed | semi di coriandolo | graines de coriandre | Koriandersamen | semillas de cilantro | korianderzaad
  fennel seed | semi di finocchio | graines de fenouil | Fenchelsamen | semillas de hinojo | venkelzaad
  celery seed | semi di sedano | graines de céleri | Selleriesamen | semillas de apio | selderijzaad
  mustard seed | semi di senape | graines de moutarde | Senfkörner | semillas de mostaza | mosterdzaad
  nigella seed, nigella | nigella | nigelle | Schwarzkümmel | ajenuz | nigellazaad
  cinnamon | cannella | cannelle | Zimt | canela | kaneel
  nutmeg | noce moscata | muscade, noix de muscade | Muskat, Muskatnuss | nuez moscada | nootmuskaat
  mace | macis | macis | Muskatblüte | macis | foelie
  clove | chiodi di garofano | clou de girofle, girofle | Gewürznelken, Nelken | clavo | kruidnagel
  cardamom | cardamomo | cardamome | Kardamom | cardamomo | kardemom
  turmeric | curcuma | curcuma | Kurkuma | cúrcuma | kurkuma
  saffron | zafferano | safran | Safran | azafrán | saffraan
  star anise | anice stellato | badiane, anis étoilé | Sternanis | anís estrellado | steranijs
  aniseed, anise | anice | anis | Anis | anís | anijs
  allspice | pimento | piment de la Jamaïque | Piment | pimienta de Jamaica | piment
  juniper, juniper berry | ginepro | genièvre | Wacholder, Wacholderbeeren | enebro | jeneverbes, jeneverbessen
  fenugreek | fieno greco | fenugrec | Bockshornklee | fenogreco | fenegriek
  sumac | sommacco | = | Sumach | zumaque | sumak
  curry powder | curry in polvere | curry en poudre | Currypulver | curry en polvo | kerriepoeder, kerrie
  garam masala | = | = | = | = | =
  ras el hanout | = | = | = | = | =
  za'atar, zaatar | = | = | = | = | =
  five spice | cinque spezie | cinq-épices | Fünf-Gewürze | cinco especias | vijfkruidenpoeder
`,
  },
  {
    name: "seasonings and extracts",
    role: "preparation",
    entries: `
seasoning | insaporitore | assaisonnement | Gewürzmischung, Würze | sazonador | kruidenmix
  rub | = | = | = | = | =
marinade | marinata | = | = | adobo | =
extract, essence | estratto | extrait | Extrakt | extracto, esencia | =
  vanilla extract, vanilla essence | estratto di vaniglia | extrait de vanille | Vanilleextrakt | extracto de vainilla | vanille-extract
flavouring, flavoring | aroma | arôme | Aroma | aroma | aroma
paste | = | pâte | Paste | = | =
  curry paste | pasta di curry | pâte de curry | Currypaste | pasta de curry | currypasta
  miso, miso paste | = | = | = | = | =
  harissa | = | = | = | = | =
  gochujang | = | = | = | = | =
  yuzu kosho | = | = | = | = | =
purée | purea | = | Püree, Mus | puré | puree, moes
`,
  },
  {
    name: "stocks",
    role: "preparation",
    entries: `
stock, broth, bouillon | brodo | bouillon, fumet | Brühe, Fond | caldo | bouillon
  stock cube, bouillon cube | dado | bouillon cube | Brühwürfel | pastilla de caldo | bouillonblokje, bouillonblokjes
  dashi | = | = | = | = | =
gravy | sugo d'arrosto | jus de viande | Bratensoße | salsa de carne | vleesjus
demi-glace | fondo bruno | = | Kraftsauce | = | =
`,
  },
  {
    name: "sauces",
    role: "preparation",
    entries: `
sauce | salsa, sugo | = | Soße, Sauce | salsa | saus, sauzen
  tomato sauce, marinara | salsa di pomodoro, sugo al pomodoro | sauce tomate | Tomatensoße, Tomatensauce | salsa de tomate, tomate frito | tomatensaus
  pasta sauce | sugo per pasta | sauce pour pâtes | Nudelsoße | salsa para pasta | pastasaus
  pizza sauce | salsa per pizza | sauce pizza | Pizzasoße | salsa para pizza | pizzasaus
  bolognese, ragù | = | bolognaise | = | boloñesa | =
  pesto | = | pesto, pistou | = | = | =
  béchamel, white sauce | besciamella | = | = | bechamel | bechamelsaus
  alfredo | = | = | = | = | =
  hollandaise | salsa olandese | = | = | salsa holandesa | hollandaisesaus
  béarnaise | salsa bernese | = | = | salsa bearnesa | bearnaisesaus
  soy sauce, soya sauce, shoyu | salsa di soia | sauce soja | Sojasoße, Sojasauce | salsa de soja | sojasaus, ketjap
    tamari | = | = | = | = | =
  fish sauce, nam pla | salsa di pesce | nuoc-mâm | Fischsoße, Fischsauce | salsa de pescado | vissaus
  oyster sauce | salsa di ostriche | sauce d'huître | Austernsoße, Austernsauce | salsa de ostras | oestersaus
  hoisin | = | = | = | = | =
  teriyaki | = | = | = | = | =
  satay sauce, peanut sauce | salsa satay | sauce saté | Erdnusssoße | salsa satay | satésaus, pindasaus
  sweet chilli sauce, sweet chili sauce | salsa chili dolce | sauce chili douce | süße Chilisoße | salsa de chile dulce | zoete chilisaus
  hot sauce, chilli sauce, chili sauce, pepper sauce | salsa piccante | sauce piquante | Chilisoße, Chilisauce | salsa picante | chilisaus, hete saus
    sriracha | = | = | = | = | =
    sambal | = | = | = | = | =
  worcestershire sauce, worcester sauce, worcestershire | salsa Worcester | sauce Worcestershire | Worcestersoße | salsa inglesa | worcestersaus
  barbecue sauce, bbq sauce | salsa barbecue | sauce barbecue | Grillsoße | salsa barbacoa | barbecuesaus
  brown sauce, steak sauce | salsa per bistecca | sauce brune | Steaksoße | salsa para carne | steaksaus
  tartare sauce, tartar sauce | salsa tartara | sauce tartare | Remoulade | salsa tártara | tartaarsaus
  apple sauce, applesauce | purea di mele | compote de pommes | Apfelmus | compota de manzana | appelmoes
  cranberry sauce | salsa di mirtilli rossi | sauce aux canneberges | Cranberrysoße | salsa de arándanos | cranberrysaus
  chimichurri | = | = | = | = | =
glaze | glassa | glaçage | Glasur | glaseado | glazuur
`,
  },
  {
    name: "table sauces",
    role: "preparation",
    entries: `
ketchup, tomato ketchup, catsup | = | = | Ketchup, Tomatenketchup | kétchup | ketchup, tomatenketchup
mayonnaise, mayo | maionese | = | Mayonnaise, Majonäse | mayonesa | mayonaise
aioli | = | aïoli | = | alioli | =
mustard | senape | moutarde | Senf | mostaza | mosterd
  dijon mustard, dijon | senape di Digione | moutarde de Dijon | Dijonsenf | mostaza de Dijon | dijonmosterd
  wholegrain mustard, whole grain mustard | senape in grani | moutarde à l'ancienne | körniger Senf | mostaza antigua | grove mosterd
  honey mustard | senape al miele | moutarde au miel | Honigsenf | mostaza con miel | honingmosterd
dressing, salad dressing | condimento | sauce salade | Dressing, Salatsoße | aliño, aderezo | dressing, slasaus
  vinaigrette | = | = | = | vinagreta | =
  salad cream | salsa per insalata | sauce crudités | Salatcreme | crema para ensalada | saladecrème
`,
  },
  {
    name: "dips",
    role: "preparation",
    entries: `
dip | = | = | = | = | dipsaus
  hummus, houmous, hommus, humous | = | houmous | = | = | hoemoes
  guacamole, guac | = | = | = | = | =
  salsa | salsa messicana | sauce salsa | = | pico de gallo | =
  tzatziki | = | = | Zaziki | = | =
  baba ganoush | = | caviar d'aubergine | = | = | =
  taramasalata | = | tarama | = | = | =
tapenade | paté di olive | = | = | olivada | =
`,
  },
  {
    name: "olives and antipasti",
    role: "ingredient",
    entries: `
olive | oliva | = | Olive, Oliven | aceituna, oliva | olijf, olijven
  kalamata | = | = | = | = | =
  nocellara, castelvetrano | = | = | = | = | =
  taggiasca | taggiasca, taggiasche | = | = | = | =
caper | cappero | câpre | Kaper, Kapern | alcaparra | kappertje, kappertjes
vine leaves, grape leaves | foglie di vite | feuilles de vigne | Weinblätter | hojas de parra | wijnbladeren
`,
  },
  {
    name: "pickles",
    role: "preparation",
    entries: `
pickle | sottaceto | = | Sauerkonserven | encurtido | tafelzuur
  gherkin, cornichon, dill pickle | cetriolino | cornichon | Gewürzgurke, Gewürzgurken, Essiggurken | pepinillo | augurk, augurken
  piccalilli | = | = | = | = | =
  giardiniera | = | = | = | = | =
sauerkraut | crauti | choucroute | = | chucrut | zuurkool
kimchi | = | = | = | = | =
chutney | = | = | = | = | =
relish | = | = | = | = | =
`,
  },
  {
    name: "jams and spreads",
    role: "preparation",
    entries: `
jam, preserves, conserve, fruit spread | confettura, marmellata | confiture | Konfitüre, Marmelade | mermelada, confitura | jam, confituur
  marmalade | marmellata di arance | marmelade | Orangenmarmelade | mermelada de naranja | marmelade
jelly | gelatina di frutta | gelée | Gelee | jalea | gelei
compote | composta | = | Kompott | compota | =
lemon curd | crema al limone | crème de citron | Zitronencreme | crema de limón | citroencrème
quince paste, membrillo | cotognata | pâte de coing | Quittenbrot | dulce de membrillo | kweeperenpasta
spread | crema spalmabile | pâte à tartiner, tartinade | Aufstrich, Brotaufstrich | crema para untar | smeersel
  chocolate spread, hazelnut spread | crema di nocciole, crema gianduia | pâte à tartiner au chocolat | Nuss-Nougat-Creme | crema de cacao | chocoladepasta, hazelnootpasta
apple butter | crema di mele | beurre de pomme | Apfelkraut | mantequilla de manzana | appelstroop
yeast extract | estratto di lievito | extrait de levure | Hefeextrakt | extracto de levadura | gistextract
`,
  },
  {
    name: "nut butters",
    role: "ingredient",
    entries: `
nut butter | burro di frutta secca | purée d'oléagineux | Nussmus | crema de frutos secos | notenpasta
  peanut butter | burro di arachidi, burro d'arachidi | beurre de cacahuète | Erdnussbutter, Erdnussmus | mantequilla de cacahuete, crema de cacahuete | pindakaas
  almond butter | burro di mandorle | purée d'amande | Mandelmus | crema de almendra | amandelpasta
  cashew butter | burro di anacardi | purée de cajou | Cashewmus | crema de anacardo | cashewpasta
sunflower butter, sunflower seed butter | burro di girasole | purée de tournesol | Sonnenblumenmus | crema de girasol | zonnebloempasta
seed butter, pumpkin seed butter | crema di semi | purée de graines | Kernmus | crema de semillas | zadenpasta
coconut butter | burro di cocco | beurre de coco | Kokosmus | manteca de coco | kokosboter
tahini, sesame paste | tahina | tahin | Tahin, Sesammus | tahina | tahin, sesampasta
`,
  },
];
