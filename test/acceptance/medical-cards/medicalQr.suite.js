import { readFileSync } from 'node:fs';
import { initWasm, Resvg } from '@resvg/resvg-wasm';
import { screen } from '@testing-library/react-native';
import decodeQr from 'jsqr';
import { Path, Rect, Svg } from 'react-native-svg';
import { createSampleServices, openFamilyTab } from '../../utils/familyActions';
import { fillFields } from '../../utils/formActions';
import { pressButton } from '../../utils/renderApp';

/** The code's width on a 320-point phone, at one pixel per point. */
const IMAGE_WIDTH = 288;

const EXPECTED_TEXT = `FICHA MÉDICA
Carmen Muñoz Ibáñez
Alergias: penicilina; ibuprofeno
Nació en 1943
Grupo sanguíneo: A+
Enfermedades: Fibrilación auricular; Diabetes tipo 2
Medicación: Sintrom; Metformina
Avisar a: Lucía Ferrer +34612345678; Andrés Peña +34961234567
Seguros: Salud Ejemplo, 0482 7719 305, +34900123456
Actualizada el 15/03/2027`;

let services;

/** jsQR shares no code with the encoder. */
const decodeSvg = (svg) => {
  const { pixels, width, height } = new Resvg(svg, { fitTo: { mode: 'width', value: IMAGE_WIDTH } }).render();
  return decodeQr(new Uint8ClampedArray(pixels), width, height, { inversionAttempts: 'dontInvert' })?.data;
};

const serializeRenderedQr = () => {
  const code = screen.getByRole('img', { name: 'Código QR' });
  const [svg, rect, path] = [Svg, Rect, Path].map((type) => code.findByType(type).props);
  return `<svg xmlns="http://www.w3.org/2000/svg" viewBox="${svg.viewBox}">
    <rect x="${rect.x}" y="${rect.y}" width="${rect.width}" height="${rect.height}" fill="${rect.fill}"/>
    <path d="${path.d}" stroke="${path.stroke}" stroke-width="${path.strokeWidth}"/>
  </svg>`;
};

beforeAll(() => initWasm(readFileSync(require.resolve('@resvg/resvg-wasm/index_bg.wasm'))));

beforeEach(async () => {
  services = await openFamilyTab(await createSampleServices(), 'Fichas');
  await pressButton('Carmen Muñoz Ibáñez');
});

test('the QR on screen decodes to the card’s text', async () => {
  await pressButton('Mostrar código QR');

  expect(decodeSvg(serializeRenderedQr())).toBe(EXPECTED_TEXT);
});

test('the QR in the PDF decodes to the card’s text', async () => {
  await pressButton('Imprimir');

  const [, encodedSvg] = services.pdf.printedDocuments[0].html.match(/src="data:image\/svg\+xml,([^"]+)"/);
  expect(decodeSvg(decodeURIComponent(encodedSvg))).toBe(EXPECTED_TEXT);
});

describe('the QR of a long card', () => {
  beforeEach(async () => {
    await pressButton('Editar ficha');
    for (const index of [3, 4, 5, 6, 7, 8])
      await fillFields({ [`Medicación ${index}`]: `Medicamento de liberación prolongada número ${index}` });
    await pressButton('Guardar');

    await pressButton('Mostrar código QR');
  });

  test('decodes to truncated text', () => {
    expect(decodeSvg(serializeRenderedQr())).toMatch(/Muñoz.*penicilina; ibuprofeno.*LA FICHA TIENE MÁS DATOS$/s);
  });

  test('has a warning that the card has more data', () => {
    expect(screen.getByRole('alert')).toHaveTextContent(/La ficha tiene más datos/);
  });
});
