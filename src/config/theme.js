/** Marks a light or a signal that is on. */
const LAMP_COLORS = { lamp: '#FFC94D', lampBorder: '#FFC94D', onLamp: '#1A1100' };

/** Marks the breath phase of CPR. */
const BREATH_COLORS = { breath: '#0B5CB8', onBreath: '#FFFFFF' };

/** Mark the outcomes that send the user to a hospital or a doctor. */
const REFERRAL_COLORS = { hospitalOutcome: '#FFA033', onHospitalOutcome: '#1A1100', doctorOutcome: '#0B5CB8', onDoctorOutcome: '#FFFFFF' };

/** The same in every theme, because they are drawn on the map's tiles. */
const MAP_COLORS = {
  aedMarker: '#C4231A',
  fountainMarker: '#00739D',
  hospitalMarker: '#7347B0',
  meetingPointMarker: '#0F6E4F',
  positionMarker: '#1A66FF',
  positionHalo: '#1A66FF33',
  stalePositionMarker: '#66736C',
  trackLine: '#E8590C',
  onMarker: '#FFFFFF',
};

const LIGHT_COLORS = {
  ...LAMP_COLORS,
  ...BREATH_COLORS,
  ...REFERRAL_COLORS,
  ...MAP_COLORS,
  background: '#F6F7F4',
  surface: '#FFFFFF',
  border: '#DDE2DC',
  text: '#14201B',
  textMuted: '#4F5D56',
  primary: '#0F6E4F',
  onPrimary: '#FFFFFF',
  primarySurface: '#E1F0E8',
  emergency: '#C4231A',
  onEmergency: '#FFFFFF',
  emergencyText: '#B31F17',
  emergencySurface: '#FBEAE8',
  warning: '#855000',
  onWarning: '#FFFFFF',
  warningSurface: '#FCF0D6',
  homeOutcome: '#C9E4D5',
  onHomeOutcome: '#0A4531',
};

const DARK_COLORS = {
  ...LAMP_COLORS,
  ...BREATH_COLORS,
  ...REFERRAL_COLORS,
  ...MAP_COLORS,
  background: '#000000',
  surface: '#141917',
  border: '#2C3531',
  text: '#F1F4F2',
  textMuted: '#A9B5AF',
  primary: '#5BCFA2',
  onPrimary: '#00170E',
  primarySurface: '#10291F',
  emergency: '#C4231A',
  onEmergency: '#FFFFFF',
  emergencyText: '#FF8F85',
  emergencySurface: '#2E1210',
  warning: '#F5B84B',
  onWarning: '#1A1100',
  warningSurface: '#2A200C',
  homeOutcome: '#173D2E',
  onHomeOutcome: '#C9EEDD',
};

const BLACKOUT_COLORS = {
  ...DARK_COLORS,
  primary: DARK_COLORS.warning,
  onPrimary: DARK_COLORS.onWarning,
  primarySurface: DARK_COLORS.warningSurface,
};

export const THEMES = {
  light: { isDark: false, colors: LIGHT_COLORS },
  dark: { isDark: true, colors: DARK_COLORS },
  blackout: { isDark: true, colors: BLACKOUT_COLORS },
};

const createTwoToneTheme = (isDark, background, foreground) => ({
  isDark,
  colors: {
    ...Object.fromEntries(Object.keys(LIGHT_COLORS).map((colorName) => [colorName, background])),
    border: foreground,
    text: foreground,
    textMuted: foreground,
    primary: foreground,
    emergency: foreground,
    emergencyText: foreground,
    warning: foreground,
    breath: foreground,
    lampBorder: foreground,
    onLamp: foreground,
  },
});

const addEmergencyColors = (theme) => ({
  ...theme,
  colors: { ...theme.colors, emergency: LIGHT_COLORS.emergency, onEmergency: LIGHT_COLORS.onEmergency },
});

/** For a screen that is used as a light: every surface takes the colour of the light. */
export const SCREEN_LIGHT_THEMES = {
  white: addEmergencyColors(createTwoToneTheme(false, '#FFFFFF', LIGHT_COLORS.textMuted)),
  black: addEmergencyColors(createTwoToneTheme(true, '#000000', '#76827C')),
  red: createTwoToneTheme(false, '#FF0000', '#000000'),
  redOnBlack: createTwoToneTheme(true, '#000000', '#FF0000'),
};

/** The keys of a theme's colours for each variant of Button. */
export const BUTTON_COLORS = {
  primary: { background: 'primary', border: 'primary', content: 'onPrimary' },
  emergency: { background: 'emergency', border: 'emergency', content: 'onEmergency' },
  emergencyOutline: { background: 'emergencySurface', border: 'emergencyText', content: 'emergencyText' },
  warning: { background: 'warning', border: 'warning', content: 'onWarning' },
  lamp: { background: 'lamp', border: 'lampBorder', content: 'onLamp' },
  tonal: { background: 'primarySurface', border: 'primarySurface', content: 'primary' },
  destructive: { background: 'background', border: 'warning', content: 'warning' },
  outline: { background: 'background', border: 'primary', content: 'primary' },
};

/** The keys of a theme's colours for each outcome of a guide. */
export const OUTCOME_COLORS = {
  call: { background: 'emergency', content: 'onEmergency' },
  hospital: { background: 'hospitalOutcome', content: 'onHospitalOutcome' },
  doctor: { background: 'doctorOutcome', content: 'onDoctorOutcome' },
  home: { background: 'homeOutcome', content: 'onHomeOutcome' },
};

export const BUTTON_BORDER_WIDTH = 2;

export const CONFETTI_COLORS = [LAMP_COLORS.lamp, '#1FA776', '#F28C3B', '#4C9BE8', DARK_COLORS.primary];

/** Flower and fruit colours in the plant key. */
export const PLANT_SWATCH_COLORS = {
  white: '#FFFFFF',
  yellow: '#F2CF3F',
  orange: '#EE8A2B',
  red: '#CB3430',
  pink: '#F0A0C0',
  purple: '#7F4A9E',
  blue: '#4470C4',
  green: '#86B257',
  brown: '#80562F',
  black: '#1C1A20',
};

const PACKAGE_COLORS = {
  metal: '#C3CCCF',
  paper: '#FFF9EC',
  grain: '#E9B949',
  sauce: '#E0763C',
  leaf: '#3E9B6E',
  sea: '#3F86C9',
  plum: '#93568F',
};

/** The house of Prepárate, by day and by night. `water` and `food` also fill the day meters. */
export const SUPPLY_SCENE_COLORS = {
  light: {
    ...PACKAGE_COLORS,
    sky: '#D5EBEA',
    sun: '#FFC94D',
    cloud: '#FFFFFF',
    farHill: '#B2D8C4',
    nearHill: '#8CC4A5',
    tree: '#2F8A64',
    ground: '#5FA983',
    roof: '#0F6E4F',
    wall: '#FFF6E3',
    wallEdge: '#EBD9B4',
    wood: '#B9834F',
    cupboard: '#F4E4C3',
    placeholder: '#B79F72',
    lamp: '#FFC94D',
    glass: '#F2FAFF',
    glassEdge: '#5B9BCB',
    wave: '#8CCBF2',
    water: '#2B8AD6',
    food: '#C9771A',
  },
  dark: {
    ...PACKAGE_COLORS,
    sky: '#0C1D29',
    sun: '#F3E9C6',
    cloud: '#DCE8F0',
    farHill: '#12302F',
    nearHill: '#164034',
    tree: '#1F6249',
    ground: '#1B4F3C',
    roof: '#3FAE84',
    wall: '#382E22',
    wallEdge: '#54452F',
    wood: '#A87645',
    cupboard: '#271F16',
    placeholder: '#86724F',
    lamp: '#FFC94D',
    glass: '#22313B',
    glassEdge: '#8CC0E6',
    wave: '#8CCBF2',
    water: '#3D9BE6',
    food: '#F0AD4B',
  },
};

export const SCRIM_COLOR = '#000000B3';

/** The background that every illustration is drawn on. */
export const ILLUSTRATION_BACKGROUND = '#F3F1EA';

export const ILLUSTRATION_ASPECT_RATIO = 3 / 2;

/** In a dark theme, where the full brightness of ILLUSTRATION_BACKGROUND would cause glare. */
export const DIMMED_ILLUSTRATION_OPACITY = 0.85;

export const SPACING = { xs: 4, sm: 8, md: 12, lg: 16, xl: 24 };

export const RADIUS = { md: 12, lg: 16, pill: 999 };

export const ICON_SIZE = { sm: 20, md: 26, lg: 34, xl: 64 };

export const TOUCH_TARGET = { regular: 48, emergency: 64 };

export const TYPOGRAPHY = {
  display: { fontSize: 40, lineHeight: 48, fontWeight: '700' },
  title: { fontSize: 26, lineHeight: 32, fontWeight: '700' },
  heading: { fontSize: 20, lineHeight: 25, fontWeight: '700' },
  step: { fontSize: 20, lineHeight: 27, fontWeight: '400' },
  label: { fontSize: 17, lineHeight: 22, fontWeight: '700' },
  body: { fontSize: 17, lineHeight: 23, fontWeight: '400' },
  caption: { fontSize: 15, lineHeight: 20, fontWeight: '400' },
};

/** The system font scale enlarges text up to these sizes, at which its longest word still fits a card on a 320-point screen. */
const MAX_SCALED_FONT_SIZE = 34;
const MAX_LONG_WORD_FONT_SIZE = 27;
const LONG_WORD_PATTERN = /[a-záéíóúüñ]{16}/i;

export const getMaxFontScale = (fontSize, text = '') =>
  Math.max(1, (LONG_WORD_PATTERN.test(text) ? MAX_LONG_WORD_FONT_SIZE : MAX_SCALED_FONT_SIZE) / fontSize);

/** Text in a bar that does not scroll grows less, so that the content keeps most of the screen. */
export const MAX_FIXED_BAR_FONT_SCALE = 1.3;

/** Two lines of a label at this scale fit a header of the minimum height. */
export const MAX_TWO_LINE_HEADER_FONT_SCALE = 1.15;
