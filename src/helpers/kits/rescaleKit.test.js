import { DEFAULT_HOUSEHOLD } from '../../config/household';
import { planKitRescale } from './rescaleKit';

const NAPPIES = { templateItemId: 'nappies', name: 'Pañales', qty: 48, templateQty: 48, packed: false, expires: null };

const planRescale = (items, babyCount) =>
  planKitRescale(
    { templateId: 'home-72-hours', memberCount: null, offeredItemIds: ['nappies'], items },
    { ...DEFAULT_HOUSEHOLD, babyCount }
  );

test.each([
  [1, { qty: 24, packed: true }],
  [3, { qty: 72, packed: false }],
])('a packed item for 2 babies, rescaled to %i, becomes %j', (babyCount, expectedItem) => {
  expect(planRescale([{ ...NAPPIES, packed: true }], babyCount).updatedItems).toMatchObject([expectedItem]);
});

test('an edited quantity is not updated', () => {
  expect(planRescale([{ ...NAPPIES, qty: 50 }], 3).updatedItems).toEqual([]);
});

test('an unmodified item that nobody needs is removed, and can be offered again', () => {
  const { removedItems, offeredItemIds } = planRescale([NAPPIES], 0);

  expect(removedItems).toEqual([NAPPIES]);
  expect(offeredItemIds).not.toContain('nappies');
});

test.each([{ qty: 50 }, { name: 'Pañales talla 3' }, { packed: true }, { expires: '2030-01-01' }])(
  'an item with %j is never removed',
  (changes) => {
    expect(planRescale([{ ...NAPPIES, ...changes }], 0).removedItems).toEqual([]);
  }
);

test('a deletion is retained while nobody needs the item', () => {
  expect(planRescale([], 0).offeredItemIds).toContain('nappies');
});
