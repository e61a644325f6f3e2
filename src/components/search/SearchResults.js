import { memo } from 'react';
import { MAX_QUERY_LENGTH } from '../../config/search';
import { useTranslation } from '../../hooks/useTranslation';
import Banner from '../Banner';
import Text from '../Text';
import FreeHelp from './FreeHelp';
import QueryResolution from './QueryResolution';

const SearchResults = ({ resolution, isAtLengthLimit }) => {
  const { translate } = useTranslation();
  const hasResults = resolution.results.some(({ isSupported }) => isSupported || resolution.hasGuide);

  return (
    <>
      <QueryResolution
        resolution={resolution}
        notice={isAtLengthLimit && <Banner message={translate('search.lengthLimit', { maxLength: MAX_QUERY_LENGTH })} />}
      >
        {!hasResults && <Text color="textMuted">{translate('search.rephrase')}</Text>}
      </QueryResolution>
      <FreeHelp titleKey={hasResults ? 'search.otherHelp' : 'search.urgentHelp'} hasCall={resolution.triage.urgency === 'none'} />
    </>
  );
};

// Without memo, each keystroke would render the previous results again before the deferred search runs.
export default memo(SearchResults);
