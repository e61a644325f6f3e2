import { listPushDeclarations } from './pushDeclarations';

const createManifest = (...services) => ({ manifest: { application: [{ service: services }] } });

const LIBRARY_MANIFEST = createManifest(
  {
    $: { 'android:name': '.PushService' },
    'intent-filter': [{ action: [{ $: { 'android:name': 'com.google.firebase.MESSAGING_EVENT' } }] }],
  },
  { $: { 'android:name': '.PlaybackService' } }
);

test("lists Firebase's own components when the app does not remove them", () => {
  expect(listPushDeclarations(createManifest(), [])).toContain('com.google.firebase.provider.FirebaseInitProvider');
});

test('lists only the library service that receives push messages', () => {
  expect(listPushDeclarations(createManifest(), [LIBRARY_MANIFEST]).filter((name) => name.startsWith('.'))).toEqual(['.PushService']);
});

test('omits a service that the app removes by its qualified name', () => {
  const appManifest = createManifest({ $: { 'android:name': 'com.library.PushService', 'tools:node': 'remove' } });

  expect(listPushDeclarations(appManifest, [LIBRARY_MANIFEST])).not.toContain('.PushService');
});
