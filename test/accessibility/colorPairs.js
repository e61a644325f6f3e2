import { OUTCOME_COLORS, SCREEN_LIGHT_THEMES, THEMES } from '../../src/config/theme';

export const ALL_THEMES = { ...THEMES, ...SCREEN_LIGHT_THEMES };

const SURFACES = ['background', 'surface', 'primarySurface', 'emergencySurface', 'warningSurface'];
const TEXT_COLORS = ['text', 'textMuted', 'primary', 'emergencyText', 'warning'];

/** `[foreground, background]` keys of a theme's colours. The screen audit rejects text or an icon in any unlisted pair. */
export const COLOR_PAIRS = [
  ...TEXT_COLORS.flatMap((textColor) => SURFACES.map((surface) => [textColor, surface])),
  ['onPrimary', 'primary'],
  ['onEmergency', 'emergency'],
  ['onWarning', 'warning'],
  ['onLamp', 'lamp'],
  ['onBreath', 'breath'],
];

const MARKER_COLORS = ['aedMarker', 'fountainMarker', 'hospitalMarker', 'meetingPointMarker', 'positionMarker', 'stalePositionMarker'];

/** Used only in THEMES: the map and the guides are never shown in one of SCREEN_LIGHT_THEMES. */
export const FULL_COLOR_PAIRS = [
  ...MARKER_COLORS.map((markerColor) => ['onMarker', markerColor]),
  ...Object.values(OUTCOME_COLORS).map(({ content, background }) => [content, background]),
];
