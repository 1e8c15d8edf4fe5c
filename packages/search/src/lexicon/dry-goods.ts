import type { Family } from "./family";

export const dryGoods: Family[] = [
  {
    name: "flour",
    role: "ingredient",
    entries: `
flour | farina | farine | Mehl | harina | bloem, meel
  plain flour, all-purpose flour, ap flour | farina per tutti gli usi | farine ordinaire, farine T55 | Haushaltsmehl | harina común | patentbloem
  self-raising flour, self-rising flour, s/r flour, sr flour | farina autolievitante | farine à gâteaux, farine avec levure | Mehl mit Backpulver | harina leudante, harina con levadura | zelfrijzend bakmeel
  strong flour, bread flour | farina manitoba, farina di forza | farine de gruau, farine à pain | Brotmehl | harina de fuerza | broodmeel
  00 flour, pizza flour, pasta flour | farina 00, doppio zero | farine à pizza | Pizzamehl | harina 00 | pizzabloem
  wheat flour | farina di frumento, farina di grano tenero | farine de blé | Weizenmehl | harina de trigo | tarwebloem, tarwemeel
  rye flour | farina di segale | farine de seigle | Roggenmehl | harina de centeno | roggemeel
  spelt flour | farina di farro | farine d'épeautre | Dinkelmehl | harina de espelta | speltmeel
  buckwheat flour | farina di grano saraceno | farine de sarrasin | Buchweizenmehl | harina de trigo sarraceno | boekweitmeel
  rice flour | farina di riso | farine de riz | Reismehl | harina de arroz | rijstmeel
  gram flour, chickpea flour, besan | farina di ceci | farine de pois chiche | Kichererbsenmehl | harina de garbanzo | kikkererwtenmeel
  almond flour, almond meal | farina di mandorle | poudre d'amande | Mandelmehl | harina de almendra | amandelmeel
  coconut flour | farina di cocco | farine de coco | Kokosmehl | harina de coco | kokosmeel
semolina | semola, semolino | semoule | Grieß | sémola | griesmeel
polenta, cornmeal, corn meal, grits | polenta, farina di mais | polenta, farine de maïs | Maisgrieß, Maismehl | harina de maíz | maïsmeel
starch | amido, fecola | fécule, amidon | Stärke | almidón, fécula | zetmeel
  cornflour, cornstarch, corn starch | amido di mais, maizena | fécule de maïs | Speisestärke, Maisstärke | maicena | maizena
  potato starch | fecola di patate | fécule de pomme de terre | Kartoffelstärke | fécula de patata | aardappelzetmeel
  tapioca | = | = | Tapioka | = | =
  arrowroot | maranta | = | Pfeilwurzelmehl | arrurruz | pijlwortel
`,
  },
  {
    name: "sugar and sweeteners",
    role: "ingredient",
    entries: `
sugar | zucchero | sucre | Zucker | azúcar | suiker
  caster sugar, superfine sugar, castor sugar | zucchero extrafine | sucre en poudre, sucre semoule | feinster Zucker | azúcar extrafino | fijne suiker
  granulated sugar | zucchero semolato | sucre cristallisé | Kristallzucker | azúcar granulado | kristalsuiker
  icing sugar, powdered sugar, confectioners sugar | zucchero a velo | sucre glace | Puderzucker, Staubzucker | azúcar glas | poedersuiker
  brown sugar | zucchero bruno | sucre roux, cassonade | brauner Zucker | azúcar moreno | bruine suiker, basterdsuiker
    demerara, turbinado | = | = | = | = | =
    muscovado | = | = | = | mascabado | =
  cane sugar | zucchero di canna | sucre de canne | Rohrzucker | azúcar de caña | rietsuiker
  coconut sugar | zucchero di cocco | sucre de coco | Kokosblütenzucker | azúcar de coco | kokosbloesemsuiker
  vanilla sugar | zucchero vanigliato | sucre vanillé | Vanillezucker | azúcar avainillado | vanillesuiker
sweetener | dolcificante | édulcorant | Süßstoff | edulcorante | zoetstof, zoetjes
  stevia | = | stévia | = | estevia | =
honey | miele | miel | Honig | miel | honing
maple syrup, maple | sciroppo d'acero | sirop d'érable | Ahornsirup | sirope de arce | ahornsiroop, esdoornsiroop
golden syrup | melassa chiara | mélasse claire | heller Sirup | sirope dorado | suikerstroop
treacle, molasses | melassa | mélasse | Melasse | melaza | melasse
agave, agave syrup, agave nectar | sciroppo d'agave | sirop d'agave | Agavendicksaft | sirope de agave | agavesiroop
glucose, glucose syrup, corn syrup | glucosio | = | Glukose, Glukosesirup | glucosa | glucosestroop
`,
  },
  {
    name: "baking",
    role: "ingredient",
    entries: `
yeast | lievito, lievito di birra | levure, levure de boulanger | Hefe, Germ | levadura | gist
nutritional yeast | lievito alimentare | levure maltée | Hefeflocken | levadura nutricional | edelgist
baking powder | lievito per dolci, lievito chimico | levure chimique | Backpulver | levadura química, polvo de hornear | bakpoeder
bicarbonate of soda, baking soda, bicarb | bicarbonato | bicarbonate | Natron | bicarbonato | zuiveringszout, baksoda
cream of tartar | cremor tartaro | crème de tartre | Weinstein | crémor tártaro | wijnsteenzuur
gelatine, gelatin | gelatina, colla di pesce | gélatine | = | gelatina | =
collagen | collagene | collagène | Kollagen | colágeno | collageen
isinglass | ittiocolla | ichtyocolle | Hausenblase | ictiocola | vislijm
cochineal, carmine, e120 | cocciniglia, carminio | cochenille, carmin | Karmin, Cochenille | cochinilla, carmín | karmijn, cochenille
shellac, e904 | gommalacca | gomme laque | Schellack | goma laca | schellak
beeswax, e901 | cera d'api | cire d'abeille | Bienenwachs | cera de abeja | bijenwas
animal rennet, calf rennet | caglio animale, caglio di vitello | présure animale, présure | tierisches Lab, Kälberlab | cuajo animal | dierlijk stremsel
agar, agar agar | = | = | = | = | =
pectin | pectina | pectine | Pektin | pectina | pectine
xanthan gum, xanthan | gomma di xantano | gomme xanthane | Xanthan | goma xantana | xanthaangom
vanilla | vaniglia | vanille | Vanille | vainilla | vanille
  vanilla pod, vanilla bean | baccello di vaniglia, bacca di vaniglia | gousse de vanille | Vanilleschote, Vanilleschoten | vaina de vainilla | vanillestokje, vanillestokjes
cocoa, cacao, cocoa powder | cacao | cacao | Kakao, Kakaopulver | cacao | cacao, cacaopoeder
cocoa butter | burro di cacao | beurre de cacao | Kakaobutter | manteca de cacao | cacaoboter
cocoa nib, cacao nib | granella di cacao | grué de cacao | Kakaonibs | nibs de cacao | cacaonibs
marzipan, almond paste | marzapane, pasta di mandorle | pâte d'amande, massepain | = | mazapán | marsepein, amandelspijs
food colouring, food coloring | colorante alimentare | colorant alimentaire | Lebensmittelfarbe | colorante alimentario | kleurstof
sprinkles, hundreds and thousands | codette, zuccherini | vermicelles en sucre | Zuckerstreusel | fideos de azúcar | hagelslag
rose water, rosewater | acqua di rose | eau de rose | Rosenwasser | agua de rosas | rozenwater
orange blossom water | acqua di fiori d'arancio | eau de fleur d'oranger | Orangenblütenwasser | agua de azahar | oranjebloesemwater
malt | malto | = | Malz | malta | mout
`,
  },
  {
    name: "rice",
    role: "ingredient",
    entries: `
rice | riso | riz | Reis | arroz | rijst
  basmati | = | = | Basmatireis | = | basmatirijst
  jasmine rice | riso jasmine | riz jasmin, riz thaï | Jasminreis | arroz jazmín | jasmijnrijst, pandanrijst
  risotto rice | riso per risotti | riz à risotto | Risottoreis | arroz para risotto | risottorijst
    arborio | = | = | = | = | =
    carnaroli | = | = | = | = | =
    vialone nano | = | = | = | = | =
  paella rice, bomba rice | riso per paella | riz à paella | Paellareis | arroz bomba | paellarijst
  sushi rice | riso per sushi | riz à sushi | Sushireis | arroz para sushi | sushirijst
  brown rice | riso integrale | riz complet | Naturreis, Vollkornreis | arroz integral | zilvervliesrijst
  wild rice | riso selvatico | riz sauvage | Wildreis | arroz salvaje | wilde rijst
  pudding rice | riso originario | riz rond | Rundkornreis | arroz redondo | dessertrijst
`,
  },
  {
    name: "grains",
    role: "ingredient",
    entries: `
oat, porridge oats, rolled oats | avena, fiocchi d'avena | avoine, flocons d'avoine | Hafer, Haferflocken | avena, copos de avena | haver, havermout, havervlokken
wheat | grano, frumento | blé | Weizen | trigo | tarwe
barley, pearl barley | orzo perlato | orge | Gerste, Graupen | cebada | gerst, gort
rye | segale | seigle | Roggen | centeno | rogge
spelt, farro | farro | épeautre | Dinkel | espelta | =
buckwheat | grano saraceno | sarrasin | Buchweizen | trigo sarraceno, alforfón | boekweit
millet | miglio | = | Hirse | mijo | gierst
quinoa | = | = | = | quinua | =
couscous | cuscus | = | = | cuscús | =
bulgur, bulgur wheat, bulghur | = | boulgour | = | = | =
freekeh | = | = | = | = | =
bran | crusca | son de blé | Kleie | salvado | zemelen
`,
  },
  {
    name: "pulses",
    role: "ingredient",
    entries: `
pulse, legume | legume, legumi | légumineuse, légumes secs | Hülsenfrucht, Hülsenfrüchte | legumbre | peulvrucht, peulvruchten
  bean | fagiolo | haricot | Bohne, Bohnen | alubia, judía, frijol | boon, bonen
    kidney bean | fagiolo rosso | haricot rouge | Kidneybohnen | alubia roja | kidneybonen
    black bean | fagiolo nero | haricot noir | schwarze Bohnen | frijol negro, alubia negra | zwarte bonen
    white bean | fagiolo bianco, fagioli bianchi | haricot blanc | weiße Bohnen | alubia blanca | witte bonen
      cannellini, cannellini bean | cannellini | haricot lingot | Cannellinibohnen | = | cannellinibonen
      haricot bean, navy bean | fagiolo tondino | haricot coco | Perlbohnen | alubia arrocina | kleine witte bonen
      butter bean, lima bean | fagiolo di Spagna | haricot de Lima | Limabohnen, Riesenbohnen | judión, garrofón | limabonen
    borlotti, borlotti bean, cranberry bean | borlotti | haricot borlotti | Borlottibohnen | alubia borlotti | borlottibonen
    pinto bean | fagiolo pinto | haricot pinto | Wachtelbohnen | alubia pinta | kievitsbonen
    black-eyed bean, black-eyed pea | fagiolo dall'occhio | cornille | Augenbohnen | carilla | zwartoogbonen
    mung bean | fagiolo mungo | haricot mungo | Mungbohnen | judía mungo | mungbonen
    flageolet | = | = | = | = | =
    baked beans | fagioli al pomodoro | haricots à la tomate | gebackene Bohnen | alubias con tomate | witte bonen in tomatensaus
    refried beans | fagioli rifritti | haricots frits | Bohnenmus | frijoles refritos | bonenpuree
  chickpea, garbanzo, chick pea, garbanzo bean | cece, ceci | pois chiche | Kichererbse, Kichererbsen | garbanzo | kikkererwt, kikkererwten
  lentil | lenticchia, lenticchie | lentille | Linse, Linsen | lenteja | linze, linzen
  split pea | piselli spezzati | pois cassés | Schälerbsen | guisante partido | spliterwten
  soya, soy, soya bean, soybean | soia | soja | Soja, Sojabohnen | soja | soja, sojabonen
`,
  },
  {
    name: "pasta and noodles",
    role: "preparation",
    entries: `
pasta | = | pâtes | Nudel, Nudeln, Teigwaren | = | =
  spaghetti, spag | spaghetti, spaghettini, spaghettoni | = | = | espagueti | =
  linguine | = | = | = | = | =
  bucatini | = | = | = | = | =
  capellini, angel hair | capellini, capelli d'angelo | cheveux d'ange | Engelshaar | cabello de ángel | =
  vermicelli | = | vermicelle | Fadennudeln | fideo | =
  tagliatelle | = | = | Bandnudeln | tallarín | =
  fettuccine, fettucine | = | = | = | = | =
  pappardelle | = | = | = | = | =
  penne | penne, pennette | = | = | plumas | =
  rigatoni | = | = | = | = | =
  ziti | = | = | = | = | =
  paccheri | = | = | = | = | =
  fusilli, rotini | = | torsades | Spirelli | espirales | =
  farfalle, bow tie pasta | = | = | = | pajaritas | =
  macaroni | maccheroni | macaroni, coquillettes | Makkaroni | macarrón | =
  conchiglie, pasta shells | = | = | Muschelnudeln | = | schelpjes
  orecchiette | = | = | = | = | =
  trofie | = | = | = | = | =
  orzo | risoni | = | Kritharaki | = | =
  lasagne, lasagna | = | = | = | lasaña | =
  cannelloni | = | = | = | canelón | =
  ravioli | = | ravioli, raviole | = | = | =
  tortellini | tortellini, tortelloni | = | = | = | =
  gnocchi | = | = | = | ñoqui | =
  spätzle | = | = | = | = | =
noodle | = | nouille | Asianudeln | fideos orientales | noedel, noedels, mie
  egg noodle | noodles all'uovo | nouilles aux œufs | Eiernudeln | fideos de huevo | eiermie, eiernoedels
  rice noodle | spaghetti di riso | nouilles de riz | Reisnudeln | fideos de arroz | rijstnoedels, mihoen
  glass noodle | spaghetti di soia | vermicelles de soja | Glasnudeln | fideos de cristal | glasnoedels
  udon | = | = | = | = | =
  soba | = | = | = | = | =
  ramen | = | = | = | = | =
rice paper | carta di riso | feuille de riz | Reispapier | papel de arroz | rijstpapier
`,
  },
  {
    name: "breakfast cereals",
    role: "preparation",
    entries: `
cereal | cereali | céréale | Cerealien, Frühstücksflocken | = | ontbijtgranen
  cornflakes, corn flakes | fiocchi di mais | pétales de maïs | = | copos de maíz | =
  granola | = | = | Knuspermüsli | = | cruesli
  muesli | = | = | Müsli | = | =
  porridge, oatmeal | = | bouillie d'avoine | Haferbrei | gachas | havermoutpap
`,
  },
];
