import { loadSuites } from '../../utils/loadSuites';

loadSuites(__dirname);
