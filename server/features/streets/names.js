import { withoutAccents } from '@parking/common/text';
/** How names are compared. Imported names and typed ones go through the same steps. */

/** Each list's first word stands for the rest: abbreviations, then Catalan, Galician and Basque. */
const synonyms = (lists) =>
  new Map(lists.flatMap((list) => list.split(' ').map((word, _, [first]) => [word, first])));

export const STREET_TYPES = synonyms([
  'calle c cl cll carrer rua kalea kale',
  'avenida av avd avda avinguda avgda etorbidea hiribidea',
  'plaza pl plz pza plza placa praza enparantza',
  'plazoleta plazuela placeta pzta',
  'paseo p po ps pso pg passeig pasealekua ibilbidea',
  'carretera ctra crta cra carr estrada errepidea',
  'glorieta gta glta rotonda biribilgunea',
  'camino cno cmno cami bidea',
  'pasaje pje psje ptge passatge pasaxe',
  'travesia trav trva tr travessera travessia zeharkalea',
  'callejon cjon cllon carrero ruela',
  'ronda rda rolda',
  'rambla rbla',
  'bulevar blvr bulevard',
  'cuesta cta costanilla aldapa',
  'urbanizacion urb urbanitzacio',
  'poligono pol poligon',
  'lugar lg',
  'puente pont ponte zubia',
  'via',
]);

/** Basque puts the type after the name, and says `plaza` as Spanish does. */
const TRAILING_TYPE =
  /^(kalea?|etorbidea|hiribidea|enparantza|plaza|pasealekua|ibilbidea|errepidea|biribilgunea|bidea|zeharkalea|aldapa|zubia)$/;

const SAME_WORD = synonyms([
  ...[
    'san sant',
    'santa sta',
    'santo sto',
    'nuestra ntra',
    'senora sra',
    'doctor dr',
    'doctora dra',
    'dona dna',
  ],
  ...['general gral', 'presidente pdte', 'profesor prof', 'ingeniero ing', 'teniente tte', 'capitan cap'],
  ...['hermanos hnos', 'virgen vgen', 'francisco fco', 'fernandez fdez', 'gonzalez glez', 'hernandez hdez'],
  ...['rodriguez rguez', 'martinez mtnez'],
  ...['1 uno primero', '2 dos', '3 tres', '4 cuatro', '5 cinco', '6 seis', '7 siete', '8 ocho', '9 nueve'],
  ...['10 diez', '11 once', '12 doce'],
]);

const ARTICLES = new Set('de del dels d el la las los les els l y i e da das do en'.split(' '));
const MAX_WORD_LENGTH = 40;

export const isArticle = (token) => ARTICLES.has(token);

/** Lower-case words and numbers without accents. A comma stands for any mark that separates parts. */
export function tokensOf(text) {
  const spelt = text
    .toLowerCase()
    .replace(/\bm\.?ª/g, 'maria ')
    .replace(/[ºª°]/g, ' ')
    .replace(/l[·•]l/g, 'll');
  const plain = withoutAccents(spelt).replace(/[;()]/g, ',');
  return (plain.match(/\d+|\p{Letter}+|,/gu) ?? []).map((token) => token.slice(0, MAX_WORD_LENGTH));
}

function splitType(tokens) {
  if (tokens.length < 2) return { rest: tokens };
  if (STREET_TYPES.has(tokens[0])) return { type: STREET_TYPES.get(tokens[0]), rest: tokens.slice(1) };
  if (TRAILING_TYPE.test(tokens.at(-1)))
    return { type: STREET_TYPES.get(tokens.at(-1)), rest: tokens.slice(0, -1) };
  return { rest: tokens };
}

/** The tokens that pass a test, or all of them if none does: "Calle A" has to be found by something. */
function preferring(tokens, test) {
  const passed = tokens.filter(test);
  return passed.length > 0 ? passed : tokens;
}

/**
 * @param {string[]} tokens of a name
 * @returns {{type?: string, words: string[], spelling: string}} `words` leaves out articles and initials, which
 *   people do; `spelling` keeps initials, which tell Carlos I from Carlos V
 */
export function readName(tokens) {
  const { type, rest } = splitType(tokens.filter((token) => token !== ','));
  const spelt = preferring(rest, (token) => !isArticle(token)).map((word) => SAME_WORD.get(word) ?? word);
  return { type, words: preferring(spelt, (word) => !/^\D$/.test(word)), spelling: spelt.join(' ') };
}
