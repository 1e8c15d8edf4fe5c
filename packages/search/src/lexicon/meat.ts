import type { Family } from "./family";

export const meat: Family[] = [
  {
    name: "meat",
    role: "ingredient",
    entries: `
meat | carne | viande | Fleisch | carne | vlees
`,
  },
  {
    name: "beef and veal",
    role: "ingredient",
    kindOf: "meat",
    entries: `
beef | manzo, bovino | bœuf, boeuf | Rind, Rindfleisch, Rinder | vacuno, buey, carne de res, ternera | rund, rundvlees, runder
  ribeye, rib eye | costata | entrecôte | Entrecôte, Hochrippe | entrecot, lomo alto | =
  sirloin, striploin, new york strip | controfiletto | faux-filet | Rumpsteak | lomo bajo | lendebiefstuk
  rump steak | scamone | rumsteck | Hüftsteak | cadera de vacuno | kogelbiefstuk
  filet mignon, fillet steak | filetto di manzo | filet de bœuf | Rinderfilet | solomillo de vacuno | ossenhaas
  t-bone, porterhouse | fiorentina | = | = | chuletón | =
  brisket | punta di petto | poitrine de bœuf | Rinderbrust | pecho de vacuno | runderborst
  flank steak, bavette | bavetta | bavette | Flanksteak | vacío | vanglap
  skirt steak | diaframma | hampe | Kronfleisch | entraña | middenrif
  hanger steak, onglet | lombatello | onglet | Nierenzapfen | solomillo de pulmón | longhaas
  chuck, braising steak | reale di manzo | paleron | Rindernacken | aguja de vacuno | riblap, riblappen
  topside | fesa di manzo | tende de tranche | Oberschale | tapa de vacuno | bovenbil
  silverside | girello | gîte à la noix | Unterschale | redondo de vacuno | platte bil
  short rib | biancostato | plat de côtes | Querrippe | costilla de vacuno | klapstuk
  oxtail | coda di bue | queue de bœuf | Ochsenschwanz | rabo de toro | ossenstaart
  picanha | = | = | Tafelspitz | = | staartstuk
  beef mince, minced beef, ground beef | macinato di manzo | bœuf haché, boeuf haché | Rinderhack, Rinderhackfleisch | carne picada de vacuno | rundergehakt
  wagyu | = | = | = | = | =
veal | vitello | veau | Kalb, Kalbfleisch, Kalbs | ternera, ternera blanca | kalf, kalfsvlees, kalfs
  osso buco, ossobuco | = | = | = | osobuco | kalfsschenkel
`,
  },
  {
    name: "pork",
    role: "ingredient",
    kindOf: "meat",
    entries: `
pork | maiale, suino | porc | Schwein, Schweinefleisch, Schweine | cerdo | varken, varkensvlees, varkens
  pork belly | pancia di maiale | poitrine de porc | Schweinebauch | panceta de cerdo | buikspek
  spare rib, sparerib, baby back rib | costine | travers de porc | Spareribs, Schälrippchen | costillar de cerdo | spareribs
  suckling pig | maialino | cochon de lait | Spanferkel | cochinillo | speenvarken
  gammon | coscia di maiale salmistrata | jambon à cuire | Kasseler | lacón | casselerrib
`,
  },
  {
    name: "lamb and goat",
    role: "ingredient",
    kindOf: "meat",
    entries: `
lamb | agnello, abbacchio | agneau | Lamm, Lammfleisch | cordero | lam, lamsvlees, lams
mutton | montone | mouton | Hammel, Hammelfleisch | carnero | schapenvlees
goat, goat meat | capretto, capra | chevreau, cabri | Ziege, Ziegenfleisch | cabrito, cabra | geit, geitenvlees
`,
  },
  {
    name: "poultry",
    role: "ingredient",
    kindOf: "meat",
    entries: `
poultry | pollame | volaille | Geflügel | ave, aves de corral | gevogelte
  chicken, chix, chkn | pollo | poulet | Hähnchen, Huhn, Hühner, Hühnchen, Hendl | pollo | kip, kippen
    poussin, spring chicken, cornish hen | galletto | coquelet | Stubenküken | picantón | piepkuiken
    capon | cappone | chapon | Kapaun | capón | kapoen
  turkey | tacchino | dinde | Pute, Puten, Truthahn | pavo | kalkoen
  duck | anatra | canard, magret | Ente, Enten | pato | eend, eenden
  goose, geese | oca | oie | Gans, Gänse | ganso, oca | gans, ganzen
  guinea fowl | faraona | pintade | Perlhuhn | pintada | parelhoen
  quail | quaglia | caille | Wachtel, Wachteln | codorniz, codornices | kwartel, kwartels
`,
  },
  {
    name: "game",
    role: "ingredient",
    kindOf: "meat",
    entries: `
game | selvaggina, cacciagione | gibier | Wildfleisch, Wildbret | caza | wildbraad
  venison, deer | cervo, capriolo | cerf, chevreuil | Hirsch, Reh | venado, ciervo | hert, hertenvlees, ree
  wild boar, boar | cinghiale | sanglier | Wildschwein | jabalí | wild zwijn, everzwijn
  rabbit | coniglio | lapin | Kaninchen | conejo | konijn
  hare | lepre | lièvre | Hase | liebre | wilde haas
  pheasant | fagiano | faisan | Fasan | faisán | fazant
  partridge | pernice | perdrix, perdreau | Rebhuhn | perdiz, perdices | patrijs
  pigeon, squab | piccione | = | Taube | pichón | duif
  bison | bisonte | = | = | bisonte | bizon
`,
  },
  {
    name: "offal",
    role: "ingredient",
    kindOf: "meat",
    entries: `
offal | frattaglie | abats | Innereien | casquería | orgaanvlees
  liver | fegato, fegatini | foie | Leber | hígado | lever
    foie gras | fegato grasso | = | Stopfleber | = | ganzenlever
  kidney | rognone | rognon | Niere, Nieren | riñón | nier, niertjes
  sweetbread | animella | ris de veau | Bries | molleja | zwezerik
  tripe | trippa | tripes | Kutteln | callos | pens
  bone marrow | midollo | os à moelle | Markknochen | tuétano | merg, mergpijp
`,
  },
  {
    name: "charcuterie",
    role: "ingredient",
    kindOf: "meat",
    entries: `
charcuterie, cured meat, cold cuts, deli meat | salume, affettato | = | Aufschnitt, Wurstwaren | embutido, charcutería, fiambre | vleeswaren
  ham | prosciutto, prosc | jambon | Schinken | jamón | =
    cooked ham | prosciutto cotto, prosc. cotto | jambon blanc, jambon cuit | Kochschinken | jamón cocido, jamón york | gekookte ham, achterham
    cured ham, prosciutto | prosciutto crudo, prosc. crudo | jambon cru, jambon sec | Rohschinken | jamón curado | rauwe ham
      parma ham | prosciutto di Parma, prosciutto crudo di Parma, crudo di Parma | jambon de Parme | Parmaschinken | jamón de Parma | parmaham
      serrano ham | prosciutto serrano | jambon serrano | Serranoschinken | jamón serrano | serranoham
      ibérico ham | prosciutto iberico | jambon ibérique | Ibérico-Schinken | jamón ibérico | ibericoham
    speck | = | = | Schinkenspeck | = | =
  bacon | = | lard fumé, poitrine fumée | Speck, Frühstücksspeck | beicon, tocino | spek, ontbijtspek
    pancetta | = | = | = | panceta | =
    lardon | pancetta a cubetti | = | Speckwürfel | taquitos de beicon | spekjes, spekblokjes
  guanciale | = | = | = | = | =
  lardo | = | = | = | = | =
  salami | salame | saucisson | = | salchichón | =
    pepperoni | salame piccante | = | = | = | =
    soppressata | = | = | = | = | =
    fuet | = | = | = | = | =
  chorizo | = | = | = | = | =
  nduja | = | = | = | = | =
  mortadella, bologna | = | mortadelle | = | mortadela | =
  coppa, capicola | coppa, capocollo | = | = | cabecero | =
  bresaola | = | = | Bündnerfleisch | cecina | =
  pastrami | = | = | = | = | =
  corned beef, salt beef | carne salada | = | = | = | cornedbeef
  pâté | paté | = | Pastete, Leberwurst | paté | paté
  terrine | terrina | = | = | terrina | =
  rillettes | = | = | = | = | =
`,
  },
  {
    name: "sausages",
    role: "preparation",
    entries: `
sausage, banger | salsiccia, salsicce | saucisse | Wurst, Würste, Würstchen | salchicha | worst, worsten, worstjes
  chipolata | = | = | = | = | =
  bratwurst | = | = | Bratwurst, Bratwürste | = | braadworst
  hot dog, frankfurter, franks, wiener, hotdog | würstel | saucisse de Francfort | Wiener Würstchen, Bockwurst | perrito caliente | knakworst
  merguez | = | = | = | = | =
  kielbasa | = | = | Krakauer | = | =
  black pudding, blood sausage | sanguinaccio | boudin noir | Blutwurst | morcilla | bloedworst
veggie sausage, plant based sausage | salsiccia vegetale | saucisse végétale | Veggiewurst | salchicha vegetal | vegaworst
`,
  },
  {
    name: "burgers and formed meats",
    role: "preparation",
    entries: `
burger, hamburger, patty | hamburger | steak haché | Burger, Frikadelle, Frikadellen | hamburguesa | hamburger, hamburgers
  cheeseburger | = | = | = | = | =
veggie burger, veggie patty, vegetable burger, plant based burger, plant based patty, bean burger | burger vegetale, hamburger vegetale | burger végétal, steak végétal | Veggieburger, Gemüseburger | hamburguesa vegetal | groenteburger, vegaburger
meatball | polpetta | boulette | Fleischbällchen, Hackbällchen | albóndiga | gehaktbal, gehaktballen
meatloaf | polpettone | pain de viande | Hackbraten | pastel de carne | gehaktbrood
nugget | bocconcini impanati | = | = | = | =
schnitzel | cotoletta | escalope panée | = | milanesa | =
kebab, kabob | spiedino | brochette | Spieß, Döner | brocheta, pincho | spies, spiesjes
jerky, biltong | carne essiccata | viande séchée | Trockenfleisch | carne seca | gedroogd vlees
`,
  },
];
