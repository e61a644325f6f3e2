import './setUpRendering';

test.each([1, 2])('test %d starts without the spies of an earlier test', () => {
  expect(jest.isMockFunction(console.warn)).toBe(false);

  jest.spyOn(console, 'warn');
});
