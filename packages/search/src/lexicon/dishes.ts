import type { Family } from "./family";

export const dishes: Family[] = [
  {
    name: "soups",
    role: "preparation",
    entries: `
soup | zuppa, minestra, vellutata | soupe, potage, velouté | Suppe, Suppen | sopa | soep, soepen
  minestrone | = | = | = | = | =
  gazpacho | = | gaspacho | = | = | =
  bisque | = | = | = | = | =
  chowder | = | chaudrée | = | = | =
  consommé | = | = | Kraftbrühe | consomé | =
`,
  },
  {
    name: "salads",
    role: "preparation",
    entries: `
salad | insalata | salade | Salat, Salate | ensalada | salade
  coleslaw, slaw | insalata di cavolo | salade de chou | Krautsalat | ensalada de col | koolsalade
  potato salad | insalata di patate | salade de pommes de terre | Kartoffelsalat | ensalada de patata | aardappelsalade
  tabbouleh | tabulè | taboulé | Taboulé | tabulé | taboulé
fruit salad, fruit cocktail | macedonia | salade de fruits | Obstsalat | macedonia | fruitsalade
`,
  },
  {
    name: "potato products",
    role: "preparation",
    entries: `
fries, chips, french fries | patatine fritte, patate fritte | frites | Pommes frites, Fritten | patatas fritas | friet, frites, patat
potato wedges | spicchi di patate | quartiers de pommes de terre | Kartoffelspalten | patatas gajo | aardappelpartjes
hash brown, rösti | = | galette de pommes de terre | Rösti, Kartoffelpuffer | = | =
mashed potato, mash | purè di patate | purée de pommes de terre | Kartoffelpüree, Kartoffelbrei | puré de patata | aardappelpuree
tater tots, tots | = | pommes noisettes | = | = | aardappelbolletjes
`,
  },
  {
    name: "sandwiches and pizza",
    role: "preparation",
    entries: `
pizza | = | = | Pizza, Pizzen | = | pizza, pizza's
  calzone | = | = | = | = | =
sandwich | tramezzino | = | = | bocadillo, sándwich | =
  panini, toastie | panino tostato | croque-monsieur | = | = | tosti
wrap | = | = | = | = | =
burrito | = | = | = | = | =
taco | = | = | = | = | =
taquito | = | = | = | = | =
quesadilla | = | = | = | = | =
enchilada | = | = | = | = | =
tamale | = | = | = | tamal | =
`,
  },
  {
    name: "savouries",
    role: "preparation",
    entries: `
quiche | = | = | = | = | hartige taart
sausage roll | rustico con salsiccia | friand | Würstchen im Schlafrock | hojaldre de salchicha | saucijzenbroodje
pasty, empanada | panzerotto | chausson salé | Teigtasche | empanadilla | pasteitje
scotch egg | uovo alla scozzese | œuf à l'écossaise | schottisches Ei | huevo escocés | Schots ei
croquette | crocchetta | = | Krokette, Kroketten | croqueta | kroket, kroketten, bitterballen
arancini | arancino, supplì | = | = | = | =
fritter | frittella | beignet salé | Bratling | buñuelo | =
onion ring | anelli di cipolla | rondelles d'oignon | Zwiebelringe | aros de cebolla | uienringen
spring roll, egg roll | involtino primavera | rouleau de printemps, nem | Frühlingsrolle, Frühlingsrollen | rollito de primavera | loempia, loempia's
dumpling | raviolo cinese | ravioli chinois | Knödel, Kloß, Klöße | = | =
  gyoza, potsticker | = | = | = | = | =
  wonton | = | = | = | = | =
  pierogi | = | = | Piroggen | = | =
samosa | = | samoussa | = | = | =
falafel | = | = | = | = | =
sushi, nigiri, maki | = | = | = | = | =
canapé | tartina | = | Kanapee | = | =
bruschetta | = | = | = | = | =
`,
  },
  {
    name: "ready meals",
    role: "preparation",
    entries: `
meal, ready meal, dinner, entrée | piatto pronto | plat cuisiné | Fertiggericht | plato preparado | maaltijd
bowl | = | = | = | = | =
kit | = | = | = | = | =
mix | preparato, miscela | mélange, préparation | Mischung | mezcla, preparado | mix, mengsel
blend | = | assemblage | = | = | melange
medley | = | méli-mélo | Allerlei | surtido | =
curry | = | = | = | = | =
  tikka masala | = | = | = | = | =
  korma | = | = | = | = | =
  butter chicken | pollo al burro | poulet au beurre | Butterhähnchen | pollo a la mantequilla | boterkip
  dal, dhal | = | = | = | = | =
stew, casserole | stufato, spezzatino | ragoût | Eintopf | estofado, guiso | stoofpot, stoofvlees
  goulash | gulasch | goulache | Gulasch | = | =
chilli con carne, chili con carne | = | = | = | = | =
stir fry | saltato in padella | poêlée | Pfannengericht | salteado | roerbak
fried rice | riso saltato | riz sauté, riz cantonais | gebratener Reis | arroz frito | nasi goreng
risotto | = | = | = | = | =
paella | = | = | = | = | =
pilaf, pilau | = | = | Pilaw | = | pilav
pad thai | = | = | = | = | =
macaroni cheese, mac and cheese, macaroni and cheese, mac & cheese, macaroni & cheese | maccheroni al formaggio | gratin de macaronis | Käsemakkaroni | macarrones con queso | macaroni met kaas
gratin | gratinato | = | Gratin, Auflauf | gratinado | ovenschotel
ratatouille | = | = | = | pisto | =
omelette, omelet | frittata | = | Omelett | tortilla francesa | omelet
fondue | fonduta | = | = | = | =
`,
  },
  {
    name: "special foods",
    role: "preparation",
    entries: `
baby food | omogeneizzato | petit pot | Babynahrung | potito | babyvoeding
infant formula, baby formula | latte per neonati | lait infantile | Säuglingsmilch | leche infantil | zuigelingenmelk
protein powder | proteine in polvere | protéine en poudre | Proteinpulver | proteína en polvo | eiwitpoeder
supplement | integratore | complément alimentaire | Nahrungsergänzung | suplemento | =
dog food | cibo per cani | aliment pour chien | Hundefutter | comida para perros | hondenvoer
cat food | cibo per gatti | aliment pour chat | Katzenfutter | comida para gatos | kattenvoer
`,
  },
];
