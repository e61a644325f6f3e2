import { tapButton } from '../pageActions';

export const scenarios = [
  {
    name: 'content-links-step',
    run: async (page) => {
      await tapButton(page, 'Sugerencia: Riada');
      await tapButton(page, 'Todos los pasos');
      await tapButton(page, 'Haz señales por la ventana');
      await page.getByRole('button', { name: 'Usar el silbato del móvil' }).scrollIntoViewIfNeeded();
    },
  },
  {
    name: 'content-links-flashlight',
    query: { locale: 'en-ES' },
    run: async (page) => {
      await tapButton(page, /^What.s happening/);
      await tapButton(page, 'Blackout or other danger');
      await tapButton(page, 'Turn on the flashlight');
    },
  },
];
