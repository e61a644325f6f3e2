import { useDeferredValue, useEffect, useState } from 'react';
import { LAYOUT_SHIFT_GUARD_MS } from '../../config/search';
import { isCovertResolution } from '../../helpers/search/resolutionLayout';
import { formatResolutionSpeech } from '../../helpers/search/resolutionSpeech';
import { changeQuery, EMPTY_QUERY_STATE, settleQuery } from '../../helpers/search/typedQuery';
import { useAnnouncement } from '../useAnnouncement';
import { useIsScreenActive } from '../useIsScreenActive';
import { useTranslation } from '../useTranslation';

/**
 * `resolution` is null for an empty `query`, and lags behind it so that searching never delays typing. `hasLayoutShifted` is briefly
 * true after the results move without a keystroke. A query about a covert guide is discarded when the screen is hidden.
 */
export const useSearch = () => {
  const spokenTranslator = useTranslation({ isSpoken: true });
  const { language } = spokenTranslator;
  const isScreenActive = useIsScreenActive();
  const [query, setQuery] = useState('');
  const [state, setState] = useState(EMPTY_QUERY_STATE);
  const deferredQuery = useDeferredValue(query.trimStart());
  // Clearing is not deferred: the app may be suspended before a deferred render.
  const searchedQuery = query && deferredQuery;
  const { resolution, hasLayoutShifted = false } = state;

  if (searchedQuery !== state.query) setState(changeQuery(state, searchedQuery, language));
  else if (!isScreenActive && resolution && isCovertResolution(resolution)) setQuery('');

  useEffect(() => {
    if (!state.settleDelayMs) return undefined;
    const timeout = setTimeout(() => setState(settleQuery(state, language)), state.settleDelayMs);
    return () => clearTimeout(timeout);
  }, [language, state]);

  useEffect(() => {
    if (!state.hasLayoutShifted) return undefined;
    const timeout = setTimeout(() => setState({ ...state, hasLayoutShifted: false }), LAYOUT_SHIFT_GUARD_MS);
    return () => clearTimeout(timeout);
  }, [state]);

  useAnnouncement(resolution && formatResolutionSpeech(resolution, spokenTranslator));

  const submitQuery = () => setState(settleQuery(state, language, { isSubmitted: true }));

  return { query, setQuery, submitQuery, resolution, hasLayoutShifted };
};
