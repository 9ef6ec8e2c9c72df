import type { Section } from "../section";

// prettier-ignore
export const SEAFOOD: Section[] = [
  { group: "fish", category: "protein", aisle: "Meat & Fish", tags: "fish", rows: `
fish | pescado, poisson, sashimi
  white fish | whitefish
    cod | codfish, cod loin, scrod, atlantic cod, pacific cod
    haddock
    pollock | pollack, coley
    hake | whiting
    halibut
    tilapia
    sole | dover sole, lemon sole
    flounder | fluke
    plaice
    sea bass | bass, branzino, striped bass, chilean sea bass, loup de mer, seabass fillet, branzini, lubina, black bass
    sea bream | bream, dorade, porgy, orata, daurade, scup
    snapper | red snapper
    grouper
    catfish | catfish nugget
    basa | swai, pangasius
    monkfish | monkfish tail
    mahi mahi | mahi, dorado
    barramundi
    turbot
    john dory; brill; gurnard; hoki; tilefish
    orange roughy | roughy
    redfish | red drum, black drum
    corvina | croaker
    hogfish; sand dab(s); tautog; sheepshead; wolffish; triggerfish; parrotfish; crappie; bluegill; cusk; megrim; flathead; snook; lionfish
    ling
    perch
    walleye; pike; zander
    rockfish | lingcod, rock cod
    skate | skate wing
  salmon | sockeye salmon, atlantic salmon, king salmon, coho salmon, sockeye, chinook, coho, salmon belly, sushi grade salmon, sashimi grade salmon, salmon side, side of salmon
  trout | rainbow trout, steelhead, steelhead trout
  arctic char | artic char
  tuna | tuna fish | ~soy
    tuna steak(s) | ahi tuna, ahi, ahi tuna steak, yellowfin tuna, fresh tuna, albacore, bluefin, bluefin tuna, yellowfin, bigeye tuna, maguro, toro, sushi grade tuna, sashimi grade tuna, sushi tuna | -soy
  swordfish
  marlin; wahoo; sturgeon; barracuda
  milkfish | bangus
  opah; cobia; shad; escolar; hilsa; dogfish; garfish; monchong
  seer fish | surmai
  bombay duck; rawas
  mackerel | titus, titus fish, galunggong
  kingfish
  black cod | sablefish
  yellowtail | hamachi, amberjack
  herring
  carp | rohu
  mullet
  pomfret | pompano
  bluefish
  smelt
  whitebait; sprat(s)
  eel | unagi | soy?
  shark
canned tuna | tuna in olive oil, tuna in oil, tuna in water, albacore tuna, chunk light tuna, oil packed tuna, water packed tuna, chicken of the sea, tonno, skipjack, tongol tuna, ventresca, atun | soy? @pantry
canned salmon || @pantry
sardine(s) | pilchard | @pantry
anchovy(s) | anchovy in oil, anchovy in olive oil, boquerones, acciughe | @pantry
smoked salmon | lox, gravlax, gravadlax, nova lox, nova salmon
smoked fish
  smoked trout
  smoked mackerel
  smoked haddock | finnan haddie
  kipper(s)
salt cod | bacalao, saltfish, baccala, stockfish, bacalhau
pickled herring | rollmop | sugar
dried fish | dried anchovy, ikan bilis, niboshi, maldive fish, dilis | shellfish? @pantry
bonito flake(s) | katsuobushi, bonito | @pantry
caviar
bottarga
fish roe | roe, salmon roe, tobiko, masago, ikura, fish egg, shad roe, mentaiko, tarako, tarama
imitation crab | surimi, crab stick, krab, imitation crabmeat, seafood stick, imitation lobster, imitation crab meat, mock crab, kani, kanikama | gluten egg? sugar additive carb? soy? shellfish? #processed ~dairy
fish stick(s) | fish finger, breaded fish, fish nugget, fish goujon | gluten carb soy? egg? dairy? #processed
fish cake(s) | kamaboko, narutomaki, eomuk, chikuwa | gluten egg? carb soy? shellfish? #processed
fish ball(s) || gluten egg? carb soy? shellfish? #processed
gefilte fish || gluten egg #processed
` },
  { group: "shellfish", category: "processed", aisle: "Meat & Fish", tags: "shellfish gluten egg? soy? dairy? carb", rows: `
breaded shrimp | popcorn shrimp, coconut shrimp, breaded scampi
crab cake(s) || fish?
` },
  { group: "shellfish", category: "protein", aisle: "Meat & Fish", tags: "shellfish", rows: `
seafood | shellfish, seafood mix, seafood medley, frutti di mare, seafood cocktail | fish?
canned clam(s) || @pantry
dried shrimp | dried prawn, ground crayfish | @pantry
squid ink || @pantry
` },
  { group: "shellfish", category: "protein", aisle: "Meat & Fish", tags: "shellfish", parent: "seafood", rows: `
shrimp | prawn, king prawn, tiger prawn, tiger shrimp, gulf shrimp, spot prawn, camarones, gambas, rock shrimp, krill, ebi, gamberi, gamberetti, prawn tail, shrimp tail
crab(s) | crabmeat, lump crabmeat, lump crab, crab leg, king crab, dungeness crab, blue crab, snow crab, crab claw, soft shell crab, dungeness, stone crab, claw meat, backfin, peekytoe
lobster(s) | lobster tail, lobster claw, rock lobster, spiny lobster
crawfish | crayfish, crawfish tail, crawdad, yabby, mudbug
langoustine(s) | scampi, langostino, scampi tail
scallop(s) | sea scallop, bay scallop
mussel(s) | moules, cozze
clam(s) | littleneck clam, littleneck, manila clam, razor clam, quahog, steamers, steamer clam, cherrystone, cherrystone clam, geoduck, vongole, pipi, hard shell clam, soft shell clam
cockle(s)
oyster(s)
squid | calamari, calamari tube, squid tube, calamar, squid tentacle
cuttlefish | seppia
octopus | pulpo
conch
abalone; periwinkle(s); sea cucumber(s); jellyfish
whelk(s) | winkle, scungilli
sea urchin | uni
` },
];
