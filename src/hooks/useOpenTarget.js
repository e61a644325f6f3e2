import { useNavigation } from '@react-navigation/native';
import { getGuide, isArticle } from '../helpers/guides/guideLookup';
import { getTool } from '../helpers/tools/toolLookup';
import { usePaidFeature } from './billing/usePaidFeature';

/**
 * Returns `openTarget(target)` for a content link target: `{ guideId, sectionId? }`, `{ guideId, stepId?, ageGroup? }`, `{ toolId }`,
 * `{ plantId }` or `{ routeName, params? }`. In a guide with steps, `sectionId` is a step id. A locked article opens after the paywall.
 */
export const useOpenTarget = () => {
  const navigation = useNavigation();
  const { runIfUnlocked } = usePaidFeature('articles');

  const openGuide = ({ sectionId, ...link }) => {
    const guide = getGuide(link.guideId);
    // From one article to another, `navigate` would replace the first.
    const pushArticle = () => navigation.push('Article', { guideId: guide.id, sectionId });

    if (!isArticle(guide)) navigation.navigate('Guide', { stepId: sectionId, ...link });
    else if (guide.paid) runIfUnlocked(pushArticle);
    else pushArticle();
  };

  return (target) => {
    if (target.guideId) openGuide(target);
    else if (target.toolId) navigation.navigate(getTool(target.toolId).routeName);
    else if (target.plantId) navigation.navigate('Plant', { plantId: target.plantId });
    else navigation.navigate(target.routeName, target.params);
  };
};
