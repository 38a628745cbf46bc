// Model-written word lists, as patterns over text that `foldForSearch` has folded. A plural ending is added to each word.

/** The 14 allergens of EU law, which include the 9 of US law, with their common foods: in English, Spanish, French and German. */
export const ALLERGENS = {
  cereals: [
    'wheat|barley|rye|oat|spelt|kamut|semolina|couscous|bulg[uh]+r|seitan|flour',
    'trigo|cebada|centeno|avena|espelta|semola|cuscus|harina|tacc',
    'ble|froment|orge|seigle|avoine|epeautre|semoule|boulgour|farine',
    'weizen\\w*|gerste|roggen\\w*|hafer\\w*|dinkel\\w*|griess|mehl',
  ],
  crustaceans: [
    'crustacean|shell ?fish|sea ?food|shrimp|prawn|crab(meat)?|lobster|cra[wy]fish|langoustine|scampi',
    'crustaceo|marisco|gamba|camaron|langostino|langosta|cangrejo|cigala|bogavante|jaiba',
    'crustace|fruits? de mer|crevette|homard|langouste|ecrevisse',
    '(krebs|krusten|schalen)tier|meeresfrue?cht|garnele|krabbe|krebs|hummer',
  ],
  eggs: ['egg|yolk|meringue', 'huevo|yema|merengue', 'oeuf', '(huhner|spiegel|ruhr)?ei(?![sn])(er|gelb|weiss)?|baiser'],
  fish: [
    'fish|anchov(y|ie)|salmon|tuna|cod(?!e)|haddock|sardine|mackerel|trout|herring|caviar',
    'pescado|anchoa|boqueron|atun|bacalao|merluza|sardina|trucha',
    'poisson|anchois|saumon|thon|cabillaud|morue|maquereau|truite|hareng',
    '(thun)?fisch\\w*|sardelle|lachs|kabeljau|makrele|forelle|hering',
  ],
  peanuts: ['(pea|ground) ?nut|satay', 'cacahu[ae]te|mani(?!es\\b)', 'arachide|cacahouete', 'erdnue?ss\\w*'],
  soy: ['soya?( ?bean)?|tofu|edamame|miso|tempeh', 'soja', 'soja', 'soja\\w*'],
  milk: [
    'milk|dairy|whey|casein',
    'leche|lacteo|caseina',
    'lait|laitage|(produits? )?laitier',
    '(kuh)?milch(produkt|eiweiss)?|molke|kasein',
  ],
  nuts: [
    '(wal|hazel|pine ?|tree ?|brazil ?)?nut|almond|cashew|pistachio|pecan|macadamia|marzipan|praline|nutella',
    'nuez|nueces|frutos? (secos?|de cascara)|almendra|avellana|anacardo|pistach[oe]|pacana|pinon|mazapan',
    'noix|fruits? a coques?|noisette|amande|cajou|pignon',
    '(hasel|wal|para|pekan|cashew|macadamia)?nue?ss\\w*|schalenfrue?cht|mandel\\w*|pistazie\\w*|(cashew|pinien)kern',
  ],
  celery: ['celery|celeriac', 'apio', 'celeri', '(stauden|knollen)?sellerie\\w*'],
  mustard: ['mustard|dijon', 'mostaza', 'moutarde', 'senf\\w*'],
  sesame: ['sesame|tahin[ai]?|h[ou]+mm?[ou]+s', 'sesamo|ajonjoli', 'sesame', 'sesam\\w*'],
  sulphites: ['sul(ph|f)ite|sul(ph|f)ur dioxide|so2', 'sulfito|dioxido de azufre', 'anhydride sulfureux', 'sulfit|schwefel(dioxid)?'],
  lupin: ['lupine?', 'altramuz|altramuces|lupino', 'lupin', 'lupinen\\w*'],
  molluscs: [
    'mollus[ck]|mussel|oyster|clam|scallop|squid|calamari|octopus|cuttlefish|snail|cockle',
    'molusco|mejillon|ostra|almeja|vieira|calamar|pulpo|sepia|caracol|berberecho',
    'mollusque|coquillage|moule|huitre|palourde|saint[- ]jacques|calmar|encornet|poulpe|seiche|escargot',
    'weichtier|(mies|jakobs|venus)?muschel|auster|tintenfisch|oktopus|schnecke',
  ],
};

/** Foods that hold an allergen but that people mostly leave out for taste. "No cheese" is ordinary, and "can't eat cheese" is not. */
export const EVERYDAY_FOODS = [
  'cheese|butter|cream|yogh?o?urt|ghee|mayo(nnaise)?|bread|pasta|pesto|wine',
  'queso|mantequilla|nata|crema|yogur|ma[hy]onesa|pan|vino',
  'fromage|beurre|creme|yaourt|pain|pates|vin',
  'kae?se|sahne|joghurt|quark|brot|nudel|wein',
];

/** Foods that are named like an allergen and are not one. */
export const LOOKALIKES = [
  '(coconut|rice) (milk|cream|flour)|oyster mushrooms?|egg ?plants?|free[- ]range',
  'nuez moscada|(leche|nuez) de coco',
  '(noix|lait) de coco|noix de muscade',
];
