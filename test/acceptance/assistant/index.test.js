import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  ask: () => require('./ask.suite'),
  askByVoice: () => require('./askByVoice.suite'),
  assistantPack: () => require('./assistantPack.suite'),
});
