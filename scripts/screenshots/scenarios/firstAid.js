import { openGuide, openGuideLink, tapButton, tapControl } from '../pageActions';

const BREATH_PHASE_TIMEOUT_MS = 45000;
const COMPRESSIONS_DURATION_MS = 12000;

const startCompressions = async (page) => {
  await tapButton(page, 'No responde: RCP');
  await tapButton(page, 'Ir ya a las compresiones');
};

export const scenarios = [
  { name: 'guides-tab', run: (page) => tapControl(page, 'tab', 'Guías') },
  { name: 'first-aid-list', run: (page) => tapButton(page, 'Primeros auxilios') },
  { name: 'first-aid-cpr-start', run: (page) => tapButton(page, 'No responde: RCP') },
  {
    name: 'first-aid-cpr-compressions',
    run: async (page) => {
      await startCompressions(page);
      await page.waitForTimeout(COMPRESSIONS_DURATION_MS);
    },
  },
  {
    name: 'first-aid-cpr-infant',
    query: { locale: 'en-ES' },
    run: async (page) => {
      await tapButton(page, 'Unresponsive: CPR');
      await tapButton(page, 'Baby');
      await tapButton(page, 'Go straight to the 5 breaths');
      await tapButton(page, 'Next');
    },
  },
  {
    name: 'first-aid-defibrillator',
    run: async (page) => {
      await startCompressions(page);
      await tapButton(page, 'Ha llegado el desfibrilador');
      await tapButton(page, 'Siguiente');
      await tapButton(page, 'Siguiente');
    },
  },
  {
    name: 'first-aid-cpr-breaths',
    run: async (page) => {
      await openGuideLink(page, { guideId: 'cpr-child', stepId: 'compressions' });
      await page.getByText('SOPLA', { exact: true }).waitFor({ timeout: BREATH_PHASE_TIMEOUT_MS });
    },
  },
  { name: 'first-aid-analysis', run: (page) => openGuideLink(page, { guideId: 'cpr', stepId: 'aed-stand-clear', ageGroup: 'adult' }) },
  {
    name: 'first-aid-overview',
    run: async (page) => {
      await tapButton(page, 'No responde: RCP');
      await tapButton(page, 'Todos los pasos');
    },
  },
  { name: 'first-aid-question', run: (page) => openGuideLink(page, { guideId: 'choking', ageGroup: 'adult' }) },
  { name: 'first-aid-age-question', run: (page) => openGuide(page, 'Muy grave', 'Atragantamiento') },
  { name: 'first-aid-two-numbers', query: { locale: 'en-US' }, run: (page) => openGuideLink(page, { guideId: 'cpr', stepId: 'call' }) },
  {
    name: 'first-aid-timer',
    run: async (page) => {
      await openGuideLink(page, { guideId: 'seizure', ageGroup: 'adult' });
      await tapButton(page, 'Contar cuánto dura');
    },
  },
  {
    name: 'first-aid-notes',
    run: async (page) => {
      await openGuide(page, 'Heridas', /^Quemadura/);
      await page.getByRole('heading', { name: 'Cuándo llamar' }).scrollIntoViewIfNeeded();
    },
  },
  {
    name: 'first-aid-no-voice',
    query: { speech: 'noVoice' },
    run: async (page) => {
      await tapButton(page, 'No responde: RCP');
      await tapButton(page, 'Leer en voz alta');
    },
  },
];
