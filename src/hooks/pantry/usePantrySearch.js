import { useState } from 'react';
import { filterItemsByName } from '../../helpers/pantry/nameFilter';

const findNewOrRenamedItem = (items, previousItems) => {
  const previousNamesById = new Map(previousItems.map(({ id, name }) => [id, name]));
  return items.find(({ id, name }) => previousNamesById.get(id) !== name);
};

/** Filters `items` by `query`. `changedItem` has just been added, restored or renamed, and clears a query that would hide it. */
export const usePantrySearch = (items) => {
  const [query, setQuery] = useState('');
  const [lastChange, setLastChange] = useState({ items });

  if (items !== lastChange.items) {
    const changedItem = findNewOrRenamedItem(items, lastChange.items);
    setLastChange({ items, changedItem });
    if (changedItem && filterItemsByName([changedItem], query).length === 0) setQuery('');
  }

  return { query, setQuery, matchingItems: filterItemsByName(items, query), changedItem: lastChange.changedItem };
};
