import type { Family } from "./family";

export const parts: Family[] = [
  {
    name: "cuts of meat and fish",
    role: "part",
    entries: `
breast, brst | petto | poitrine, suprême | Brust | pechuga | borst
thigh | sovracoscia, sovracosce | haut de cuisse | Oberkeule, Oberschenkel | contramuslo | dij, dijen
drumstick | fuso, fusi | pilon | Unterkeule, Unterschenkel | jamoncito | =
leg | coscia, cosce, cosciotto | cuisse, gigot | Keule, Keulen, Schenkel | muslo, pierna | bout, bouten, poot
wing | ala, ali, alette | aile | Flügel | ala, alita | vleugel, vleugels
fillet, filet, flt, flts | filetto | filet | Filet, Filets | filete | filet, filets
tenderloin | filetto | filet mignon | Lende | solomillo | haas, haasje
tenders, goujon | straccetti | aiguillette | Innenfilet | solomillito | haasjes
loin | lombo, lonza, lombata | longe | Rücken | lomo | lende
saddle | sella | selle, râble | Sattel | silla | zadel
chop | braciola | côte, côtelette | Kotelett, Koteletts | chuleta | karbonade, kotelet
cutlet, escalope | scaloppina | escalope | Schnitzel | escalope | lapje, lapjes
steak | bistecca, trancio | steak, pavé, darne | Steak | bistec | biefstuk
mince, minced meat | macinato, carne macinata | viande hachée | Hack, Hackfleisch | carne picada | gehakt
shoulder, shldr | spalla | épaule | Schulter | paletilla | schouder
belly | pancia, ventresca | ventre | Bauch | ventresca | buik
rib | costola, costoletta | travers | Rippe, Rippchen | costilla | rib, ribben
rack | carré | carré | Karree | carré | =
shank, shin, hock | stinco | jarret | Haxe, Hachse | jarrete, codillo | schenkel
neck | collo | collier, échine | Nacken | cuello | nek
cheek | guancia | joue | Backe, Bäckchen | carrillera | wang, wangen
tongue | lingua | langue | Zunge | lengua | =
tail | coda | queue | Schwanz, Schwänze | rabo | staart, staarten
rump | sottofesa | quasi | Hüfte | cadera | bil
joint | pezzo da arrosto | rôti entier | Braten | pieza para asar | braadstuk
medallion | medaglione | médaillon | Medaillon | medallón | medaillon
bone | osso, ossa | os | Knochen | hueso | botten
carcass | carcassa | carcasse | Karkasse | carcasa | karkas
claw | chela | pince de crabe | Schere | pinza de cangrejo | schaar
rasher | fettina | tranche fine | dünne Scheibe | loncha fina | plakje
`,
  },
  {
    name: "parts of plants and eggs",
    role: "part",
    entries: `
leaf, leaves | foglia, foglie | feuille | Blatt, Blätter | hoja | blad, blaadjes, bladeren
floret | cimetta | fleurette | Röschen | ramillete | roosje, roosjes
heart | cuore | cœur | Herz, Herzen | corazón | hart, harten
stalk, stem | gambo | tige | Stange, Stangen, Stiel | tallo | stengel, stengels
spear, tip | punta | pointe | Spitze, Spitzen | punta | punt, punten
root | radice | racine | Wurzel | raíz | knol
bulb | bulbo | bulbe | Knolle | bulbo | bol
segment, clove | spicchio | gousse, quartier | Zehe, Zehen | diente, gajo | teen, teentje, partjes
sprig | rametto | brin | Zweig | ramita | takje
shoot, sprout | germoglio | pousse | Spross, Sprossen | brote | scheut, kiemen
seed | seme | graine | Samen, Saat | semilla | zaad, zaden
kernel | chicco, chicchi, gheriglio | cerneau, cerneaux | Kern, Kerne | grano | pit, pitten
pod | baccello | cosse | Schote, Schoten | vaina | peul
zest, peel, rind | scorza, buccia | zeste, écorce | Schale, Abrieb | ralladura, piel | schil
pulp | polpa | pulpe | Fruchtfleisch | pulpa | =
yolk | tuorlo | jaune d'œuf | Dotter | yema | dooier
`,
  },
  {
    name: "pieces",
    role: "part",
    entries: `
half, halves | metà | moitié | Hälfte, Hälften | mitad | helft, helften
quarter | quarto | quart | Viertel | cuarto | kwart
slice | fetta | tranche | Scheibe, Scheiben | loncha, rodaja, rebanada | plak, plakken, plakjes
chunk, piece | pezzo, pezzetti | morceau, morceaux | Stück, Stücke | trozo | stuk, stukjes
cube | cubetto, zolletta | cube, dés | Würfel | dado, terrón | blokje, blokjes, klontjes
strip | striscia, strisce | lanière | Streifen | tira | reepje, reepjes
ring | anello | anneau, anneaux, rondelle | Ring, Ringe | aro, anilla | ring, ringen
stick, baton | bastoncino, stecca | bâton, bâtonnet | Stäbchen | palito | staafje, stokje
wedge | spicchio | quartier | Ecke, Spalten | cuña | partje
flake | fiocco, fiocchi, scaglie | flocon | Flocke, Flocken | copo, escama | vlok, vlokken
shavings | petali | copeaux | Späne | virutas | schaafsel
crumbles, crumbs | briciole | miettes | Brösel | migas | kruimels
powder | polvere | poudre | Pulver | polvo | poeder
granule | granulo | granulé | Granulat | gránulo | korrel, korrels
block | panetto, blocco | bloc, plaquette | Block | bloque | blok
wheel | forma | meule | Laib | rueda | wiel
ball | pallina | boule, bille | Kugel, Kugeln | bola | bal, balletjes
sheet | foglio | plaque | Platte, Platten | lámina | vel, vellen
portion, ptn | porzione | = | Portion, Portionen | porción, ración | portie, porties
`,
  },
];
