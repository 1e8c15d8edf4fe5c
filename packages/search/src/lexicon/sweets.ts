import type { Family } from "./family";

export const sweets: Family[] = [
  {
    name: "chocolate",
    role: "preparation",
    entries: `
chocolate, choc | cioccolato, cioccolata | chocolat | Schokolade, Schoko | = | chocolade, chocola
  dark chocolate, plain chocolate, bittersweet chocolate | cioccolato fondente | chocolat noir | Zartbitterschokolade, Bitterschokolade | chocolate negro | pure chocolade
  milk chocolate | cioccolato al latte | chocolat au lait | Vollmilchschokolade, Milchschokolade | chocolate con leche | melkchocolade
  white chocolate | cioccolato bianco | chocolat blanc | weiße Schokolade | chocolate blanco | witte chocolade
  couverture | cioccolato di copertura | chocolat de couverture | Kuvertüre | cobertura de chocolate | =
  chocolate chip, choc chip | gocce di cioccolato | pépites de chocolat | Schokotropfen | pepitas de chocolate | chocoladedruppels
  chocolate truffle | tartufino al cioccolato | truffe au chocolat | Schokotrüffel | trufa de chocolate | chocoladetruffel
  gianduja | gianduia | = | = | = | =
praline | pralina | praliné | Praline, Pralinen | bombón | =
peanut butter cup | cioccolatino al burro di arachidi | chocolat au beurre de cacahuète | Erdnussbutterpraline | bombón de cacahuete | pindakaasbonbon
`,
  },
  {
    name: "sweets",
    role: "preparation",
    entries: `
candy, sweets, confectionery | caramella, dolciumi | bonbon, confiserie | Bonbon, Süßigkeiten, Süßwaren | golosina, caramelo | snoep, snoepje, snoepjes
  gummy, gummi, fruit gums | caramelle gommose | bonbon gélifié | Fruchtgummi, Gummibärchen | gominola | winegums
  jelly bean | gelatine di frutta | dragée gélifiée | Geleebohnen | grageas de goma | jellybeans
  lollipop | lecca-lecca | sucette | Lutscher | piruleta | lolly
  liquorice, licorice | liquirizia | réglisse | Lakritz | regaliz | =
  marshmallow | = | guimauve | = | malvavisco | spekkies
  toffee, taffy | mou | = | = | tofe | =
  fudge | = | = | = | = | =
  butterscotch | = | caramel au beurre | Butterkaramell | caramelo de mantequilla | boterbabbelaar
  nougat | torrone | = | = | turrón | noga
  brittle | croccante alle mandorle | nougatine | Krokant | guirlache | krokantje
  turkish delight | lokum | loukoum | Lokum | delicias turcas | Turks fruit
  candy floss, cotton candy | zucchero filato | barbe à papa | Zuckerwatte | algodón de azúcar | suikerspin
  candy corn | = | = | = | = | =
chewing gum, gum, bubble gum | gomma da masticare | = | Kaugummi | chicle | kauwgom
`,
  },
  {
    name: "dessert toppings",
    role: "ingredient",
    entries: `
caramel | caramello | = | Karamell | caramelo | karamel
dulce de leche | = | confiture de lait | = | = | =
`,
  },
  {
    name: "icings and fillings",
    role: "preparation",
    entries: `
icing, frosting | glassa di zucchero | glaçage au sucre | Zuckerguss | glaseado de azúcar | suikerglazuur
  buttercream | crema al burro | crème au beurre | Buttercreme | crema de mantequilla | botercrème
  fondant, sugar paste | pasta di zucchero | pâte à sucre | = | = | rolfondant
ganache | = | = | = | = | =
filling | farcitura | fourrage | Tortenfüllung | relleno para tartas | taartvulling
topping | = | nappage | = | = | =
coulis | = | = | Fruchtsoße | = | =
`,
  },
  {
    name: "ice cream",
    role: "preparation",
    entries: `
ice cream, icecream, gelato | gelato | glace, crème glacée | Eiscreme, Speiseeis, Eis | helado | roomijs, ijs
  milk ice cream, fior di latte gelato, fior di latte ice cream, fiordilatte gelato | gelato fior di latte, gelato fiordilatte | glace fior di latte | Milcheis, Fior di Latte Eis | helado fior di latte | melkijs, fior di latte ijs
sorbet, sherbet | sorbetto | = | = | sorbete | =
frozen yogurt, frozen yoghurt, froyo | gelato allo yogurt | yaourt glacé | Joghurteis | yogur helado | yoghurtijs
ice lolly, popsicle, ice pop | ghiacciolo | glace à l'eau | Wassereis | polo | waterijsje
ice cream cone, wafer cone, sugar cone, waffle cone | cono gelato | cornet | Eiswaffel | cucurucho | ijshoorntje
`,
  },
  {
    name: "desserts",
    role: "preparation",
    entries: `
dessert | = | = | Dessert, Nachtisch | postre | toetje, nagerecht
  pudding | budino | = | = | pudin | =
    rice pudding | budino di riso | riz au lait | Milchreis | arroz con leche | rijstpap, rijstepap
  custard | crema pasticcera, crema inglese | crème anglaise, crème pâtissière | Vanillesoße | natillas, crema pastelera | vla, banketbakkersroom
  mousse | = | = | = | = | =
  tiramisu | tiramisù | = | = | = | =
  panna cotta | = | = | = | = | =
  crème brûlée | = | = | = | crema catalana | =
  crème caramel, flan | = | = | = | flan | =
  crumble, cobbler | = | = | = | = | =
  trifle | zuppa inglese | = | = | = | =
  profiterole | = | = | Windbeutel | profiterol | soesje, soesjes
  parfait | semifreddo | = | = | = | =
`,
  },
  {
    name: "crisps and savoury snacks",
    role: "preparation",
    entries: `
crisps, chips, potato chips, potato crisps | patatine | chips | Chips, Kartoffelchips | patatas chips, patatas fritas de bolsa | chips
tortilla chips, corn chips, nachos | nachos | chips de maïs | Tortillachips | totopos, nachos | tortillachips
popcorn | = | pop-corn | = | palomitas | =
pretzel | = | bretzel | Brezel, Brezeln, Salzstangen | = | krakeling
pork scratchings, pork rinds | ciccioli | grattons | Schweinekrusten | cortezas de cerdo, chicharrón | knabbelspek
prawn cracker | nuvole di drago | chips de crevette | Krabbenchips | pan de gambas | kroepoek
puffs | soffiati | soufflés apéritifs | Flips | gusanitos | =
snack | snack, spuntino, merendina | en-cas | Snack, Knabberei | tentempié | tussendoortje
bites | = | bouchées | Häppchen | bocaditos | hapjes
thins | sfogliatine | = | = | = | =
trail mix | misto di frutta secca | mélange étudiant | Studentenfutter | cóctel de frutos secos | studentenhaver
`,
  },
  {
    name: "snack bars",
    role: "preparation",
    entries: `
bar | barretta | barre | Riegel | barrita | reep, repen
  cereal bar, granola bar | barretta ai cereali | barre de céréales | Müsliriegel | barrita de cereales | mueslireep
  protein bar, energy bar | barretta proteica | barre protéinée | Proteinriegel | barrita proteica | eiwitreep
  flapjack | barretta d'avena | barre à l'avoine | Haferriegel | barrita de avena | haverreep
`,
  },
];
