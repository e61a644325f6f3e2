import { readFileSync } from 'node:fs';
import { ILLUSTRATION_DIRECTORY, listIllustrationIds } from './illustrationIndex';

export const PRINT_ILLUSTRATIONS_PATH = `${ILLUSTRATION_DIRECTORY}/print.json`;

/** A printed page cannot load the app's assets, so it embeds the markup of the kit illustrations. */
export const createPrintIllustrationsSource = () => {
  const ids = listIllustrationIds().filter((id) => id.startsWith('kit-'));
  const entries = ids.map((id) => [id, readFileSync(`${ILLUSTRATION_DIRECTORY}/${id}.svg`, 'utf8').replaceAll('\n', '')]);
  return `${JSON.stringify(Object.fromEntries(entries), null, 2)}\n`;
};
