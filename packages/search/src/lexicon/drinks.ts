import type { Family } from "./family";

export const drinks: Family[] = [
  {
    name: "water and ice",
    role: "preparation",
    entries: `
water | acqua | eau, eaux | Wasser | agua | =
  mineral water | acqua minerale | eau minérale | Mineralwasser | agua mineral | mineraalwater
  spring water | acqua di sorgente | eau de source | Quellwasser | agua de manantial | bronwater
  sparkling water, seltzer, carbonated water, fizzy water | acqua frizzante, acqua gassata | eau gazeuse, eau pétillante | Sprudel, Sprudelwasser | agua con gas | bruiswater
    soda water, club soda | seltz | eau de Seltz | Sodawasser | sifón | sodawater
  still water | acqua naturale | eau plate | stilles Wasser | agua sin gas | plat water
ice cube, ice | ghiaccio | glaçon | Eiswürfel | hielo | ijsblokjes
`,
  },
  {
    name: "soft drinks",
    role: "preparation",
    entries: `
drink, beverage | bevanda | boisson | Getränk, Getränke | bebida | drank, dranken
soft drink, soda, fizzy drink | bibita | soda | Erfrischungsgetränk | refresco | frisdrank
  cola, coke | = | = | = | = | =
  lemonade | limonata, gassosa | limonade | Limonade, Limo | limonada, gaseosa | limonade
  orangeade | aranciata | = | Orangenlimonade | naranjada | sinas
  tonic water, tonic | acqua tonica, tonica | tonic | Tonic | tónica | tonic
  ginger ale | = | = | = | = | =
  ginger beer | = | bière de gingembre | Ingwerbier | cerveza de jengibre | gemberbier
  root beer | = | racinette | = | zarzaparrilla | =
  cream soda | = | soda mousse | = | = | =
  bitter lemon | = | = | = | = | =
  energy drink | bevanda energetica | boisson énergisante | Energydrink | bebida energética | energiedrank
  sports drink | bevanda isotonica | boisson isotonique | Sportgetränk | bebida isotónica | sportdrank
kombucha | = | = | = | = | =
`,
  },
  {
    name: "juices",
    role: "preparation",
    entries: `
juice | succo, spremuta | jus | Saft, Säfte | zumo, jugo | sap, sappen
  orange juice, oj | succo d'arancia, succo di arancia | jus d'orange | Orangensaft | zumo de naranja | sinaasappelsap
  apple juice | succo di mela | jus de pomme | Apfelsaft | zumo de manzana | appelsap
  lemon juice | succo di limone | jus de citron | Zitronensaft | zumo de limón | citroensap
  lime juice | succo di lime | jus de citron vert | Limettensaft | zumo de lima | limoensap
  tomato juice | succo di pomodoro | jus de tomate | Tomatensaft | zumo de tomate | tomatensap
nectar | nettare | = | Nektar | néctar | =
coconut water | acqua di cocco | eau de coco | Kokoswasser | agua de coco | kokoswater
smoothie | frullato | = | = | = | =
milkshake, shake | frappè | = | Milchshake | batido | =
punch | = | = | Punsch | ponche | =
`,
  },
  {
    name: "syrups and cordials",
    role: "preparation",
    entries: `
syrup | sciroppo | sirop | Sirup | sirope, jarabe | siroop, stroop
  grenadine | granatina | = | = | granadina | =
cordial | sciroppo da bere | sirop à diluer | Getränkesirup | concentrado de fruta | ranja
`,
  },
  {
    name: "coffee",
    role: "preparation",
    entries: `
coffee | caffè | café | Kaffee | café | koffie
  coffee bean | caffè in grani | café en grains | Kaffeebohnen | café en grano | koffiebonen
  espresso | = | expresso | = | = | =
  cappuccino | = | = | = | capuchino | =
  caffè latte, latte | caffellatte | café au lait | Milchkaffee | café con leche | koffie verkeerd
  mocha | mocaccino | moka | Mokka | moca | mokka
  cold brew | = | = | = | = | =
creamer, coffee creamer, coffee whitener | crema per caffè | crème à café | Kaffeeweißer | crema para café | koffiecreamer
hot chocolate, drinking chocolate, hot cocoa | cioccolata calda | chocolat chaud | Trinkschokolade | chocolate a la taza | chocolademelk
`,
  },
  {
    name: "tea",
    role: "preparation",
    entries: `
tea | tè | thé | Tee | té | thee
  black tea | tè nero | thé noir | Schwarztee, schwarzer Tee | té negro | zwarte thee
    english breakfast | = | = | = | = | =
    earl grey | = | = | = | = | =
    darjeeling | = | = | = | = | =
    assam | = | = | = | = | =
  green tea | tè verde | thé vert | Grüntee, grüner Tee | té verde | groene thee
    matcha | = | = | = | = | =
    sencha | = | = | = | = | =
  oolong | = | = | = | = | =
  chai, chai latte, chai tea latte | = | = | = | = | =
  herbal tea, infusion | tisana, infuso | tisane, infusion | Kräutertee | infusión | kruidenthee
    chamomile, camomile | camomilla | camomille | Kamille, Kamillentee | manzanilla | kamille
    rooibos | = | = | = | = | =
  iced tea, ice tea | tè freddo | thé glacé | Eistee | té helado | ijsthee
`,
  },
  {
    name: "flowers",
    role: "ingredient",
    entries: `
elderflower | fiori di sambuco, sambuco | fleur de sureau | Holunderblüte, Holunderblüten | flor de saúco | vlierbloesem
hibiscus | ibisco, karkadè | = | Hibiskus | hibisco | =
edible flower | fiori eduli | fleurs comestibles | Essblüten | flores comestibles | eetbare bloemen
`,
  },
  {
    name: "beer and cider",
    role: "ingredient",
    entries: `
beer | birra | bière | Bier, Biere | cerveza | bier, bieren
  lager | = | bière blonde | Lager, Helles | cerveza rubia | =
    pilsner, pils | = | = | Pils, Pilsener | = | pils, pilsener
  ale | = | = | = | = | =
    pale ale | = | = | = | = | =
      ipa, india pale ale | = | = | = | = | =
  stout | = | = | = | = | =
  porter | = | = | = | = | =
  wheat beer | birra di frumento | bière blanche | Weißbier, Weizenbier, Hefeweizen | cerveza de trigo | witbier
cider | sidro | cidre | Apfelwein, Cidre | sidra | =
perry | sidro di pere | poiré | Birnenmost | perada | perencider
`,
  },
  {
    name: "wine",
    role: "ingredient",
    entries: `
wine | vino | vin | Wein, Weine | vino | wijn, wijnen
  red wine | vino rosso, vini rossi | vin rouge | Rotwein | vino tinto, tinto | rode wijn
    merlot | = | = | = | = | =
    cabernet sauvignon, cabernet, cab sav | = | = | = | = | =
    pinot noir | pinot nero | = | Spätburgunder | = | =
    shiraz, syrah | = | = | = | = | =
    malbec | = | = | = | = | =
    tempranillo | = | = | = | = | =
    sangiovese | = | = | = | = | =
    chianti | = | = | = | = | =
    brunello | = | = | = | = | =
    barbera | = | = | = | = | =
    nebbiolo | = | = | = | = | =
    barolo | = | = | = | = | =
    barbaresco | = | = | = | = | =
    montepulciano | = | = | = | = | =
    primitivo | = | = | = | = | =
    nero d'avola | = | = | = | = | =
    valpolicella | = | = | = | = | =
    amarone | = | = | = | = | =
    beaujolais | = | = | = | = | =
    claret | = | bordeaux rouge | = | = | =
  white wine | vino bianco, vini bianchi | vin blanc | Weißwein | vino blanco | witte wijn
    chardonnay | = | = | = | = | =
    chablis | = | = | = | = | =
    sauvignon blanc, sauv blanc | = | = | = | = | =
    pinot grigio, pinot gris | = | pinot gris | Grauburgunder | = | =
    riesling | = | = | = | = | =
    chenin blanc | = | = | = | = | =
    gewürztraminer | = | = | = | = | =
    grüner veltliner | = | = | = | = | =
    albariño | = | = | = | = | =
    verdejo | = | = | = | = | =
    vermentino | = | = | = | = | =
    verdicchio | = | = | = | = | =
    gavi | = | = | = | = | =
    soave | = | = | = | = | =
    muscadet | = | = | = | = | =
    picpoul | = | = | = | = | =
  rosé wine | vino rosato, rosato | vin rosé | Roséwein | vino rosado | roséwijn
  sparkling wine, bubbly | spumante | vin mousseux, crémant | Sekt, Schaumwein | vino espumoso | mousserende wijn
    champagne | = | = | Champagner | champán | =
    prosecco | = | = | = | = | =
    cava | = | = | = | = | =
    franciacorta | = | = | = | = | =
    lambrusco | = | = | = | = | =
  rioja | = | = | = | = | =
  bordeaux | = | = | = | burdeos | =
  burgundy | borgogna | bourgogne | Burgunder | borgoña | bourgogne
  sancerre | = | = | = | = | =
  zinfandel | = | = | = | = | =
  dessert wine | passito | vin liquoreux | Dessertwein | vino de postre | dessertwijn
    sauternes | = | = | = | = | =
    vin santo | = | = | = | = | =
  fortified wine | vino liquoroso | vin muté | Likörwein | vino generoso | versterkte wijn
    port | porto | porto | Portwein | oporto | =
    sherry | = | xérès | = | jerez | =
    madeira | madera | madère | = | = | =
    marsala | = | = | = | = | =
    vermouth | vermut | = | Wermut | vermut | vermout
sake, rice wine | sakè | saké | Sake, Reiswein | = | rijstwijn
mirin | = | = | = | = | =
`,
  },
  {
    name: "spirits",
    role: "ingredient",
    entries: `
spirits, liquor | distillato, superalcolici | spiritueux | Spirituose, Spirituosen | destilado | sterkedrank, gedistilleerd
  gin | = | = | = | ginebra | =
  genever | = | = | = | = | jenever
  vodka | = | = | Wodka | = | wodka
  rum | = | rhum | = | ron | =
  cachaça | = | = | = | = | =
  whisky, whiskey | = | = | = | = | =
    scotch whisky, scotch, single malt | = | = | = | whisky escocés | =
    bourbon | = | = | = | = | =
  tequila | = | = | = | = | =
  mezcal | = | = | = | = | =
  brandy | = | = | Weinbrand | = | brandewijn
    cognac | = | = | = | coñac | =
    armagnac | = | = | = | = | =
    calvados | = | = | = | = | =
  grappa | = | = | Tresterbrand | orujo | =
  schnapps, eau de vie | acquavite | eau-de-vie | Schnaps, Obstbrand | aguardiente | =
  pastis | = | = | = | = | =
  ouzo | = | = | = | = | =
  liqueur | liquore | = | Likör | licor | likeur
    amaretto | = | = | = | = | =
    limoncello | = | = | = | = | =
    sambuca | = | = | = | = | =
    triple sec, orange liqueur | liquore all'arancia | = | Orangenlikör | triple seco | sinaasappellikeur
    irish cream | crema di whisky | crème de whisky | Sahnelikör | crema de whisky | roomlikeur
    amaro | = | = | Kräuterlikör | licor de hierbas | kruidenbitter
  bitters | = | = | = | amargo de cóctel | =
`,
  },
  {
    name: "cocktails",
    role: "preparation",
    entries: `
cocktail | = | = | = | cóctel | =
aperitif | aperitivo | apéritif | = | aperitivo | aperitief
sangria | = | = | = | sangría | =
mulled wine | vin brulé | vin chaud | Glühwein | vino caliente | glühwein
mixer | = | = | = | = | =
`,
  },
];
