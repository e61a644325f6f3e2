import { tapButton, tapControl } from '../pageActions';

/** Makes the render of a message that contains `failingText` throw: the translator calls `replace` on every message. */
const injectRenderError = (failingText) => {
  const { replace } = String.prototype;
  const methods = {
    replace(...parameters) {
      if (this.includes(failingText)) throw new Error('Injected render error');
      return replace.apply(this, parameters);
    },
  };
  Reflect.set(String.prototype, 'replace', methods.replace);
};

const selectEnglish = async (page) => {
  await tapButton(page, 'Ajustes');
  await tapControl(page, 'radio', 'English');
};

const createScenario = (name, failingText, run) => ({
  name,
  expectedError: /Injected render error/,
  run: async (page) => {
    await page.addStyleTag({ content: '#error-overlay, #error-toast { display: none !important; }' });
    await page.evaluate(injectRenderError, failingText);
    await run(page);
  },
});

export const scenarios = [
  createScenario('error-screen', 'Más lenta', (page) => tapButton(page, 'Ajustes')),
  createScenario('error-screen-tab', 'Añadir contacto', (page) => tapControl(page, 'tab', 'Familia')),
  // Both a screen and its error screen have this button.
  createScenario('error-screen-root', 'Volver', (page) => tapButton(page, 'Ajustes')),
  createScenario('error-home-card', 'Favourites', async (page) => {
    await selectEnglish(page);
    await tapButton(page, 'Go back');
  }),
  {
    name: 'error-log',
    query: { database: 'failing' },
    run: async (page) => {
      for (const buttonName of ['Ajustes', 'Comprueba tu móvil', /^Ver los errores/]) await tapButton(page, buttonName);
      await page.getByRole('heading', { name: 'Registro de errores' }).evaluate((element) => element.scrollIntoView());
    },
  },
];
