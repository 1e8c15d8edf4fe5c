import type { Family } from "./family";

export const dairy: Family[] = [
  {
    name: "milk",
    role: "ingredient",
    entries: `
milk | latte | lait | Milch | leche | melk
  whole milk, full fat milk | latte intero | lait entier | Vollmilch | leche entera | volle melk
  semi-skimmed milk, semi skim milk, reduced fat milk, semi milk, s/skim milk | latte parzialmente scremato, latte p.s., latte ps | lait demi-écrémé, lait 1/2 écrémé | fettarme Milch | leche semidesnatada | halfvolle melk
  skimmed milk, skim milk | latte scremato | lait écrémé | Magermilch | leche desnatada | magere melk
buttermilk | latticello | babeurre, lait ribot | Buttermilch | suero de mantequilla | karnemelk
condensed milk | latte condensato | lait concentré sucré | gezuckerte Kondensmilch | leche condensada | gecondenseerde melk
evaporated milk | latte evaporato | lait concentré | Kondensmilch | leche evaporada | koffiemelk
chocolate milk | latte al cioccolato | lait chocolaté | Schokomilch | batido de chocolate | chocolademelk
whey | siero di latte | lactosérum, petit-lait | Molke | suero de leche | wei
casein, caseinate | caseina, caseinato | caséine, caséinate | Kasein, Casein, Kaseinat | caseína, caseinato | caseïne, caseïnaat
milk powder, powdered milk | latte in polvere | lait en poudre | Milchpulver | leche en polvo | melkpoeder
`,
  },
  {
    name: "plant milks",
    role: "ingredient",
    entries: `
plant milk, alt milk, plant based milk, non dairy milk | bevanda vegetale, latte vegetale | boisson végétale, lait végétal | Pflanzendrink, Pflanzenmilch | bebida vegetal, leche vegetal | plantaardige melk
  oat milk, oat drink, oatmilk | latte di avena, bevanda di avena | lait d'avoine, boisson à l'avoine | Hafermilch, Haferdrink | leche de avena, bebida de avena | havermelk, haverdrink
  almond milk, almond drink, almondmilk | latte di mandorla | lait d'amande | Mandelmilch, Mandeldrink | leche de almendra, bebida de almendra | amandelmelk, amandeldrink
  soya milk, soy milk, soya drink, soymilk | latte di soia, bevanda di soia | lait de soja, boisson au soja | Sojamilch, Sojadrink | leche de soja, bebida de soja | sojamelk, sojadrink
  rice milk, rice drink | latte di riso | lait de riz | Reismilch, Reisdrink | leche de arroz | rijstmelk, rijstdrink
  cashew milk, cashewmilk | latte di anacardi | lait de cajou | Cashewdrink | leche de anacardo | cashewdrink
  coconut milk, coconutmilk | latte di cocco | lait de coco | Kokosmilch | leche de coco | kokosmelk
coconut cream, creamed coconut | crema di cocco | crème de coco | Kokoscreme | crema de coco | kokosroom, santen
`,
  },
  {
    name: "cream",
    role: "ingredient",
    entries: `
cream | panna | crème | Sahne, Rahm, Obers | nata, crema de leche | room
  double cream, heavy cream, heavy whipping cream, dbl cream | panna densa, doppia panna | crème double, crème épaisse | Doppelrahm, Crème double | nata doble, nata espesa | dubbele room
  whipping cream, whip cream | panna da montare | crème fleurette, crème à fouetter | Schlagsahne, Schlagobers | nata para montar | slagroom
  single cream, light cream, cooking cream | panna da cucina | crème liquide, crème légère, crème liq | Kochsahne | nata para cocinar, nata líquida, nata cocinar | kookroom
  whipped cream, squirty cream | panna montata | chantilly | Sprühsahne | nata montada | spuitslagroom
  clotted cream | = | crème caillée | = | nata cuajada | =
  half and half, half & half | mezza panna | demi-crème | Kaffeesahne | media crema | koffieroom
soured cream, sour cream | panna acida | crème aigre | saure Sahne, Sauerrahm, Schmand | nata agria, crema agria | zure room
crème fraîche | = | = | = | = | =
`,
  },
  {
    name: "butter and fats",
    role: "ingredient",
    entries: `
butter | burro | beurre | = | mantequilla | boter, roomboter
  ghee, clarified butter | burro chiarificato | beurre clarifié | Butterschmalz | mantequilla clarificada | geklaarde boter
margarine, marg | margarina | = | = | margarina | =
lard | strutto | saindoux | Schmalz, Schweineschmalz | manteca de cerdo | reuzel
dripping, beef dripping, tallow | sego | graisse de bœuf | Rindertalg | sebo | ossenwit
duck fat | grasso d'anatra | graisse de canard | Entenschmalz | grasa de pato | eendenvet
goose fat | grasso d'oca | graisse d'oie | Gänseschmalz | grasa de oca | ganzenvet
suet | grasso di rognone | graisse de rognon | Nierenfett | grasa de riñonada | niervet
shortening, vegetable fat | grasso vegetale | graisse végétale | Pflanzenfett | manteca vegetal | bakvet
`,
  },
  {
    name: "eggs",
    role: "ingredient",
    entries: `
egg | uovo, uova | œuf, oeuf | Ei, Eier | huevo | ei, eieren
  quail egg | uovo di quaglia, uova di quaglia | œuf de caille | Wachtelei, Wachteleier | huevo de codorniz | kwartelei, kwarteleitjes
  duck egg | uovo d'anatra, uova d'anatra | œuf de cane | Entenei, Enteneier | huevo de pato | eendenei, eendeneieren
  egg white, albumen | albume | blanc d'œuf | Eiklar | clara de huevo | eiwit
  egg yolk | tuorlo d'uovo | jaune d'œuf | Eigelb | yema de huevo | eigeel, eidooier
`,
  },
  {
    name: "cheese",
    role: "ingredient",
    entries: `
cheese | formaggio, formaggi | fromage | Käse | queso | kaas, kazen
  cheddar, ched | = | = | = | = | =
  red leicester | = | = | = | = | =
  wensleydale | = | = | = | = | =
  monterey jack, jack cheese | = | = | = | = | =
  pepper jack | = | = | = | = | =
  colby, colby jack | = | = | = | = | =
  mozzarella, mozz | = | = | = | = | =
    buffalo mozzarella | mozzarella di bufala, bufala | mozzarella de bufflonne | Büffelmozzarella | mozzarella de búfala | buffelmozzarella
    fior di latte, fiordilatte | = | = | = | = | =
    bocconcini | = | = | = | = | =
  burrata | = | = | = | = | =
  stracciatella cheese | stracciatella di bufala | = | = | = | =
  parmesan, parm | parmigiano, parmigiano reggiano | = | = | parmesano | Parmezaanse kaas, parmezaan
  grana padano | grana, grana padano | = | = | = | =
  pecorino, romano cheese | pecorino, pecorino romano | = | = | = | =
  provolone | provolone, provola | = | = | = | =
  scamorza | = | = | = | = | =
  asiago | = | = | = | = | =
  fontina | = | = | = | = | =
  taleggio | = | = | = | = | =
  stracchino | stracchino, crescenza | = | = | = | =
  ricotta | = | = | = | requesón | =
  mascarpone | = | = | = | = | =
  cream cheese, soft cheese | formaggio spalmabile | fromage à tartiner | Frischkäse | queso crema, queso de untar | roomkaas
  cottage cheese | fiocchi di latte | = | Hüttenkäse | queso cottage | hüttenkäse
  quark, curd cheese | = | fromage blanc, fromage frais | Quark, Topfen | queso batido | kwark
  blue cheese | erborinato | fromage bleu, fromage persillé | Blauschimmelkäse | queso azul | blauwe kaas, blauwschimmelkaas
    gorgonzola | = | = | = | = | =
    stilton | = | = | = | = | =
    roquefort | = | = | = | = | =
    cabrales | = | = | = | = | =
  goat's cheese, goat cheese, goats cheese | caprino, formaggio di capra | chèvre, fromage de chèvre | Ziegenkäse | queso de cabra | geitenkaas
  sheep's cheese, sheep cheese | formaggio di pecora | fromage de brebis | Schafskäse, Schafkäse | queso de oveja | schapenkaas
    manchego | = | = | = | = | =
  feta | = | = | = | = | =
  halloumi | = | = | = | = | =
  paneer | = | = | = | = | =
  brie | = | = | = | = | =
  camembert | = | = | = | = | =
  reblochon | = | = | = | = | =
  port salut | = | = | = | = | =
  munster, muenster | = | = | Münsterkäse | = | =
  raclette | = | = | = | = | =
  comté | = | = | = | = | =
  gruyère | groviera | = | Greyerzer | = | =
  emmental, swiss cheese | = | = | Emmentaler | = | emmentaler
  gouda | = | = | = | = | Goudse kaas
  edam | = | = | Edamer | = | edammer
  havarti | = | = | = | = | =
  mountain cheese, alpine cheese | formaggio d'alpeggio | fromage d'alpage | Bergkäse | queso de montaña | bergkaas
  queso fresco | = | = | = | = | =
`,
  },
  {
    name: "yogurt",
    role: "preparation",
    entries: `
yogurt, yoghurt, yog | = | yaourt, yogourt | Joghurt, Jogurt | yogur | yoghurt
  greek yogurt, greek yoghurt | yogurt greco | yaourt grec, yaourt à la grecque | griechischer Joghurt | yogur griego | Griekse yoghurt
  skyr | = | = | = | = | =
  labneh | = | = | = | = | =
kefir | = | kéfir | = | kéfir | =
lassi | = | = | = | = | =
`,
  },
  {
    name: "tofu and meat alternatives",
    role: "ingredient",
    entries: `
tofu, bean curd | = | = | = | = | tofu, tahoe
tempeh | = | = | = | = | tempé
seitan | = | = | = | seitán | =
egg replacer, egg substitute, plant based egg | sostituto delle uova | substitut d'œuf | Eiersatz | sustituto de huevo | eivervanger
`,
  },
];
