import { openGuideLink, tapButton } from '../pageActions';

const NO_DANGER_LABEL = 'No, nada de esto';

const createScenario = (name, link, labels = []) => ({
  name: `outcome-${name}`,
  run: async (page) => {
    await openGuideLink(page, link);
    for (const label of labels) await tapButton(page, label);
  },
});

export const scenarios = [
  createScenario('call', { guideId: 'hyperglycaemia', stepId: 'call' }),
  createScenario('hospital', { guideId: 'hyperglycaemia', stepId: 'go-to-hospital' }),
  createScenario('doctor', { guideId: 'hyperglycaemia' }, [NO_DANGER_LABEL, 'De 70 a 250', 'Sí, otra de estas cosas']),
  createScenario('home', { guideId: 'hyperglycaemia' }, [NO_DANGER_LABEL, 'De 70 a 250', NO_DANGER_LABEL]),
  createScenario('helpline', { guideId: 'violence', stepId: 'call-helpline' }),
];
