import { foldForSearch } from '../input/search';
import type { TicketLine } from '../records/ticket';
import { ALLERGENS, EVERYDAY_FOODS, LOOKALIKES } from './allergens';

// Like the food lists, these are model-written patterns in English, Spanish, French and German.

const anyOf = (...patterns: string[]): string => `(?:${patterns.join('|')})`;
const anyWordOf = (patterns: string[]): string => `${anyOf(...patterns)}(?:s|es|x|e|en|n)?\\b`;

const ALLERGEN = anyWordOf(Object.values(ALLERGENS).flat());
const ANY_FOOD = anyOf(ALLERGEN, anyWordOf(EVERYDAY_FOODS));

/** Words that are enough by themselves. */
const CONDITION = anyOf(
  'all?erg|alerj|ana(ph|f)[yi]la|epi[- ]?pen',
  'intoleran|unvertrae?glich',
  'c(o?e)lia[cq]|zo?e?liakie|gluten|la[ck]tos|\\b[gd]f\\b|sul(ph|f)it'
);

const WITHOUT = anyOf(
  "no|without|w/o|avoid|omit|hold|skip|minus|remove|leave (out|off)|free (of|from)|nothing (with|containing)|(not|n't) (add|use|put|contain|want)",
  'sin|nada (de|con)|libre de|evitar|quitar|no (quiere|poner|lleve)',
  'sans|pas(?= d)|ni|aucune?|eviter|rien avec',
  'ohne|kein(e|en|erlei)?|weder|frei von|nichts mit'
);

const CANNOT_EAT = anyOf(
  "(can ?not|can'?t|must not|mustn'?t|does ?n[o']?t) (have|eat|drink|touch|tolerate)|sensitive to|sensitivity to|react(s|ion) to",
  'no (puede|puedo|debe) (comer|tomar)|no (come|tolera)|sensible al?',
  '(peut|peux|doit) pas (manger|boire)|(mange|supporte|tolere) pas',
  '(vertrae?gt|vertrage|darf) kein(e|en)?'
);

const ARTICLES = "(?:(?:any|the|all|traces? of|de|del|du|des|la|las|le|les|el|los|die|den|das) |[dl]')*";
/** A word that does not turn the sense round, as "extra" does in "no chilli extra egg". */
const WORD = "(?!(?:extra|add|more|with|but|just|only|much|rush|hurry|con|mas|pero|avec|plus|mais|mit|mehr|aber)\\b)[a-z']+";
const AND = '(?: (?:or|nor|and|&|o|u|y|ni|ou|et|oder|und|noch) | ?/ ?)';
const END_OF_ITEM = `(?= ?(?:$|[^a-z ])|${AND}| (?:please|pls|por favor|svp|bitte)\\b)`;
const EARLIER_ITEMS = `(?:${WORD}(?: ${WORD}){0,2}(?:,?${AND}|, ?)){0,5}${WORD}(?: ${WORD}){0,2}`;

/**
 * A food that some words rule out: at once ("no raw egg"), or later in a list ("no onion or nuts", "no onion, nuts").
 * After a comma it must stand alone, since "no ice, oat milk" asks for something.
 */
const ruledOut = (words: string, food: string): string => {
  const atOnce = `${ARTICLES}(?:${WORD} )?${food}`;
  const laterInList = `${EARLIER_ITEMS}${anyOf(`,?${AND}${atOnce}`, `, ?${ARTICLES}${food}${END_OF_ITEM}`)}`;
  return `(?:\\b|(?=n't))${words}[ :-]+${anyOf(atOnce, laterInList)}`;
};

const ALLERGY = new RegExp(
  anyOf(
    CONDITION,
    ruledOut(WITHOUT, ALLERGEN),
    ruledOut(CANNOT_EAT, ANY_FOOD),
    `\\b${ANY_FOOD}[- ](?:free|frei|sensitiv)`,
    `\\b${anyOf(...Object.values(ALLERGENS).flat())}n?(?:free|frei)`
  )
);

/** Phrases that read like a warning and are none. "Not allergic to egg but…" is left alone, since more follows. */
const HARMLESS = new RegExp(
  anyOf(
    `\\b${anyOf(...LOOKALIKES)}\\b`,
    "\\b(no( known)?|not( an)?|sin|pas d'|aucune|keine) ?all?ergi?[a-z]*(?= ?($|[,.;!]))",
    '\\b(my|his|her) gf\\b'
  ),
  'g'
);

/** Whether text names an allergy or rules out an allergen. In doubt it says yes, since a cook reads the text either way. */
export const mentionsAllergy = (text: string): boolean => text !== '' && ALLERGY.test(foldForSearch(text).replace(HARMLESS, 'other'));

export const hasAllergyNote = ({ note, options }: Pick<TicketLine, 'note' | 'options'>): boolean =>
  [note, ...options].some(mentionsAllergy);
