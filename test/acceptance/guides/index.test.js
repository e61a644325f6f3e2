import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname, {
  articles: () => require('./articles.suite'),
  contentLinks: () => require('./contentLinks.suite'),
});
