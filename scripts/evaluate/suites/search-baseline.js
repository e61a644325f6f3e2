import { listEntries } from '../../../src/helpers/search/entries';
import { createBaselineSearch } from '../../bench/searchBaseline';
import { formatRates } from '../rates';
import { EVALUATED_RESULT_COUNT, measureRankRates } from './search';

export { caseSchema, hasExpectedTopic as isCorrect } from './search';

const searchBaseline = createBaselineSearch(listEntries());

export const evaluateCase = ({ query }) =>
  searchBaseline(query)
    .slice(0, EVALUATED_RESULT_COUNT)
    .map((id) => ({ id }));

export const summarizeResults = (cases, actualResults) => formatRates(measureRankRates(cases, actualResults));
