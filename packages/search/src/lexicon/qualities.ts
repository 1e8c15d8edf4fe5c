import type { Family } from "./family";

export const qualities: Family[] = [
  {
    name: "colours",
    role: "quality",
    entries: `
red | rosso, rossa, rossi, rosse | rouge, rouges | rot, rote, roter, rotes, roten | rojo, roja, rojos, rojas | rood, rode
green, grn | verde, verdi | vert, verte, verts, vertes | grün, grüne, grüner, grünes, grünen | verde, verdes | groen, groene
yellow | giallo, gialla, gialli, gialle | jaune, jaunes | gelb, gelbe, gelber, gelbes | amarillo, amarilla, amarillos, amarillas | geel, gele
white, wht | bianco, bianca, bianchi, bianche | blanc, blanche, blancs, blanches | weiß, weiße, weißer, weißes, weißen | blanco, blanca, blancos, blancas | wit, witte
black, blk | nero, nera, neri, nere | noir, noire, noirs, noires | schwarz, schwarze, schwarzer, schwarzes | negro, negra, negros, negras | zwart, zwarte
brown | bruno, bruna, bruni, brune | brun, brune, bruns, brunes | braun, braune, brauner, braunes | marrón, moreno, morena | bruin, bruine
blue | blu | bleu, bleue, bleus, bleues | blau, blaue, blauer, blaues | azul, azules | blauw, blauwe
purple | viola | violet, violette, violets, violettes | lila, violett | morado, morada, morados, moradas | paars, paarse
pink | rosa | rose, roses | rosa | rosado, rosada, rosados, rosadas | roze
golden | dorato, dorata, dorati, dorate | doré, dorée, dorés, dorées | goldgelb, goldene | dorado, dorados | gouden
dark | scuro, scura, scuri, scure | foncé, foncée | dunkel, dunkle, dunkler, dunkles | oscuro, oscura | donker, donkere
blonde, pale | biondo, bionda, chiaro, chiara | blond, blonde | hell, helle, heller | rubio, rubia | blond
`,
  },
  {
    name: "sizes and shapes",
    role: "quality",
    entries: `
baby | novello, novella, novelli, novelle | jeune, jeunes | Baby | = | =
mini, miniature | mignon | = | = | = | =
small, sml | piccolo, piccola, piccoli, piccole | petit, petite, petits, petites | klein, kleine, kleiner, kleines | pequeño, pequeña, pequeños, pequeñas | klein, kleine
medium, med | medio, media, medi, medie | moyen, moyenne, moyens, moyennes | mittel, mittelgroß, mittelgroße | mediano, mediana, medianos, medianas | middelgroot, middelgrote
large, big, lge, lrg | grande, grandi | grand, grande, gros, grosse, grosses | groß, große, großer, großes | grande, grandes | groot, grote
extra large, xl | grandissimo, grandissime | très gros | sehr groß | extragrande | extra groot
jumbo, giant, colossal | gigante, giganti | géant, géante, géants, géantes | Riesen | gigante, gigantes | reuze, reuzen
king | reale, reali | royal, royale, royales | Königs | = | konings
queen | regina | reine | = | reina | =
tiger | tigre | tigré, tigrée, tigrées | = | tigre | tijger
long | lungo, lunga, lunghi, lunghe | long, longue, longs, longues | lang, lange, langer | largo, larga, largos, largas | lang, lange
short | corto, corta, corti, corte | court, courte, courts, courtes | kurz, kurze | corto, corta, cortos, cortas | kort, korte
long grain | chicco lungo | long grain | Langkorn | grano largo | langkorrelig
round | tondo, tonda, tondi, tonde | rond, ronde, ronds, rondes | runde, runder | redondo, redonda | rond, ronde
flat, flat leaf | liscio, liscia | plat, plate, plats | glatt, glatte | liso, lisa | plat, platte
curly | riccio, riccia | frisé, frisés | kraus, krause | rizado, rizada | krul
thin, skinny | sottile, sottili | fin, fine | dünn, dünne | delgado, delgada | dun, dunne
thick, thick cut | spesso, spessa, spessi, spesse | épais, épaisse | dick, dicke | grueso, gruesa | dik, dikke
fine | fino, fine, fini | fin, fine, fins, fines | fein, feine, feiner, feines | fino, fina, finos, finas | fijn, fijne
coarse | grosso, grossa, grossi | grossier, grossière | grob, grobe, grober, grobes | gordo, gorda | grof, grove
`,
  },
  {
    name: "keeping",
    role: "quality",
    entries: `
fresh | fresco, fresca, freschi, fresche | frais, fraîche, fraîches | frisch, frische, frischer, frisches | fresco, fresca, frescos, frescas | vers, verse
frozen, frz, iqf, frzn, froz | surgelato, surgelata, surgelati, surgelate, congelato, congelata, congelati, congelate, surg, cong | surgelé, surgelée, surgelés, surgelées, congelé, congelée, surg | tiefgekühlt, tiefgekühlte, tiefgefroren, Tiefkühl, TK | congelado, congelada, congelados, congeladas, cong | diepvries, bevroren, dv
chilled | refrigerato, refrigerata | réfrigéré, réfrigérée | gekühlt, gekühlte | refrigerado, refrigerada | gekoeld, gekoelde
dried, dehydrated | secco, secca, secchi, secche, essiccato, essiccata, essiccati, essiccate | séché, séchée, séchés, séchées | getrocknet, getrocknete, getrockneter | seco, seca, secos, secas, deshidratado | gedroogd, gedroogde
freeze dried | liofilizzato, liofilizzata, liofilizzati | lyophilisé, lyophilisée | gefriergetrocknet | liofilizado, liofilizada | gevriesdroogd
tinned, canned | in scatola | en conserve, en boîte | Dosen, in der Dose | en lata, enlatado, en conserva | in blik
bottled | in bottiglia | en bouteille | Flaschen | embotellado, embotellada | in fles
draught, draft, keg | alla spina, fusto | pression, fût | vom Fass, Fass | de barril, barril | fust
vacuum packed, vac packed, vac pack | sottovuoto, s/v | sous vide, s/v | vakuumiert, vak | al vacío | vacuüm
long life, uht | a lunga conservazione, uht | longue conservation, uht | haltbar, haltbare, uht | uperizada, uht | houdbaar, houdbare, uht
pasteurised, pasteurized | pastorizzato, pastorizzata | pasteurisé, pasteurisée | pasteurisiert | pasteurizado, pasteurizada | gepasteuriseerd
smoked, smkd, smk | affumicato, affumicata, affumicati, affumicate, affum | fumé, fumée, fumés, fumées | geräuchert, geräucherte, geräucherter, Räucher, geräuch | ahumado, ahumada, ahumados, ahumadas | gerookt, gerookte
unsmoked, unsmkd | non affumicato | non fumé | ungeräuchert | no ahumado | ongerookt
cured | salmistrato | salaison | gepökelt | curado, curada, curados, curadas | gepekeld
uncured | non stagionato | non saumuré | ungepökelt | no curado | ongepekeld
aged, mature, matured | stagionato, stagionata, stagionati, invecchiato | affiné, affinée, vieux | gereift, gereifter | añejo, viejo, madurado | belegen, oude, gerijpt
dry aged | frollato, frollata | maturé, maturée | trocken gereift | madurado en seco | drooggerijpt
young | giovane, giovani | jeune | jung, junge, junger | joven, tierno | jong, jonge
pickled | sott'aceto | au vinaigre | eingelegt, eingelegte | encurtido, encurtida, en vinagre | ingelegd, ingelegde
in brine | in salamoia | en saumure | in Salzlake | en salmuera | in pekel
in oil | sott'olio | à l'huile | in Öl | en aceite | in olie
in water | al naturale | au naturel | in Wasser | al natural | =
in syrup | sciroppato, sciroppate | au sirop | in Sirup | en almíbar | op siroop
preserved | conservato, conservati | confit, confite, confits | konserviert | confitado, confitada | geconserveerd
candied, glacé, crystallised, crystallized | candito, candita, candite | cristallisé | kandiert, kandierte | escarchado, escarchada | gekonfijt, gekonfijte
fermented, cultured | fermentato, fermentata | fermenté, fermentée | fermentiert | fermentado, fermentada | gefermenteerd
live | vivo, viva, vivi, vive | vivant, vivante, vivants | lebend | vivo, viva, vivos | levend, levende
ripe | maturo, matura, maturi | mûr, mûrs | reif, reife | maduro, madura, maduros | rijp, rijpe
`,
  },
  {
    name: "cutting",
    role: "quality",
    entries: `
whole, whl | intero, intera, interi, intere | entier, entière, entiers, entières | ganz, ganze, ganzer, ganzes | entero, entera, enteros, enteras | heel, hele
chopped, chpd | tritato, tritata, tritati, tritate, a pezzi | concassé, concassée, concassées | gehackt, gehackte, stückig, stückige | troceado, troceada, troceados | gehakte, fijngesneden
sliced, slcd | affettato, affettata, a fette | tranché, tranchée, tranchés, émincé, émincés | geschnitten, geschnittene, geschn | loncheado, laminado, en rodajas, en lonchas | gesneden, gesn
diced, cubed, dcd | a cubetti, a dadini | en dés | gewürfelt, gewürfelte | en dados | in blokjes
minced, ground, grnd | macinato, macinata, macinati, macinate | haché, hachée, moulu, moulue | gemahlen, gemahlene, gemahlener | molido, molida, molidos, picado, picada | gemalen
grated, shredded, grtd | grattugiato, grattugiata, gratt | râpé, râpée, râpés, râpées | gerieben, geriebene, geriebener, geraspelt, ger | rallado, rallada | geraspt, geraspte
crushed, cracked | frantumato, frantumata | écrasé, écrasée, pilé, pilée | zerstoßen, geschrotet | triturado, triturada | geplet, gekneusd
flaked, slivered | a lamelle | effilé, effilée, effilées | gehobelt, gehobelte | fileteado, fileteada | geschaafd, geschaafde
shaved | a scaglie | en copeaux | hauchdünn | en virutas | flinterdun
crumbled | sbriciolato, sbriciolata | émietté, émiettée | zerbröselt | desmenuzado, desmigado | verkruimeld
halved | a metà | coupé en deux | halbiert, halbierte | en mitades | gehalveerd
desiccated | disidratato, disidratata | déshydraté, déshydratée | Raspel | desecado | gedroogde
powdered | in polvere | en poudre | pulverisiert | en polvo | in poedervorm
peeled, pld, p&d | sbucciato, sbucciate, pelato, pelata, pelate | pelé, pelée, pelées, épluché, épluchées | geschält, geschälte | pelado, pelada, pelados, peladas | geschild, geschilde, gepeld, gepelde
shelled | sgusciato, sgusciata, sgusciati, sgusciate, sgusc | décortiqué, décortiquée, décortiquées | ausgelöst | descascarado | gedopt
shell on, in shell | con guscio | en coque | mit Schale | con cáscara | ongepeld
pitted, stoned, no stone | denocciolato, denocciolate, senza nocciolo, denocc | dénoyauté, dénoyautées, sans noyau, dénoy | entsteint, entsteinte, ohne Stein | deshuesada, deshuesadas, sin hueso, s/hueso | ontpit, zonder pit
seedless | apirena | épépiné | kernlos, kernlose | despepitado | pitloos, pitloze
boneless, bnls, b/less, no bone, without bone, b/l, b/r | disossato, disossata, disossati, senza osso, s/osso | désossé, désossée, désossés, sans os, s/os | entbeint, ohne Knochen, o. Kn. | deshuesado, deshuesados, sin hueso, s/hueso | ontbeend, zonder been, zonder bot, z/b
bone in, on the bone | con osso | avec os | mit Knochen | con hueso | met been
skinless, s/less, skin off, no skin, without skin, sknls | spellato, spellata, senza pelle, s/pelle | dépiauté, sans peau, s/peau | enthäutet, ohne Haut, o. Haut | despellejado, sin piel, s/piel | ontveld, zonder vel, z/vel
skin on, s/on | con pelle, c/pelle | avec peau | mit Haut, m. Haut | con piel, c/piel | met vel, m/vel
trimmed | mondato, mondati | paré, parée | pariert | recortado | panklaar
cleaned, gutted | pulito, pulita, puliti, eviscerato | nettoyé, vidé, vidée | ausgenommen, küchenfertig | limpio, limpia, eviscerado | schoongemaakt
deveined, p&d | devenato | déveiné, déveinées | entdarmt | desvenado | ontdarmd
washed | lavato, lavata, lavati, lavate | lavé, lavée, lavées | gewaschen, gewaschene | lavado, lavada | gewassen
rolled | arrotolato | roulé, roulée | gerollt | enrollado | gerold
pulled | sfilacciato | effiloché | gezupft | deshilachado, mechada | =
streaky | venato | entrelardé | durchwachsen | veteado | doorregen
lean | magro, magra, magri | maigre, maigres | mager, mageres | magro, magra | mager, magere
`,
  },
  {
    name: "cooking",
    role: "quality",
    entries: `
raw, uncooked | crudo, cruda, crudi, crude | cru, crue, crus, crues | roh, rohe, roher, rohes | crudo, cruda, crudos, crudas | rauw, rauwe
cooked, ckd | cotto, cotta, cotti, cotte | cuit, cuite, cuits, cuites | gekocht, gekochte, gekochter, gegart, gek | cocido, cocida, cocidos, cocidas | gekookt, gekookte
precooked, part baked, par baked | precotto, precotta, precotti | précuit, précuite | vorgekocht, vorgebacken | precocido, precocida | voorgekookt, voorgebakken
roasted, roast | arrosto, arrostito, arrostiti | rôti, rôtie, rôtis, torréfié | geröstet, geröstete, gerösteter | asado, asada, asados | geroosterd, geroosterde, gebrand
toasted | tostato, tostata, tostati, tostate | toasté, toastée | getoastet | tostado, tostados, tostadas | getoast
grilled, chargrilled | grigliato, grigliata, grigliati, grigliate | grillé, grillée, grillés, grillées | gegrillt, gegrillte | a la parrilla | gegrild, gegrilde
fried | fritto, fritta, fritti, fritte | frit, frite, frits | frittiert, gebraten | frito, frita, fritos, fritas | gefrituurd
baked | al forno | au four | gebacken, gebackene | al horno, horneado | gebakken
boiled, hard boiled | lesso, lessi, bollito, sodo, sode | bouilli, bouillie | hartgekocht | hervido, hervida | hardgekookt
steamed | al vapore | à la vapeur | gedämpft | al vapor | gestoomd
braised, stewed | brasato, brasata | braisé, braisée | geschmort | braseado | gestoofd
blanched | sbollentato | blanchi, blanchie, mondé, mondées | blanchiert, blanchierte | escaldado, repelada | geblancheerd
parboiled, easy cook | = | étuvé | = | vaporizado | =
breaded | impanato, impanata, impanati | pané, panée, panés | paniert, panierte | empanado, empanados | gepaneerd, gepaneerde
battered | in pastella | en beignet | im Backteig | rebozado, rebozada | in beslag
marinated | marinato, marinati, marinate | mariné, marinée, marinés | mariniert, marinierte | marinado, adobado | gemarineerd, gemarineerde
seasoned, spiced | speziato, speziata, condito | assaisonné, épicé, épicée | gewürzt, gewürzte | sazonado, especiado | gekruid, gekruide
stuffed, filled | ripieno, ripiena, ripieni, ripiene, farcito | farci, farcie, farcis, fourré | gefüllt, gefüllte | relleno, rellena, rellenos, rellenas | gevuld, gevulde
glazed | glassato, glassata | laqué, laquée | glasiert | glaseada | geglazuurd
coated, covered | ricoperto, ricoperti | enrobé, enrobée | überzogen | recubierto | omhuld
caramelised, caramelized | caramellato, caramellate | caramélisé, caramélisés | karamellisiert | caramelizado, caramelizada | gekarameliseerd
whipped | montato, montata | fouetté, fouettée | geschlagen | montado, montada | geklopt
instant | istantaneo, solubile | instantané, soluble | löslich, löslicher | instantáneo, soluble | oplos
ready to eat | pronto, pronta, pronti | prêt à manger | verzehrfertig | listo para comer | kant-en-klaar
concentrated, concentrate | concentrato, concentrata | concentré, concentrée | konzentriert, Konzentrat | concentrado, concentrada | geconcentreerd
liquid | liquido, liquida | liquide | flüssig, flüssige | líquido, líquida | vloeibaar, vloeibare
`,
  },
  {
    name: "taste and texture",
    role: "quality",
    entries: `
salted, sltd | salato, salata, salati, salate | salé, salée, salés, salées, demi-sel, 1/2 sel | gesalzen, gesalzene | salado, salada, salados, saladas, con sal, c/sal | gezouten
unsalted, unsltd | non salato, non salati, senza sale, s/sale | doux, non salé, sans sel, ss sel | ungesalzen, ungesalzene | no salado, sin sal, s/sal | ongezouten
sweet | dolce, dolci | sucré, douce, douces | süß, süße, süßer, süßes | dulce, dulces | zoet, zoete
sweetened | zuccherato, zuccherata | sucrée, sucrés | gesüßt, gezuckert | azucarado, azucarada | gezoet, gezoete
unsweetened | non zuccherato | non sucré | ungesüßt, ungesüßte | no azucarado | ongezoet, ongezoete
sour | acido, acida, aspro | aigre, acide | sauer, saure, saurer | agrio, agria, ácido | zuur, zure
bitter | amaro, amara, amari, amare | amer, amère | bitter, bittere | amargo, amarga | bitter, bittere
spicy, hot | piccante, piccanti | piquant, piquante | scharf, scharfe, scharfer | picante, picantes | pittig, pittige, heet
mild | delicato, delicata | doux | mild, milde, milder | suave | mild, milde
strong, sharp | forte, forti | fort, forte | kräftig, stark | fuerte | sterk, sterke
dry, brut | secco | sec, sèche, secs | trocken, trockener | seco | droog, droge
plain, unflavoured, unflavored | semplice | nature | Natur | = | naturel
flavoured, flavored, flavour, flavor | aromatizzato, gusto | aromatisé, saveur, goût | Geschmack | sabor | smaak
smooth, creamy | cremoso, cremosa | onctueux, crémeux | cremig | cremoso, cremosa | romig, romige
crunchy, crispy | croccante, croccanti | croquant, croustillant | knusprig, knusprige | crujiente | knapperig, krokant
chunky | a pezzettoni | avec morceaux | mit Stücken | con trozos | met stukjes
soft | morbido, morbida | mou, moelleux | weich, weiche | blando, blanda | zacht, zachte
hard | duro, dura | dur, dure | hart, harte | duro, dura | hard, harde
firm | compatto | ferme | fest, feste | firme | stevig, stevige
silken | vellutato | soyeux | Seiden | sedoso | zijden
waxy | a pasta soda | à chair ferme | festkochend, festkochende, festk | cerosa | vastkokend, vastkokende
floury | farinoso, farinose | farineux, farineuse | mehligkochend, mehligkochende, mehligk | harinosa | kruimig, kruimige
sparkling, carbonated, fizzy, spkl, sprk | frizzante, frizzanti, gassato, gassata | pétillant, pétillante, gazeux, gazeuse | sprudelnd, mit Kohlensäure | con gas, espumoso | bruisend, bruisende
still | liscia, fermo | plate, tranquille | still, stilles | sin gas | koolzuurvrij
cloudy, unfiltered | non filtrato | trouble, non filtré | naturtrüb | turbio | troebel
clear, runny | limpido | limpide | klar, klare | claro, clara | helder, heldere
light, lite | leggero, leggera | léger, légère, allégé, allégée | leicht, leichte | ligero, ligera | licht, lichte
low fat, reduced fat, lowfat | a basso contenuto di grassi | pauvre en matières grasses | fettarm, fettarme | bajo en grasa | vetarm
low salt, low sodium, reduced salt, reduced sodium, less salt, less sodium, lower sodium | iposodico, iposodica, poco sale | pauvre en sel, réduit en sel | salzarm, salzarme, salzreduziert | bajo en sal, baja en sal | zoutarm, zoutarme, minder zout
low sugar, reduced sugar, less sugar, lower sugar | pochi zuccheri, meno zuccheri | allégé en sucres, réduit en sucres | zuckerarm, zuckerreduziert | bajo en azúcar, baja en azúcar | suikerarm, minder suiker
full fat | tutta panna | non écrémé | vollfett | con toda su grasa | vol, volle
skimmed, skim, nonfat | scremato, scremata | écrémé, écrémée | entrahmt | desnatado, desnatada | afgeroomd
decaf, decaffeinated | decaffeinato | décaféiné, déca | entkoffeiniert | descafeinado | decafé
lactose | lattosio | = | Laktose | lactosa | =
`,
  },
  {
    name: "grade and rearing",
    role: "quality",
    entries: `
wholemeal, whole wheat, wholegrain, whole grain, wholewheat, w/meal | integrale, integrali | complet, complète, complets, complètes | Vollkorn | integral, integrales | volkoren
multigrain, seeded | multicereali | multicéréales | Mehrkorn | multicereales | meergranen
durum | grano duro | blé dur | Hartweizen | trigo duro | harde tarwe
self-raising, self-rising, s/r | autolievitante | avec levure | selbsttreibend | leudante | zelfrijzend
extra virgin, xv, ex virgin | extravergine, extra vergine | vierge extra, extra vierge, v.e. | nativ extra | virgen extra, v.e. | extra vierge
virgin | vergine | vierge | nativ, natives | virgen | vierge
cold pressed | spremuto a freddo | pressé à froid | kaltgepresst | prensado en frío | koudgeperst
refined | raffinato, raffinata | raffiné, raffinée | raffiniert | refinado, refinada | geraffineerd
unrefined | grezzo, grezza | non raffiné | unraffiniert | no refinado | ongeraffineerd
pure | puro, pura | pur, pure | rein, reine, reiner | puro, pura | puur, zuiver
natural | naturale, naturali | naturel, naturelle | natürlich, natürliche | = | natuurlijk
free range, f/r | allevato all'aperto, ruspante | plein air, fermier | Freiland, Freilandhaltung | campero, camperos, de corral | vrije uitloop
barn, cage free | allevate a terra | au sol | Bodenhaltung | de suelo | scharrel
corn fed | allevato a mais | nourri au maïs | maisgefüttert | alimentado con maíz | maïsgevoerd
grass fed | allevato al pascolo | nourri à l'herbe | Weide | de pasto | grasgevoerd
wild, wild caught | selvatico, selvatica, selvatici, selvaggio | sauvage, sauvages | wild, wilde, wilder | salvaje, silvestre, silvestres | wild, wilde
farmed | allevato, di allevamento | d'élevage | Zucht | de piscifactoría | gekweekt
line caught | pescato all'amo | de ligne | geangelt | de anzuelo | lijngevangen
heritage, heirloom | antico, antichi | ancien, ancienne, anciennes | alte Sorte | tradicional | ouderwets
mixed, assorted | misto, mista, misti, miste, assortiti | mélangé, mélangés, assorti, assortis | gemischt, gemischte | mixto, mixta, variado, variados | gemengd, gemengde
loose | sfuso, sfusa, sfusi | en vrac | lose | a granel | los, losse
artisan, homemade | artigianale, artigianali | artisanal, artisanale | hausgemacht | artesano, artesana, casero | ambachtelijk
disposable | monouso | jetable, jetables | Einweg | desechable, desechables | wegwerp
compostable | compostabile | = | kompostierbar | = | composteerbaar
`,
  },
];
