import { createTranslator } from '../../i18n/translator';
import { renderKitHtml } from './kitHtml';
import { addKitProgress } from './kitProgress';

const CURRENT_DATE = '2027-03-15';

const renderItem = (itemChanges, listName = 'Kit') => {
  const items = [{ name: 'Agua', qty: 6, packed: false, expires: null, ...itemChanges }];
  const kit = addKitProgress({ name: listName, items }, { currentDate: CURRENT_DATE, waterLitres: 0 });
  return renderKitHtml({ kit, currentDate: CURRENT_DATE }, createTranslator('es', '112'));
};

test('renders the group, the illustration and the unit of a template item', () => {
  expect(renderItem({ templateItemId: 'water' })).toMatch(/<h2>Agua y comida<\/h2>[^]*<svg [^]*>6 litros</);
});

test('renders an expired item as unchecked', () => {
  expect(renderItem({ packed: true, expires: '2027-03-14' })).toMatch(/Tienes 0 de 1[^]*class="checkbox"/);
});

test('escapes markup in an item name', () => {
  expect(renderItem({ name: '<b>Agua & "sal"</b>' })).toContain('<td>&lt;b&gt;Agua &amp; &quot;sal&quot;&lt;&#x2F;b&gt;</td>');
});

test('escapes markup in the list name', () => {
  expect(renderItem({}, '<i>Casa')).toContain('<h1>&lt;i&gt;Casa</h1>');
});

test.each([
  [true, 'class="checkbox checked"'],
  [false, 'class="checkbox"'],
])('renders packed=%s as %s', (packed, expectedAttribute) => {
  expect(renderItem({ packed })).toContain(expectedAttribute);
});

test.each([
  [null, ''],
  ['2027-03-15', '15&#x2F;03&#x2F;2027'],
  ['2027-03-14', '14&#x2F;03&#x2F;2027 <strong>Caducado</strong>'],
])('renders expires=%s as "%s"', (expires, expectedHtml) => {
  expect(renderItem({ expires })).toContain(`<td class="expiry">${expectedHtml}</td>`);
});
