const COMPONENT_ELEMENTS = ['provider', 'receiver', 'service'];
const PUSH_PATTERN = /firebase|c2dm/i;

/** Firebase's manifests come from Maven, so only Gradle can read them. */
const FIREBASE_DECLARATIONS = [
  'com.google.android.c2dm.permission.RECEIVE',
  'com.google.firebase.iid.FirebaseInstanceIdReceiver',
  'com.google.firebase.messaging.FirebaseMessagingService',
  'com.google.firebase.provider.FirebaseInitProvider',
];

const getName = ({ $ }) => $['android:name'];

const listComponents = ({ manifest }) => COMPONENT_ELEMENTS.flatMap((elementName) => manifest.application?.[0][elementName] ?? []);

/** Returns the names of the push components and permissions that `appManifest` does not remove. A library's name may be relative. */
export const listPushDeclarations = (appManifest, libraryManifests) => {
  const removedNames = [...listComponents(appManifest), ...(appManifest.manifest['uses-permission'] ?? [])]
    .filter(({ $ }) => $['tools:node'] === 'remove')
    .map(getName);
  const declaredNames = [appManifest, ...libraryManifests]
    .flatMap(listComponents)
    .filter((component) => PUSH_PATTERN.test(JSON.stringify(component)))
    .map(getName);

  return [...FIREBASE_DECLARATIONS, ...declaredNames].filter((name) => !removedNames.some((removedName) => removedName.endsWith(name)));
};
