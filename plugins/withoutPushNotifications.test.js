import withoutPushNotifications from './withoutPushNotifications';

const OTHER_SERVICE = { $: { 'android:name': '.PlaybackService' } };

const createManifest = () => ({ $: {}, application: [{ $: { 'android:name': '.MainApplication' }, service: [OTHER_SERVICE] }] });

const applyMod = async (platform, modName, modResults) => {
  const config = withoutPushNotifications({ name: 'Test', slug: 'test', _internal: { projectRoot: __dirname } });
  return (await config.mods[platform][modName]({ ...config, modRequest: {}, modResults })).modResults;
};

const applyToManifest = async (manifest) => (await applyMod('android', 'manifest', { manifest })).manifest;

test.each([
  ['provider', /\.FirebaseInitProvider$/],
  ['receiver', /\.FirebaseInstanceIdReceiver$/],
  ['service', /\.FirebaseMessagingService$/],
  ['service', /\.ExpoFirebaseMessagingService$/],
])('marks the %s %s for removal', async (elementName, namePattern) => {
  const { application } = await applyToManifest(createManifest());

  expect(application[0][elementName]).toContainEqual({ $: { 'android:name': expect.stringMatching(namePattern), 'tools:node': 'remove' } });
});

test('blocks the permission that receives push messages', async () => {
  expect((await applyToManifest(createManifest()))['uses-permission']).toContainEqual({
    $: { 'android:name': 'com.google.android.c2dm.permission.RECEIVE', 'tools:node': 'remove' },
  });
});

test('keeps other services', async () => {
  expect((await applyToManifest(createManifest())).application[0].service).toContainEqual(OTHER_SERVICE);
});

test('is idempotent', async () => {
  expect(await applyToManifest(await applyToManifest(createManifest()))).toEqual(await applyToManifest(createManifest()));
});

test('deletes only the push entitlement', async () => {
  expect(await applyMod('ios', 'entitlements', { 'aps-environment': 'development', other: true })).toEqual({ other: true });
});
