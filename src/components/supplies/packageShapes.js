// Each shape stands on the origin. It is a list of `[path, colorName]`, drawn in order; the first is the outline of the whole package.

const createJar = (contentColor, lidColor) => [
  ['M-8-28h16v5q3 1 3 5v14q0 4-4 4H-7q-4 0-4-4v-14q0-4 3-5z', contentColor],
  ['M-9-28H9v5H-9z', lidColor],
  ['M-11-16h22v10h-22z', 'paper'],
  ['M-3-11a3 3 0 1 0 6 0 3 3 0 1 0-6 0', lidColor],
];

const createCan = (labelColor) => [
  ['M-9-24H9q2 0 2 2v20q0 2-2 2H-9q-2 0-2-2v-20q0-2 2-2z', 'metal'],
  ['M-11-20h22v16h-22z', labelColor],
  ['M-5-8q0-9 10-8 0 9-10 8z', 'paper'],
];

const createCarton = (labelColor) => [
  ['M-6-31H6v3l3 5V0H-9v-23l3-5z', labelColor],
  ['M-9-22H9v14q-4-3-9 0t-9 0z', 'paper'],
  ['M0-20l2.5 4.5a2.7 2.7 0 1 1-5 0z', labelColor],
];

const createTinStack = (topColor, bottomColor) => [
  ['M-10-21h20v10h2V0h-24v-11h2z', 'metal'],
  ['M-10-19h20v7h-20z', topColor],
  ['M-12-9h24v7h-24z', bottomColor],
  ['M-6-15.5q4-4 9-1l3-1.5v5l-3-1.5q-5 3-9-1zM-6-5.5q4-4 9-1l3-1.5v5l-3-1.5q-5 3-9-1z', 'paper'],
];

const createBag = (bagColor) => [
  ['M-10-29h20l-1 5q4 11 2 24h-22q-2-13 2-24z', bagColor],
  ['M-6.5-12a6.5 6.5 0 1 0 13 0 6.5 6.5 0 1 0-13 0M-9-25H9v1.5H-9z', 'paper'],
  ['M0-16.5q6 7 0 9-6-2 0-9z', 'wood'],
];

/** In the order in which they fill the cupboard. */
export const PACKAGE_SHAPES = [
  createJar('grain', 'leaf'),
  createCarton('sea'),
  createCan('sauce'),
  createBag('leaf'),
  createTinStack('sauce', 'sea'),
  createBag('grain'),
  createJar('plum', 'sauce'),
  createCan('leaf'),
  createCarton('sauce'),
  createJar('leaf', 'grain'),
  createTinStack('sea', 'plum'),
  createJar('sauce', 'sea'),
];
