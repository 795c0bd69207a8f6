const anyOf = (words) => words.trim().split(/\s+/).join('|');

const STREET_TYPE = anyOf(`
  c cl calle av avd avda avenida pl pza plaza pº p\\.º paseo ctra carretera gta glorieta ronda camino travesía
  travesia pasaje rambla vía via cuesta bulevar carrer avinguda passeig plaça camí rúa rua praza`);

/** Words with which an address moves on from the street to a building or a door. */
const BEYOND_STREET = anyOf(`
  n nº no num núm numero número nro s/n sn km portal bloque blq edificio edif escalera esc piso planta puerta
  bajo bajos baixos sótano sotano izq izda izquierda dcha derecha esquina esq junto frente entre garaje
  aparcamiento parking local chalet zk zenbakia`);

const NUMBER_WORD = anyOf(`
  uno dos tres cuatro cinco seis siete ocho nueve diez once doce trece catorce quince dieci\\p{L}+ veint\\p{L}+
  treinta cuarenta cincuenta sesenta setenta ochenta noventa cien \\p{L}*cientos? quinientos bis y`);

const NAME_TO_COME = `(${STREET_TYPE})[\\s./]+((del?|la|el)\\s+)*`;
const NAMES_A_STREET = new RegExp(`^(${STREET_TYPE})[\\s./]|kalea|etorbidea`, 'iu');
/** The one kind of number that belongs to the name: Calle 2 de Mayo. */
const DATE_IN_NAME = new RegExp(
  `^(${STREET_TYPE})[\\s./]+((del?|de l['’])\\s*)?\\d{1,2}\\s+d(e\\s|['’])`,
  'iu',
);
/** A gate that the street is named after: Plaza de la Puerta del Sol. */
const GATE_IN_NAME = new RegExp(`^${NAME_TO_COME}(puerta|portal)(?=\\s+del?\\s)`, 'iu');
const ONLY_A_TYPE = new RegExp(`^${NAME_TO_COME}$`, 'iu');
const LEADING_SIGNS = /^[^\p{L}\p{N}]+/u;
const LEADING_NUMBER = /^(n[.º°o]*\s*)?\p{N}\S*\s+/iu;
const END_OF_NAME = new RegExp(`[^\\p{L}\\p{M}\\s'’·./-]|\\s(${BEYOND_STREET})(?!\\p{L})`, 'iu');
const NUMBER_IN_WORDS = new RegExp(`(?<=\\S\\s+\\S+)(\\s+(${NUMBER_WORD}))+$`, 'iu');
const BAY = /^(plaza|plaça|praza)\s*(n[.º°o]*\s*)?\d+$/iu;
const NO_STREET = new RegExp(`^(${BEYOND_STREET})(?!\\p{L})`, 'iu');

function nameIn(part) {
  const [head = ''] = DATE_IN_NAME.exec(part) ?? GATE_IN_NAME.exec(part) ?? [];
  const [name] = part.slice(head.length).split(END_OF_NAME);
  return (head + name).replace(/[\s./-]+$/, '').replace(NUMBER_IN_WORDS, '');
}

/**
 * The part of a typed address that anyone may see: the street's name, with no number, building or floor.
 * In doubt it cuts too much.
 * @returns {string|null}
 */
export function streetNameOf(address) {
  const parts = address
    .replace(/[´`]/g, "'")
    .split(/[,;\n()]|\s[-–—]\s/)
    .map((part) => part.trim().replace(/\s+/g, ' ').replace(LEADING_SIGNS, '').replace(LEADING_NUMBER, ''))
    .filter((part) => /\p{L}{3}/u.test(part) && !NO_STREET.test(part) && !BAY.test(part));
  const name = nameIn(parts.find((part) => NAMES_A_STREET.test(part)) ?? parts[0] ?? '');
  return name && !ONLY_A_TYPE.test(`${name} `) ? name : null;
}
