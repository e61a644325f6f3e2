import SearchResultRow from './SearchResultRow';

const ResultList = ({ results }) => results.map((result) => <SearchResultRow key={result.entry.id} result={result} />);

export default ResultList;
