import { useWindowDimensions } from 'react-native';
import { SPACING } from '../../config/theme';
import { getMaxTitleFontScale, getMediaHeights, getPanelSize } from '../../helpers/first-aid/layout/stepLayout';
import { useMeasuredHeight } from '../useMeasuredHeight';
import { useTranslation } from '../useTranslation';

/** Sizes the title, the CPR panel and the illustration of `step` to `viewportHeight`. */
export const useStepLayout = (step, viewportHeight) => {
  const { localize } = useTranslation();
  const width = useWindowDimensions().width - 2 * SPACING.lg;
  const [bannerHeight, onBannerLayout] = useMeasuredHeight();
  const [titleHeight, onTitleLayout] = useMeasuredHeight();
  const [textHeight, onTextLayout] = useMeasuredHeight();
  const [toolsHeight, onToolsLayout] = useMeasuredHeight();
  const panelSize = getPanelSize(step);
  const height = viewportHeight - (step.outcome ? bannerHeight + SPACING.sm : 0);
  const freeHeight = height - titleHeight - textHeight - toolsHeight - 4 * SPACING.sm;

  return {
    ...getMediaHeights({ freeHeight, width, panelSize }),
    panelSize,
    width,
    // The panel shows the instruction in a larger font, so the title takes less height.
    maxTitleFontScale: panelSize ? 1 : getMaxTitleFontScale(localize(step.title), { width, height }),
    onBannerLayout,
    onTitleLayout,
    onTextLayout,
    onToolsLayout,
  };
};
