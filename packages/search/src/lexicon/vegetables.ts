import type { Family } from "./family";

export const vegetables: Family[] = [
  {
    name: "vegetables",
    role: "ingredient",
    entries: `
vegetable, veg, veggie | verdura, ortaggio, ortaggi | légume | Gemüse | verdura, hortaliza | groente, groenten
  root vegetable, root veg | ortaggio a radice | légume racine | Wurzelgemüse | hortaliza de raíz | knolgroente, wortelgroente
  mixed vegetables, mixed veg | verdure miste | macédoine de légumes | Mischgemüse | menestra | gemengde groenten
`,
  },
  {
    name: "potatoes",
    role: "ingredient",
    kindOf: "vegetable",
    entries: `
potato, spud, pots | patata | pomme de terre, pommes de terre, patate, pdt | Kartoffel, Kartoffeln, Erdapfel, Erdäpfel | patata, papa | aardappel, aardappelen, aardappels
  new potato, salad potato | patata novella, patate novelle | pomme de terre nouvelle, pomme de terre grenaille | Frühkartoffel, Frühkartoffeln | patata nueva | krieltje, krieltjes
  baking potato, jacket potato | patata da forno | pomme de terre à four | Ofenkartoffel, Ofenkartoffeln | patata para asar | pofaardappel
  maris piper | = | = | = | = | =
  king edward | = | = | = | = | =
  russet | = | = | = | = | =
  yukon gold | = | = | = | = | =
sweet potato | patata dolce, patate dolci, patata americana | patate douce | Süßkartoffel, Süßkartoffeln | boniato, batata | zoete aardappel, zoete aardappelen
yam | igname | igname | Yamswurzel | ñame | yamwortel
cassava, manioc | manioca | manioc | Maniok | yuca | cassave
`,
  },
  {
    name: "root vegetables",
    role: "ingredient",
    kindOf: "root vegetable",
    entries: `
carrot | carota | carotte | Karotte, Karotten, Möhre, Möhren | zanahoria | wortel, wortels, wortelen, peen
parsnip | pastinaca | panais | Pastinake, Pastinaken | chirivía | pastinaak
beetroot, beet | barbabietola | betterave | Rote Bete, Rote Beete | remolacha | biet, bieten, rode biet
turnip | rapa | navet | Speiserübe, Mairübe | nabo | raap, meiraap
swede, rutabaga | navone | rutabaga | Steckrübe, Steckrüben | colinabo | koolraap
celeriac, celery root | sedano rapa | céleri-rave | Knollensellerie | apionabo | knolselderij
radish | ravanello | radis | Radieschen, Rettich | rábano, rabanito | radijs, radijsjes
  daikon, mooli | = | = | = | = | rettich
jerusalem artichoke, sunchoke | topinambur | topinambour | Topinambur | tupinambo | aardpeer
salsify | scorzonera | salsifis | Schwarzwurzel, Schwarzwurzeln | salsifí | schorseneer, schorseneren
kohlrabi | cavolo rapa | chou-rave | = | colirrábano | koolrabi
water chestnut | castagna d'acqua | châtaigne d'eau | Wasserkastanie, Wasserkastanien | castaña de agua | waterkastanje
`,
  },
  {
    name: "onions and garlic",
    role: "ingredient",
    kindOf: "vegetable",
    entries: `
onion | cipolla | oignon | Zwiebel, Zwiebeln | cebolla | ui, uien
  spring onion, scallion, green onion, salad onion | cipollotto | oignon nouveau, cébette | Frühlingszwiebel, Frühlingszwiebeln, Lauchzwiebel, Lauchzwiebeln | cebolleta | lente-ui, bosui, bosuien
  pearl onion, silverskin onion | cipollina | oignon grelot | Perlzwiebel, Silberzwiebeln | cebollita | zilverui, zilveruitjes
shallot | scalogno | échalote | Schalotte, Schalotten | chalota | sjalot, sjalotten
leek | porro | poireau | Lauch, Porree | puerro | prei
garlic | aglio | ail | Knoblauch | ajo | knoflook
`,
  },
  {
    name: "ginger and hot roots",
    role: "ingredient",
    entries: `
ginger, root ginger, ginger root | zenzero | gingembre | Ingwer | jengibre | gember
galangal | galanga | galanga | Galgant | galanga | laos
horseradish | rafano | raifort | Meerrettich, Kren | rábano picante | mierikswortel
wasabi | = | = | = | = | =
`,
  },
  {
    name: "tomatoes",
    role: "ingredient",
    kindOf: "vegetable",
    entries: `
tomato, toms | pomodoro | tomate | Tomate, Tomaten, Paradeiser | tomate, jitomate | tomaat, tomaten
  cherry tomato, cherry toms | pomodorino, ciliegino, pomodoro ciliegino | tomate cerise | Kirschtomate, Kirschtomaten, Cherrytomaten | tomate cherry | cherrytomaat, cherrytomaten, kerstomaten
  grape tomato | datterino | tomate olivette | Datteltomate, Datteltomaten | tomate dátil | snoeptomaat, snoeptomaten
  plum tomato, roma tomato | pomodoro perino | tomate allongée, tomate roma | Eiertomaten, Romatomaten | tomate pera | pruimtomaat, pruimtomaten
    san marzano | = | = | = | = | =
  beef tomato, beefsteak tomato | cuore di bue | tomate cœur de bœuf | Fleischtomate, Fleischtomaten | tomate corazón de buey | vleestomaat, vleestomaten
  vine tomato | pomodoro a grappolo | tomate grappe | Rispentomaten, Strauchtomaten | tomate en rama | trostomaat, trostomaten
  peeled tomato | pelati, pomodori pelati | tomate pelée | geschälte Tomaten | tomate pelado | gepelde tomaten
  sun-dried tomato, sundried tomato | pomodoro secco, pomodori secchi | tomate séchée | getrocknete Tomaten | tomate seco | zongedroogde tomaten
tomatillo | = | tomatille | = | = | =
`,
  },
  {
    name: "peppers and chillies",
    role: "ingredient",
    kindOf: "vegetable",
    entries: `
bell pepper, sweet pepper, capsicum, pepper | peperone | poivron | Paprika, Paprikaschote, Paprikaschoten | pimiento | paprika, paprika's
  piquillo pepper, piquillo | piquillo | piquillo | Piquillo | pimiento del piquillo | piquillo
  padrón pepper | peperone di Padrón | piment de Padrón | Bratpaprika | pimiento de Padrón | padronpeper
chilli, chili, chile, chillies, chilies, chilli pepper, chili pepper, chile pepper, hot pepper | peperoncino | piment | Chili, Chilischote, Chilischoten | guindilla, chile, ají | chilipeper, chilipepers, Spaanse peper
  jalapeño, jalapeño pepper | = | = | = | = | =
  habanero, habanero pepper | = | = | = | = | =
  scotch bonnet | = | = | = | = | =
  chipotle, chipotle pepper | = | = | = | = | =
  poblano, poblano pepper | = | = | = | = | =
`,
  },
  {
    name: "squashes and summer vegetables",
    role: "ingredient",
    kindOf: "vegetable",
    entries: `
courgette, zucchini | zucchina, zucchino | = | Zucchini | calabacín | =
aubergine, eggplant | melanzana | = | Aubergine, Auberginen, Melanzani | berenjena | =
cucumber, cuke | cetriolo | concombre | Gurke, Gurken, Salatgurke | pepino | komkommer, komkommers
squash | zucca | courge | Kürbis, Kürbisse | calabaza | pompoen, pompoenen
  pumpkin | zucca gialla | potiron, citrouille | Riesenkürbis, Hokkaido | calabaza común | reuzenpompoen
  butternut squash, butternut | zucca violina | courge butternut, doubeurre | Butternusskürbis | calabaza cacahuete | flespompoen
  acorn squash | zucca ghianda | courge poivrée | Eichelkürbis | calabaza bellota | eikelpompoen
  spaghetti squash | zucca spaghetti | courge spaghetti | Spaghettikürbis | calabaza espagueti | spaghettipompoen
okra | gombo | gombo | = | quimbombó | =
avocado, avo | = | avocat | = | aguacate | avocado, avocado's
sweetcorn, corn, sweet corn, maize | mais, granoturco | maïs | Mais, Zuckermais | maíz | maïs
  corn on the cob | pannocchia | épi de maïs | Maiskolben | mazorca | maïskolf, maïskolven
`,
  },
  {
    name: "cabbages",
    role: "ingredient",
    kindOf: "vegetable",
    entries: `
cabbage | cavolo, cavolo cappuccio | chou, choux | Kohl, Weißkohl | col, repollo | kool, witte kool
  red cabbage | cavolo rosso | chou rouge | Rotkohl, Blaukraut | lombarda | rodekool, rode kool
  savoy cabbage | verza | chou de Milan | Wirsing | col de Saboya | savooiekool
  hispi cabbage, pointed cabbage | cavolo a punta | chou pointu | Spitzkohl | col picuda | spitskool
  chinese leaf, napa cabbage, chinese cabbage | cavolo cinese | chou chinois | Chinakohl | col china | Chinese kool
kale | cavolo riccio | chou frisé | Grünkohl | col rizada | boerenkool
  cavolo nero, lacinato kale | = | chou noir | Schwarzkohl | col negra | palmkool
cauliflower, cauli | cavolfiore | chou-fleur, choux-fleurs | Blumenkohl, Karfiol | coliflor | bloemkool
broccoli, broc | broccolo | brocoli | Brokkoli | brócoli, brécol | =
  tenderstem, broccolini | broccoletti | bimi | Spargelbrokkoli | bimi | bimi
romanesco | broccolo romanesco | chou romanesco | = | = | =
brussels sprout, brussel sprout | cavoletto di Bruxelles, cavoletti di Bruxelles | chou de Bruxelles, choux de Bruxelles | Rosenkohl | col de Bruselas, coles de Bruselas | spruitjes, spruiten
pak choi, bok choy | = | = | = | = | paksoi
spring greens, collard greens, collards | cavolo da foglia | chou cavalier | Blattkohl | berza | bladkool
turnip tops, broccoli rabe | cime di rapa, friarielli | brocoli-rave | Stängelkohl | grelos | raapstelen
`,
  },
  {
    name: "salad leaves",
    role: "ingredient",
    kindOf: "vegetable",
    entries: `
lettuce | lattuga | laitue | Kopfsalat, Blattsalat | lechuga | sla, kropsla
  iceberg, iceberg lettuce | = | = | Eisbergsalat | = | ijsbergsla
  cos, romaine, romaine lettuce | lattuga romana | laitue romaine | Römersalat, Romanasalat | lechuga romana | Romeinse sla
  little gem, gem lettuce | = | sucrine | Salatherzen | cogollo | =
  butterhead lettuce, butter lettuce | lattuga cappuccio | laitue beurre | Buttersalat | lechuga trocadero | botersla
  lollo rosso | = | = | = | = | =
rocket, arugula | rucola | roquette | Rucola, Rauke | rúcula | rucola
spinach | spinacio, spinaci | épinard | Spinat, Blattspinat | espinaca | spinazie
chard, swiss chard | bietola | blette | Mangold | acelga | snijbiet
watercress | crescione | cresson | Brunnenkresse | berro | waterkers
cress | crescione inglese | cresson alénois | Kresse | mastuerzo | tuinkers
lamb's lettuce, corn salad | valeriana, songino | mâche | Feldsalat | canónigo | veldsla
chicory, belgian endive | indivia belga, cicoria | endive, chicon | Chicorée | endibia | witlof, witloof
endive, frisée, escarole | indivia, scarola | frisée, scarole | Endivie, Endivien | escarola | andijvie
radicchio | = | trévise | = | achicoria roja | roodlof
mixed leaves, mesclun, spring mix, salad leaves | misticanza | mesclun | Pflücksalat | mézclum | gemengde sla
microgreens, micro herbs | micro ortaggi | micro-pousses | = | microbrotes | microgroenten
bean sprout, beansprout | germogli di soia | pousses de soja | Sojasprossen | brotes de soja | taugé
`,
  },
  {
    name: "stalks and shoots",
    role: "ingredient",
    kindOf: "vegetable",
    entries: `
asparagus | asparago, asparagi | asperge | Spargel | espárrago | asperge, asperges
celery | sedano | céleri | Sellerie, Staudensellerie | apio | selderij, bleekselderij
fennel | finocchio | fenouil | Fenchel | hinojo | venkel
artichoke | carciofo, carciofini | artichaut | Artischocke, Artischocken | alcachofa | artisjok, artisjokken
bamboo shoot | germogli di bambù | pousses de bambou | Bambussprossen | brotes de bambú | bamboescheuten
palm heart, hearts of palm | cuori di palma | cœur de palmier | Palmherzen | palmito | palmharten
samphire | salicornia | salicorne | Queller | salicornia | zeekraal
seaweed | alga, alghe | algue | Alge, Algen, Seetang | alga | zeewier
  nori | = | = | = | = | =
  kombu, kelp | = | = | = | = | =
  wakame | = | = | = | = | =
`,
  },
  {
    name: "fresh peas and beans",
    role: "ingredient",
    kindOf: "vegetable",
    entries: `
pea, garden pea, petits pois | pisello, pisellini | petit pois, pois | Erbse, Erbsen | guisante | erwt, erwten, doperwten
  mangetout, snow pea | taccola | pois gourmand | Zuckerschote, Zuckerschoten | tirabeque | peultjes
  sugar snap, sugar snap pea, snap pea | pisello mangiatutto | pois croquant | Knackerbsen | guisante dulce | sugarsnaps
green bean, french bean, fine bean, string bean | fagiolino | haricot vert | grüne Bohnen, Prinzessbohnen | judía verde | sperzieboon, sperziebonen
runner bean | fagiolo corallo | haricot plat | Stangenbohnen | judía plana | snijboon, snijbonen
broad bean, fava bean | fava | fève | dicke Bohnen, Saubohnen | haba | tuinboon, tuinbonen
edamame | = | = | = | = | =
`,
  },
  {
    name: "mushrooms",
    role: "ingredient",
    entries: `
mushroom, shroom, mush | fungo, funghi | champignon | Pilz, Pilze | seta, champiñón, hongo | paddenstoel, paddenstoelen
  button mushroom | prataiolo | champignon de Paris | Champignon, Champignons | champiñón blanco | champignon, champignons
  chestnut mushroom, cremini | champignon crema | champignon brun | Egerling, Egerlinge | champiñón marrón | kastanjechampignon, kastanjechampignons
  portobello, portabella | = | = | = | = | =
  porcini, cep | porcino, porcini | cèpe | Steinpilz, Steinpilze | boletus | eekhoorntjesbrood
  chanterelle | finferlo, gallinaccio | girolle | Pfifferling, Pfifferlinge | rebozuelo | cantharel, cantharellen
  morel | spugnola | morille | Morchel, Morcheln | colmenilla | morielje, morieljes
  oyster mushroom | pleurotus | pleurote | Austernpilz, Austernpilze | seta de ostra | oesterzwam, oesterzwammen
  shiitake | = | = | = | = | =
  enoki | = | = | = | = | =
truffle | tartufo | truffe | Trüffel | trufa | truffel, truffels
`,
  },
  {
    name: "herbs",
    role: "ingredient",
    entries: `
herb | erba aromatica, erbe aromatiche, erbe | herbe, fines herbes | Kräuter | hierba, hierba aromática | kruiden
  basil | basilico | basilic | Basilikum | albahaca | basilicum
  parsley | prezzemolo | persil | Petersilie | perejil | peterselie
  coriander, cilantro | coriandolo | coriandre | Koriander | cilantro | koriander
  mint | menta | menthe | Minze | menta, hierbabuena | munt
    peppermint | menta piperita | menthe poivrée | Pfefferminze | menta piperita | pepermunt
    spearmint | menta romana | menthe verte | Krauseminze | menta verde | aarmunt
  rosemary | rosmarino | romarin | Rosmarin | romero | rozemarijn
  thyme | timo | thym | Thymian | tomillo | tijm
  sage | salvia | sauge | Salbei | salvia | salie
  oregano | origano | origan | = | orégano | =
  marjoram | maggiorana | marjolaine | Majoran | mejorana | marjolein
  dill | aneto | aneth | = | eneldo | dille
  chive | erba cipollina | ciboulette | Schnittlauch | cebollino | bieslook
  tarragon | dragoncello | estragon | Estragon | estragón | dragon
  chervil | cerfoglio | cerfeuil | Kerbel | perifollo | kervel
  bay leaf, bay leaves | alloro | laurier | Lorbeer, Lorbeerblätter | laurel | laurier, laurierblad
  lemongrass, lemon grass | citronella | citronnelle | Zitronengras | hierba limón | citroengras, sereh
  sorrel | acetosa | oseille | Sauerampfer | acedera | zuring
  wild garlic, ramsons | aglio orsino | ail des ours | Bärlauch | ajo de oso | daslook
  lemon balm | melissa | mélisse | Zitronenmelisse | melisa | citroenmelisse
  lavender | lavanda | lavande | Lavendel | lavanda | lavendel
  lime leaf, lime leaves | foglie di lime | feuilles de combava | Limettenblätter | hojas de lima | limoenblad
  curry leaf, curry leaves | foglie di curry | feuilles de curry | Curryblätter | hojas de curry | kerrieblad
  herbes de provence | erbe di Provenza | = | Kräuter der Provence | hierbas provenzales | Provençaalse kruiden
`,
  },
  {
    name: "tomato preserves",
    role: "ingredient",
    entries: `
passata, sieved tomatoes | passata di pomodoro, passata | coulis de tomate | passierte Tomaten | tomate tamizado | gezeefde tomaten
tomato purée, tomato paste, tomato concentrate | concentrato di pomodoro | concentré de tomate | Tomatenmark | concentrado de tomate | tomatenpuree
`,
  },
];
