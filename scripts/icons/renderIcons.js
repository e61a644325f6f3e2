import fs from 'node:fs';
import path from 'node:path';
import { Resvg, initWasm } from '@resvg/resvg-wasm';
import { THEMES } from '../../src/config/theme';
import { PROJECT_ROOT } from '../utils/paths';

export const ICON_DIRECTORY = path.join(PROJECT_ROOT, 'assets/icons');

const SOURCE_SIZE = 1024;

/** Android masks adaptive icons and splash icons; only a central circle of 66/108 of the canvas is always visible. */
const SAFE_ZONE_SCALE = 0.58;

const NO_BACKGROUND = '#background { display: none }';
const MONOCHROME = `${NO_BACKGROUND} #right-arc { stroke: white } #heart { fill: white }`;

const getSplashCss = (leftArcTheme, rightArcTheme) =>
  `${NO_BACKGROUND} #left-arc { stroke: ${leftArcTheme.colors.primary} } #right-arc { stroke: ${rightArcTheme.colors.primary} }`;

const ICON_VARIANTS = [
  { fileName: 'icon.png' },
  { fileName: 'adaptive-foreground.png', scale: SAFE_ZONE_SCALE, css: NO_BACKGROUND },
  { fileName: 'adaptive-monochrome.png', scale: SAFE_ZONE_SCALE, css: MONOCHROME },
  { fileName: 'notification.png', pixelSize: 96, css: MONOCHROME },
  { fileName: 'splash-light.png', scale: SAFE_ZONE_SCALE, css: getSplashCss(THEMES.light, THEMES.dark) },
  { fileName: 'splash-dark.png', scale: SAFE_ZONE_SCALE, css: getSplashCss(THEMES.dark, THEMES.light) },
  { fileName: 'favicon.png', pixelSize: 48, css: '#background { clip-path: url(#rounded-corners) }' },
];

const renderVariant = (sourceSvg, { pixelSize = SOURCE_SIZE, scale = 1, css = '' }) => {
  const canvasSize = SOURCE_SIZE / scale;
  const origin = (SOURCE_SIZE - canvasSize) / 2;
  const svg = `
    <svg xmlns="http://www.w3.org/2000/svg" width="${pixelSize}" height="${pixelSize}" viewBox="${origin} ${origin} ${canvasSize} ${canvasSize}">
      <style>${css}</style>
      <clipPath id="rounded-corners"><rect width="${SOURCE_SIZE}" height="${SOURCE_SIZE}" rx="22%"/></clipPath>
      ${sourceSvg}
    </svg>`;
  return new Resvg(svg).render().asPng();
};

/** Resolves to `{ fileName, pngBytes }` for each variant of icon.svg. `initWasm` permits one call per process. */
export const renderIcons = async () => {
  await initWasm(fs.readFileSync(require.resolve('@resvg/resvg-wasm/index_bg.wasm')));
  const sourceSvg = fs.readFileSync(path.join(ICON_DIRECTORY, 'icon.svg'), 'utf8');
  return ICON_VARIANTS.map((variant) => ({ fileName: variant.fileName, pngBytes: renderVariant(sourceSvg, variant) }));
};
