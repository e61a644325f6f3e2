import fs from 'node:fs';
import path from 'node:path';
import { AndroidConfig, XML } from 'expo/config-plugins';
import { ALARM_SOUND_ID } from '../../src/config/notifications';
import { mergePermissions } from './androidPermissions';
import { queryAutolinking } from './expoCli';
import { listPushDeclarations } from './pushDeclarations';
import { reportCheck } from './reportCheck';

/** Sorted. docs/native.md gives the reason for each. */
const EXPECTED_PERMISSIONS = [
  'android.permission.ACCESS_COARSE_LOCATION',
  'android.permission.ACCESS_FINE_LOCATION',
  'android.permission.ACCESS_NETWORK_STATE',
  'android.permission.CAMERA',
  'android.permission.FOREGROUND_SERVICE',
  'android.permission.FOREGROUND_SERVICE_LOCATION',
  'android.permission.FOREGROUND_SERVICE_MEDIA_PLAYBACK',
  'android.permission.INTERNET',
  'android.permission.MODIFY_AUDIO_SETTINGS',
  'android.permission.POST_NOTIFICATIONS',
  'android.permission.RECEIVE_BOOT_COMPLETED',
  'android.permission.RECORD_AUDIO',
  'android.permission.SCHEDULE_EXACT_ALARM',
  'android.permission.VIBRATE',
  'android.permission.WRITE_EXTERNAL_STORAGE',
  'com.android.vending.BILLING',
];

const readXml = (filePath) => XML.parseXMLAsync(fs.readFileSync(filePath, 'utf8'));

const getManifestPath = (moduleDirectory) => path.join(moduleDirectory, 'src/main/AndroidManifest.xml');

const listLibraryDirectories = () => {
  const { modules } = queryAutolinking('resolve', 'android');
  const { dependencies, reactNativePath } = queryAutolinking('react-native-config', 'android');
  return [
    ...modules.flatMap(({ projects }) => projects.map(({ sourceDir }) => sourceDir)),
    ...Object.values(dependencies).map(({ platforms }) => platforms.android.sourceDir),
    path.join(reactNativePath, 'ReactAndroid'),
  ];
};

export const checkAndroidProject = async (projectDirectory) => {
  const appDirectory = path.join(projectDirectory, 'android/app');
  const appManifest = await readXml(getManifestPath(appDirectory));
  const libraryManifests = await Promise.all(listLibraryDirectories().map(getManifestPath).filter(fs.existsSync).map(readXml));
  reportCheck('Android permissions', mergePermissions(appManifest, libraryManifests), EXPECTED_PERMISSIONS);
  reportCheck('Android has no push component', listPushDeclarations(appManifest, libraryManifests), []);
  reportCheck('Android has no Firebase configuration', fs.existsSync(path.join(appDirectory, 'google-services.json')), false);
  reportCheck('Android has the alarm sound', fs.existsSync(path.join(appDirectory, `src/main/res/raw/${ALARM_SOUND_ID}.wav`)), true);

  const { $: attributes, service: services } = AndroidConfig.Manifest.getMainApplicationOrThrow(appManifest);
  reportCheck('Android allowBackup', attributes['android:allowBackup'], 'false');
  reportCheck('Android dataExtractionRules', attributes['android:dataExtractionRules'], '@xml/data_extraction_rules');

  const serviceMetadata = services.flatMap((service) => service['meta-data'] ?? []).map(({ $ }) => $);
  const telemetryBackend = serviceMetadata.find((entry) => entry['android:name'].endsWith('.CctBackendFactory'));
  reportCheck('Android ML Kit telemetry backend', telemetryBackend?.['tools:node'], 'remove');

  const { 'data-extraction-rules': rules } = await readXml(path.join(appDirectory, 'src/main/res/xml/data_extraction_rules.xml'));
  for (const sectionName of ['cloud-backup', 'device-transfer']) {
    const isExcluded = rules[sectionName][0].exclude.some(({ $ }) => $.domain === 'file' && $.path === '.');
    reportCheck(`Android ${sectionName} excludes the files directory`, isExcluded, true);
  }
};
