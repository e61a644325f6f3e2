import fs from 'node:fs';
import path from 'node:path';
import plist from '@expo/plist';
import { ALARM_SOUND_ID } from '../../src/config/notifications';
import { reportCheck } from './reportCheck';

/** Sorted. docs/native.md gives the reason for each. */
const EXPECTED_USAGE_KEYS = [
  'NSCameraUsageDescription',
  'NSLocationWhenInUseUsageDescription',
  'NSMicrophoneUsageDescription',
  'NSMotionUsageDescription',
  'NSPhotoLibraryUsageDescription',
  'NSSpeechRecognitionUsageDescription',
];
const EXPECTED_BACKGROUND_MODES = ['audio', 'location'];
const EXPECTED_QUERY_SCHEMES = ['sms', 'tel'];
/** Push would add `aps-environment`. */
const EXPECTED_ENTITLEMENTS = ['com.apple.developer.usernotifications.time-sensitive'];

/** expo-dev-launcher adds a build phase that deletes its own description from release builds, using this condition. */
const isDebugOnly = (key, text) => key === 'NSLocalNetworkUsageDescription' && text.includes('Expo Dev Launcher');

const getUsageDescriptions = (entries) =>
  Object.fromEntries(entries.filter(([key, text]) => key.endsWith('UsageDescription') && !isDebugOnly(key, text)));

const readLocalizedDescriptions = (appDirectory, language) => {
  const strings = fs.readFileSync(path.join(appDirectory, `Supporting/${language}.lproj/InfoPlist.strings`), 'utf8');
  return getUsageDescriptions([...strings.matchAll(/^(\w+) = "([^"]+)";$/gm)].map(([, key, text]) => [key, text]));
};

/** An app built with Xcode 27 stops at launch without a scene manifest. Expo's scene delegate stops without a factory provider. */
const checkSceneLifeCycle = (appDirectory, { UIApplicationSceneManifest: sceneManifest }) => {
  const configurations = sceneManifest?.UISceneConfigurations.UIWindowSceneSessionRoleApplication ?? [];
  const delegateNames = configurations.map((configuration) => configuration.UISceneDelegateClassName);
  reportCheck('iOS scene manifest', delegateNames, ['EXExpoAppSceneDelegate']);

  const appDelegate = fs.readFileSync(path.join(appDirectory, 'AppDelegate.swift'), 'utf8');
  reportCheck('iOS app delegate provides the React Native factory', appDelegate.includes('ExpoReactNativeFactoryProvider'), true);
  reportCheck('iOS app delegate does not start React Native', appDelegate.includes('startReactNative'), false);
};

export const checkIosProject = (projectDirectory) => {
  const appDirectory = path.join(projectDirectory, 'ios/Amparo');
  const infoPlist = plist.parse(fs.readFileSync(path.join(appDirectory, 'Info.plist'), 'utf8'));
  checkSceneLifeCycle(appDirectory, infoPlist);
  reportCheck('iOS background modes', infoPlist.UIBackgroundModes.toSorted(), EXPECTED_BACKGROUND_MODES);
  reportCheck('iOS query schemes', infoPlist.LSApplicationQueriesSchemes?.toSorted(), EXPECTED_QUERY_SCHEMES);

  const entitlements = plist.parse(fs.readFileSync(path.join(appDirectory, 'Amparo.entitlements'), 'utf8'));
  reportCheck('iOS entitlements exclude push', Object.keys(entitlements), EXPECTED_ENTITLEMENTS);
  reportCheck('iOS has the alarm sound', fs.existsSync(path.join(appDirectory, `${ALARM_SOUND_ID}.wav`)), true);

  const podfileLines = fs.readFileSync(path.join(projectDirectory, 'ios/Podfile'), 'utf8').split('\n');
  reportCheck('iOS excludes ML Kit', podfileLines.includes("ENV['EXPO_MLKIT_OCR_DISABLE_MLKIT'] = '1'"), true);

  const defaultDescriptions = getUsageDescriptions(Object.entries(infoPlist));
  reportCheck('iOS usage descriptions', Object.keys(defaultDescriptions).sort(), EXPECTED_USAGE_KEYS);
  reportCheck('iOS usage descriptions in English', readLocalizedDescriptions(appDirectory, 'en'), defaultDescriptions);

  const spanishDescriptions = readLocalizedDescriptions(appDirectory, 'es');
  const translatedKeys = Object.keys(spanishDescriptions).filter((key) => spanishDescriptions[key] !== defaultDescriptions[key]);
  reportCheck('iOS usage descriptions in Spanish', translatedKeys.sort(), EXPECTED_USAGE_KEYS);
};
