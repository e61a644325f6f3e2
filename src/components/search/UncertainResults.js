import { useState } from 'react';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Section from '../Section';
import ResultList from './ResultList';

/** Results that only share words with the query stay hidden until the user expands them, because they may be wrong. */
const UncertainResults = ({ results }) => {
  const { translate } = useTranslation();
  const [isExpanded, setIsExpanded] = useState(false);

  return (
    <>
      <Button
        variant="tonal"
        size="small"
        icon={isExpanded ? 'chevron-up' : 'chevron-down'}
        label={translate('search.otherResults')}
        aria-expanded={isExpanded}
        onPress={() => setIsExpanded(!isExpanded)}
      />
      {isExpanded && (
        <Section title={translate('search.uncertainResults')}>
          <ResultList results={results} />
        </Section>
      )}
    </>
  );
};

export default UncertainResults;
