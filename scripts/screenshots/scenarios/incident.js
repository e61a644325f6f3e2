import { openGuideLink, tapButton, tapControl } from '../pageActions';

const query = { data: 'incident' };

const scrollToButton = (page, name) =>
  page
    .getByRole('button', { name })
    .last()
    .evaluate((element) => element.scrollIntoView({ block: 'end' }));

const openHandover = (page) => tapButton(page, 'Para la ambulancia');

const startSpokenTimer = async (page) => {
  await openGuideLink(page, { guideId: 'seizure', ageGroup: 'adult' });
  await tapButton(page, 'Leer en voz alta');
  await tapButton(page, 'Parar la voz');
};

export const scenarios = [
  { name: 'incident-home', query, run: (page) => scrollToButton(page, /^Confirmar/) },
  { name: 'incident-handover', query, run: openHandover },
  {
    name: 'incident-handover-timeline',
    query,
    run: async (page) => {
      await openHandover(page);
      await scrollToButton(page, /Descarga aconsejada/);
    },
  },
  {
    name: 'incident-handover-end',
    query,
    run: async (page) => {
      await openHandover(page);
      await scrollToButton(page, 'Borrar este incidente');
    },
  },
  {
    name: 'incident-handover-in-spanish',
    query: { ...query, locale: 'en-ES' },
    run: async (page) => {
      await tapButton(page, 'For the ambulance');
      await tapControl(page, 'radio', 'Español');
    },
  },
  {
    name: 'incident-entry',
    query,
    run: async (page) => {
      await openHandover(page);
      await tapButton(page, /RCP guiada/);
    },
  },
  {
    name: 'incident-history',
    query,
    run: async (page) => {
      await tapControl(page, 'tab', 'Guías');
      await tapButton(page, 'Incidentes anotados');
    },
  },
  {
    name: 'incident-spoken-timer',
    run: async (page) => {
      await startSpokenTimer(page);
      await scrollToButton(page, /^Confirmar/);
    },
  },
  {
    name: 'incident-stroke-onset',
    run: async (page) => {
      await openGuideLink(page, { guideId: 'stroke', stepId: 'record-time' });
      await tapButton(page, 'Hace un rato');
      await scrollToButton(page, /^Indicar la hora/);
    },
  },
  {
    name: 'incident-two-people',
    run: async (page) => {
      await startSpokenTimer(page);
      for (const name of [/^Confirmar/, 'Otra persona', 'Sí, es otra', 'Contar cuánto dura']) await tapButton(page, name);
      await scrollToButton(page, 'Otra persona');
    },
  },
];
