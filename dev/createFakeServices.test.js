import { readdirSync, readFileSync } from 'node:fs';
import { deviceServices } from '../test/utils/deviceServices';
import { createFakeServices } from './createFakeServices';

const fakeServices = createFakeServices({ sqlite3: global.sqlite3 });

/** Returns the sorted paths of the production files under src/ whose text matches `pattern`. */
const findSourcePaths = (pattern) =>
  readdirSync('src', { recursive: true })
    .map((path) => `src/${path}`)
    .filter((path) => /(?<!\.test)\.js$/.test(path) && pattern.test(readFileSync(path, 'utf8')))
    .sort();

test('has one fake for each device service', () => {
  expect(Object.keys(fakeServices).sort()).toEqual(Object.keys(deviceServices).sort());
});

test.each(Object.keys(deviceServices))('the %s fake has every method of its adapter', (serviceName) => {
  expect(Object.keys(fakeServices[serviceName])).toEqual(expect.arrayContaining(Object.keys(deviceServices[serviceName])));
});

test('the app calls no method that only a fake has', () => {
  const fakeOnlyCalls = Object.entries(fakeServices).flatMap(([serviceName, fake]) =>
    Object.keys(fake)
      .filter((methodName) => !(methodName in deviceServices[serviceName]))
      .map((methodName) => `${serviceName}\\.${methodName}`)
  );

  expect(findSourcePaths(new RegExp(`\\b(${fakeOnlyCalls.join('|')})\\(`))).toEqual([]);
});
