// Every word is lower case and has no diacritics.

const splitWords = (text) => text.split(' ');

/** The `sizeUnit` that each word names. */
export const SIZE_UNITS_BY_WORD = new Map(
  Object.entries({
    l: 'l lt lts ltr litro litros litre litres liter liters',
    ml: 'ml mililitros millilitres milliliters',
    kg: 'kg kgs kilo kilos kilogramo kilogramos kilogram kilograms',
    g: 'g gr grs gramo gramos gram grams',
  }).flatMap(([sizeUnit, words]) => splitWords(words).map((word) => [word, sizeUnit]))
);

/** Single containers and their prepositions. A pack or a box holds an unknown number of them, so neither is listed. */
export const CONTAINER_WORDS = new Set([
  ...splitWords('de of botella botellas garrafa garrafas bidon bidones lata latas bote botes tarro tarros brik briks brick bricks'),
  ...splitWords('unidad unidades ud uds bottle bottles jug jugs tin tins can cans jar jars carton cartons unit units'),
]);

/** Grains and pulses, which need cooking when they are dry. */
export const STAPLE_WORDS = new Set([
  ...splitWords('arroz arros pasta macarrones espagueti espaguetis fideos tallarines espirales harina semola cuscus quinoa'),
  ...splitWords('legumbres lenteja lentejas garbanzo garbanzos alubia alubias judia judias fabes habas'),
  ...splitWords('rice macaroni spaghetti penne fusilli noodles flour semolina couscous pulses lentils chickpeas beans'),
]);

export const WATER_WORDS = new Set(splitWords('agua aguas aigua auga water'));

/** Qualifiers and brands of drinking water. Any other word, such as "oxigenada" or "destilada", makes a name ambiguous. */
export const WATER_QUALIFIERS = new Set([
  ...splitWords('mineral natural embotellada potable en para beber con sin gas del grifo bottled drinking still sparkling spring tap'),
  ...splitWords('bezoya font vella lanjaron solan cabras aquabona aquarel veri viladrau cabreiroa bronchales'),
]);
