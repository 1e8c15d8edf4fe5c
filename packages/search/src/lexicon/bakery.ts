import type { Family } from "./family";

export const bakery: Family[] = [
  {
    name: "bread",
    role: "preparation",
    entries: `
bread, loaf, loaves | pane | pain | Brot, Brote | pan | brood, broden
  sourdough | pane a lievitazione naturale | pain au levain | Sauerteigbrot | pan de masa madre | zuurdesembrood, desembrood
  baguette, french stick | baguette, filoncino | = | = | barra de pan | stokbrood
  ciabatta | = | = | = | chapata | =
  focaccia | = | fougasse | = | = | =
  brioche | pan brioche | = | = | = | =
  sandwich bread, sandwich loaf, tin loaf | pancarré, pane in cassetta | pain de mie | Toastbrot | pan de molde | casinobrood
  rye bread | pane di segale | pain de seigle | Roggenbrot | pan de centeno | roggebrood
    pumpernickel | = | = | = | = | =
  bread roll, dinner roll, bap | panino, rosetta | petit pain | Brötchen, Semmel, Semmeln | panecillo | broodje, broodjes, pistolet
  bun | panino morbido | = | = | bollo | bolletje, bolletjes
    burger bun, hamburger bun | pane per hamburger | pain à burger, pain burger | Burgerbrötchen | pan de hamburguesa | hamburgerbroodje, hamburgerbroodjes
    hot dog bun, hot dog roll | pane per hot dog | pain à hot-dog | Hotdogbrötchen | pan de perrito | hotdogbroodje
  bagel | = | = | = | = | =
  english muffin | muffin inglese | muffin anglais | Toastbrötchen | muffin inglés | Engelse muffin
  crumpet | = | = | = | = | =
  flatbread | piadina | pain plat | Fladenbrot | pan plano | platbrood
    pitta, pita | pita | pita | Pita | pan de pita | pita, pitabroodje
    naan | = | = | = | = | naanbrood
    chapati, roti | = | = | = | = | =
  garlic bread | pane all'aglio | pain à l'ail | Knoblauchbrot | pan de ajo | knoflookbrood
tortilla, tortilla wrap | = | = | = | = | tortilla, tortilla's
taco shell | guscio per taco | coque à taco | Tacoschale | tortilla para taco | tacoschelp
toast | pane tostato | pain grillé | = | tostada | geroosterd brood
`,
  },
  {
    name: "breadcrumbs",
    role: "ingredient",
    entries: `
breadcrumb, bread crumb | pangrattato | chapelure | Paniermehl, Semmelbrösel | pan rallado | paneermeel
  panko | = | = | = | = | =
crouton | crostino | croûton | = | picatoste | =
stuffing | farcia | farce | Füllung | relleno para asar | vulling
`,
  },
  {
    name: "pastry and dough",
    role: "preparation",
    entries: `
dough | impasto | pâte à pain | Teig | masa | deeg
  pizza dough, dough ball | impasto per pizza | pâte à pizza | Pizzateig | masa de pizza | pizzadeeg
  cookie dough | impasto per biscotti | pâte à cookies | Keksteig | masa de galletas | koekjesdeeg
pizza base, pizza crust | base per pizza | fond de pizza | Pizzaboden | base de pizza | pizzabodem
pastry | pasticceria | pâtisserie, viennoiserie | Gebäck | bollería | gebak
  puff pastry | pasta sfoglia | pâte feuilletée | Blätterteig | hojaldre | bladerdeeg
  shortcrust pastry, shortcrust, pie crust | pasta frolla, pasta brisée | pâte brisée, pâte sablée | Mürbeteig | masa quebrada | kruimeldeeg
  filo, phyllo, filo pastry | pasta fillo | pâte filo | Filoteig | pasta filo | filodeeg
  croissant | cornetto | = | = | cruasán | =
  pain au chocolat | saccottino al cioccolato | pain au chocolat, chocolatine | Schokocroissant | napolitana de chocolate | chocoladebroodje
  danish pastry | danese | viennoiserie danoise | Plunder | bollo danés | koffiebroodje
  cinnamon roll, cinnamon bun | girella alla cannella | roulé à la cannelle | Zimtschnecke, Zimtschnecken | rollo de canela | kaneelbroodje
  éclair | bignè | = | = | pepito | =
  strudel | = | = | = | = | =
  cannoli | cannolo | = | = | = | =
  baklava | = | = | = | = | =
`,
  },
  {
    name: "cakes",
    role: "preparation",
    entries: `
cake, gateau | torta | gâteau, gâteaux | Kuchen, Torte, Torten | tarta, pastel | taart, cake
  sponge cake | pan di Spagna | génoise | Biskuit | bizcocho | biscuitgebak
  cheesecake | = | = | Käsekuchen | tarta de queso | kwarktaart
  carrot cake | torta di carote | gâteau aux carottes | Karottenkuchen | tarta de zanahoria | worteltaart
  cupcake | = | = | = | = | =
  pound cake | plumcake | quatre-quarts | Rührkuchen | bizcocho de mantequilla | roombotercake
  bundt, bundt cake | ciambellone | kouglof | Gugelhupf, Napfkuchen | bizcocho bundt | tulband
  coffee cake | torta al caffè | gâteau au café | Kaffeekuchen | pastel de café | mokkataart
  banana bread | = | cake à la banane | Bananenbrot | pan de plátano | bananenbrood
  panettone | = | = | = | = | =
  madeleine | = | = | = | magdalena | =
brownie | = | = | = | = | =
blondie | = | = | = | = | =
muffin | = | = | = | = | =
scone | = | = | = | = | =
doughnut, donut | ciambella, bombolone | beignet | Donut, Krapfen | dónut, rosquilla | donut
churro | = | chichi | = | = | =
pie | torta salata | tourte | = | empanada | pastei
tart, tartlet | crostata | tarte, tartelette | Törtchen | tartaleta | vlaai, taartje
pancake | = | = | Pfannkuchen | tortita | pannenkoek, pannenkoeken
  crêpe | crespella | = | = | crep | flensje, flensjes
waffle | cialda | gaufre | Waffel, Waffeln | gofre | wafel, wafels
meringue | meringa, meringhe | = | Baiser | merengue | schuimpje
`,
  },
  {
    name: "biscuits",
    role: "preparation",
    entries: `
biscuit, cookie | biscotto | biscuit, petit gâteau | Keks, Kekse, Plätzchen | galleta | koekje, koekjes, koek
  shortbread | frollino | sablé | Buttergebäck | mantecado | zandkoekje
  digestive | = | = | = | = | =
  gingerbread | pan di zenzero | pain d'épices | Lebkuchen | pan de jengibre | peperkoek, ontbijtkoek
  ginger nut, ginger snap | biscotto allo zenzero | biscuit au gingembre | Ingwerkeks | galleta de jengibre | gemberkoekje
  sponge finger, ladyfinger | savoiardo | boudoir, biscuit à la cuillère | Löffelbiskuit | bizcocho de soletilla | lange vingers
  amaretti | = | = | Amarettini | = | bitterkoekjes
  cantucci, biscotti | cantucci, cantuccini | croquant | Cantuccini | carquiñoles | =
  speculoos | = | spéculoos | Spekulatius | = | speculaas
  macaron, macaroon | = | = | Makrone, Makronen | = | =
wafer | = | gaufrette | Waffelblatt | barquillo | wafeltje
`,
  },
  {
    name: "crackers",
    role: "preparation",
    entries: `
cracker | = | = | Cracker, Kräcker | galleta salada | cracker, crackers
  cream cracker | = | = | = | = | =
  water biscuit, water cracker | galletta | = | = | = | =
  graham cracker, grahams | = | = | = | = | =
  oatcake | galletta d'avena | galette d'avoine | Haferkeks | torta de avena | haverkoek
crispbread | pane croccante | pain croustillant | Knäckebrot | pan crujiente | knäckebröd
matzo, matzah | pane azzimo | pain azyme | Matzen | pan ácimo | matse
breadstick, bread stick | grissino | gressin | Grissini | colín, picos | soepstengel, soepstengels
rusk | fetta biscottata, fette biscottate | biscotte | Zwieback | biscote | beschuit
rice cake | galletta di riso, gallette di riso | galette de riz | Reiswaffel, Reiswaffeln | tortita de arroz | rijstwafel, rijstwafels
taralli | = | = | = | = | =
poppadom, papadum | = | = | = | = | =
`,
  },
];
