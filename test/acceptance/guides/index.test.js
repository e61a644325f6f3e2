import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  articles: () => require('./articles.suite'),
  ask: () => require('./ask.suite'),
  askByVoice: () => require('./askByVoice.suite'),
  assistantPack: () => require('./assistantPack.suite'),
  contentLinks: () => require('./contentLinks.suite'),
  search: () => require('./search.suite'),
  triage: () => require('./triage.suite'),
});
