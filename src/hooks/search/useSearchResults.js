import { useDeferredValue, useMemo } from 'react';
import { searchEntries } from '../../helpers/search/search';
import { useAnnouncement } from '../useAnnouncement';
import { useTranslation } from '../useTranslation';

/** Returns `{ searchedQuery, results }`. `searchedQuery` lags behind `query`, so that searching never delays typing. */
export const useSearchResults = (query) => {
  const { language, localize, translate } = useTranslation();
  const searchedQuery = useDeferredValue(query.trimStart());
  const results = useMemo(() => (searchedQuery ? searchEntries(searchedQuery, language) : []), [language, searchedQuery]);

  const outcome = results[0]
    ? translate('search.firstResult', { title: localize(results[0].entry.title) })
    : translate('search.noGuideTitle');
  useAnnouncement(searchedQuery && outcome);

  return { searchedQuery, results };
};
