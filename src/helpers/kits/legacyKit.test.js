import storedItemsByTemplateId from '../../../test/fixtures/kit-items-v7.json';
import { createTranslator } from '../../i18n/translator';
import { formatKitQuantity } from './kitItems';
import { linkLegacyKit } from './legacyKit';

/** Each fixture row is `[Spanish name, English name, quantity for 3 members]`. */
const createStoredKit = (templateId, language = 'es') => ({
  templateId,
  offeredItemIds: null,
  items: storedItemsByTemplateId[templateId].map(([es, en, qty]) => ({
    name: { es, en }[language],
    qty,
    templateItemId: null,
    templateQty: null,
  })),
});

describe.each(['es', 'en'])('a kit stored in "%s"', (language) => {
  test.each(Object.keys(storedItemsByTemplateId))('%s links every item as unedited, for 3 members', (templateId) => {
    const { items, memberCount } = linkLegacyKit(createStoredKit(templateId, language));

    expect(memberCount).toBe(3);
    expect(items.filter((item) => !item.templateItemId || item.templateQty !== item.qty)).toEqual([]);
  });
});

test('a name loses its unit and keeps its language', () => {
  expect(linkLegacyKit(createStoredKit('home-72-hours', 'en')).items[0].name).toBe('Drinking water');
});

test('an edited quantity differs from its templateQty', () => {
  const kit = createStoredKit('home-72-hours');
  kit.items[0].qty = 24;

  expect(linkLegacyKit(kit).items[0]).toMatchObject({ qty: 24, templateQty: 18 });
});

test('a second item with a template name stays unlinked', () => {
  const kit = createStoredKit('car');
  kit.items.push({ name: 'Manta', qty: 3, templateItemId: null, templateQty: null });

  expect(linkLegacyKit(kit).items.at(-1)).toMatchObject({ templateItemId: null, templateQty: null });
});

test.each([
  [false, '210 €'],
  [true, ''],
])('cash stored with qty 1 and packed=%s is shown as "%s"', (packed, expectedText) => {
  const kit = createStoredKit('backpack');
  const { items } = linkLegacyKit({ ...kit, items: kit.items.map((item) => ({ ...item, packed })) });
  const cash = items.find((item) => item.templateItemId === 'cash');

  expect(formatKitQuantity(cash, createTranslator('es', '112'))).toBe(expectedText);
});
