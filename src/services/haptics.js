import { impactAsync, ImpactFeedbackStyle } from 'expo-haptics';

const STYLES_BY_STRENGTH = { light: ImpactFeedbackStyle.Light, heavy: ImpactFeedbackStyle.Heavy };

export const createHapticsService = ({ errorLog }) => ({
  playImpact: (strength) => impactAsync(STYLES_BY_STRENGTH[strength]).catch((error) => errorLog.recordError('haptics.playImpact', error)),
});
