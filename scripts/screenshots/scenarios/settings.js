import { tapButton } from '../pageActions';

export const scenarios = [
  { name: 'settings', run: (page) => tapButton(page, 'Ajustes') },
  {
    name: 'settings-reminders',
    run: async (page) => {
      await tapButton(page, 'Ajustes');
      await page.getByRole('heading', { name: 'Recordatorios' }).evaluate((heading) => heading.scrollIntoView());
    },
  },
  {
    name: 'settings-about',
    run: async (page) => {
      await tapButton(page, 'Ajustes');
      await tapButton(page, 'Acerca de Amparo');
    },
  },
];
