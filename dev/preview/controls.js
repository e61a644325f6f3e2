import { BILLING_CONTROLS } from '../billingControls';
import { ASSISTANT_CONTROLS } from './assistantControls';
import { applyHeadingPreset, HEADING_PRESETS } from './headingPresets';
import { MAP_CONTROLS } from './mapControls';
import { NOTIFICATION_CONTROLS } from './notificationControls';
import { PACK_CONTROLS } from './packControls';
import { applyPositionPreset, POSITION_PRESETS } from './positionPresets';
import { SCANNER_CONTROLS } from './scannerControls';
import { setFontScale } from './screenDimensions';
import { WALK_CONTROL } from './walkControl';

const PROMPT_RESULT_OPTIONS = { granted: 'Granted', approximate: 'Approximate', denied: 'Denied', blocked: 'Denied permanently' };

/**
 * The sections of the control panel. In each of their `controls`:
 * - `id` is also the URL query parameter that presets the control, as in `?position=paris&locationPermission=granted`.
 * - `options` maps each value to its label. The first is the default.
 * - `applyValue(services, value)` runs before the app mounts and after each change. It may return a cleanup function.
 * - `isSystemSetting`: a change also sends the app to the background and back, as a visit to the phone's settings does.
 * - `requiresRestart`: the app reads the value at launch, so a change reloads the page.
 */
export const CONTROL_GROUPS = [
  {
    title: 'Phone',
    hint: 'Go online to buy Amparo Plus or download a pack. Nothing is charged.',
    controls: [
      {
        id: 'network',
        label: 'Network',
        options: { offline: 'Offline', online: 'Online' },
        applyValue: ({ network }, value) => network.setIsOnline(value === 'online'),
      },
      {
        id: 'locale',
        label: 'Phone locale',
        options: {
          'es-ES': 'Spanish, Spain',
          'ca-ES': 'Catalan, Spain',
          'en-ES': 'English, Spain',
          'en-US': 'English, United States',
          'es-US': 'Spanish, United States',
        },
        applyValue: ({ locale }, value) => {
          const [languageCode, regionCode] = value.split('-');
          locale.setLocale({ languageCode, regionCode });
        },
        requiresRestart: true,
      },
      {
        id: 'textSize',
        label: 'Text size',
        options: { 100: '100%', 130: '130%', 200: '200%' },
        applyValue: (_services, value) => setFontScale(Number(value) / 100),
      },
      {
        id: 'safeArea',
        label: 'Safe area',
        options: { auto: 'Automatic', notch: 'Notch and home bar', statusBar: 'Status bar only' },
        applyValue: (_services, value) => document.documentElement.setAttribute('data-safe-area', value),
      },
      ...NOTIFICATION_CONTROLS,
    ],
  },
  {
    title: 'Purchases',
    controls: BILLING_CONTROLS,
  },
  {
    title: 'Location and compass',
    hint: 'Walk moves the position, to record or retrace a track.',
    controls: [
      {
        id: 'position',
        label: 'Position',
        options: Object.fromEntries(Object.entries(POSITION_PRESETS).map(([presetId, { label }]) => [presetId, label])),
        applyValue: applyPositionPreset,
        isSystemSetting: true,
      },
      WALK_CONTROL,
      {
        id: 'locationPermission',
        label: 'Location access',
        options: { undetermined: 'Not requested', ...PROMPT_RESULT_OPTIONS },
        applyValue: ({ permissions }, value) => permissions.setPermission('location', value),
        isSystemSetting: true,
      },
      {
        id: 'locationPrompt',
        label: 'Answer to prompt',
        options: PROMPT_RESULT_OPTIONS,
        applyValue: ({ permissions }, value) => permissions.setPromptResult('location', value),
      },
      {
        id: 'heading',
        label: 'Heading',
        options: Object.fromEntries(Object.entries(HEADING_PRESETS).map(([presetId, { label }]) => [presetId, label])),
        applyValue: applyHeadingPreset,
      },
      {
        id: 'magnetometer',
        label: 'Magnetometer',
        options: {
          normal: 'Normal',
          uncalibrated: 'Uncalibrated',
          noDeclination: 'No true north',
          neverReports: 'Never reports',
          noMagnetometer: 'Absent',
        },
        applyValue: ({ heading }, value) => heading.setMode(value),
        requiresRestart: true,
      },
    ],
  },
  {
    title: 'Map',
    hint: 'Sample points surround Paiporta. A downloaded map shows sample streets unless its pack was built locally.',
    controls: MAP_CONTROLS,
  },
  {
    title: 'Calls, speech and sound',
    controls: [
      {
        id: 'call',
        label: 'Incoming call',
        options: { none: 'None', active: 'Ringing or active' },
        applyValue: ({ callState }, value) => callState.setIsCallActive(value === 'active'),
      },
      {
        id: 'dialling',
        label: 'Dialling and SMS',
        options: { working: 'Working', failing: 'Failing' },
        applyValue: ({ linking }, value) => linking.setIsFailing(value === 'failing'),
      },
      {
        id: 'speech',
        label: 'Speech',
        options: { normal: 'Normal', noVoice: 'No voice', failing: 'Failing', neverStarts: 'Never starts', neverEnds: 'Never ends' },
        applyValue: ({ speech }, value) => speech.setMode(value),
      },
      {
        id: 'mediaVolume',
        label: 'Reported volume',
        options: { normal: 'Normal', zero: 'Zero, Android', zeroIos: 'Zero, iOS' },
        applyValue: ({ mediaVolume }, value) => {
          mediaVolume.setSystemVolume(value === 'normal' ? 0.5 : 0);
          mediaVolume.setPlatform(value === 'zeroIos' ? 'ios' : 'android');
        },
      },
    ],
  },
  {
    title: 'Camera and torch',
    controls: [
      {
        id: 'cameraPermission',
        label: 'Camera access',
        options: { undetermined: 'Not requested', granted: 'Granted', denied: 'Denied', blocked: 'Denied permanently' },
        applyValue: ({ permissions }, value) => permissions.setPermission('camera', value),
        isSystemSetting: true,
      },
      {
        id: 'torch',
        label: 'Torch',
        options: { working: 'Working', missing: 'Missing', cameraBusy: 'Camera in use' },
        applyValue: ({ torch }, value) => torch.setMode(value),
      },
      ...SCANNER_CONTROLS,
    ],
  },
  {
    title: 'Downloads',
    controls: PACK_CONTROLS,
  },
  {
    title: 'Assistant',
    controls: ASSISTANT_CONTROLS,
  },
  {
    title: 'Saved data',
    controls: [
      {
        id: 'data',
        label: 'Sample data',
        options: {
          none: 'Do not add',
          sample: 'Reset at launch',
          incident: 'An open incident',
          small: 'Small, in memory',
          large: 'Large, in memory',
        },
        // startPreview reads the value, because it must await the write.
        applyValue: () => {},
        requiresRestart: true,
      },
      {
        id: 'database',
        label: 'Database',
        options: { working: 'Working', failing: 'Failing' },
        applyValue: ({ database }, value) => database.setIsFailing(value === 'failing'),
      },
      {
        id: 'pdf',
        label: 'Print and share',
        options: { working: 'Opens a tab', failing: 'Failing' },
        applyValue: ({ pdf }, value) => pdf.setIsFailing(value === 'failing'),
      },
      {
        id: 'files',
        label: 'Export and import',
        options: { working: 'Browser files', failing: 'Failing' },
        applyValue: ({ files }, value) => files.setIsFailing(value === 'failing'),
      },
    ],
  },
];

export const CONTROLS = CONTROL_GROUPS.flatMap(({ controls }) => controls);
