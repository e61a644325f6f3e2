import { tapButton, tapControl, tapListRow } from '../pageActions';

/** Returns a scenario's `run`, which opens the Guías tab and taps each of `rowNames` in turn. */
const createRun =
  (...rowNames) =>
  async (page) => {
    await tapControl(page, 'tab', 'Guías');
    for (const rowName of rowNames) await tapListRow(page, rowName);
  };

const scrollToHeading = (page, name) => page.getByRole('heading', { name, exact: true }).evaluate((heading) => heading.scrollIntoView());

export const scenarios = [
  { name: 'articles-list', run: createRun('Preparar tu casa') },
  { name: 'articles-list-knots', run: createRun('Nudos') },
  { name: 'articles-chooser', run: createRun('Refugio', '¿Qué refugio hago?') },
  { name: 'articles-knot', run: createRun('Nudos', 'As de guía') },
  { name: 'articles-flood-aftermath', run: createRun('Preparar tu casa', 'Después de una inundación') },
  { name: 'articles-paid', query: { entitlement: 'paid' }, run: createRun('Orientación', 'Marcas de los senderos') },
  {
    name: 'articles-water-ranking',
    run: async (page) => {
      await createRun('Agua', 'Potabilizar agua')(page);
      await scrollToHeading(page, '6. Botella con filtro');
    },
  },
  {
    name: 'articles-linked-section',
    run: async (page) => {
      await createRun('Plantas silvestres', 'Antes de coger una planta')(page);
      await tapButton(page, 'Ver las plantas mortales');
    },
  },
];
