import { createOccupationSearch, memoizeWeakly, type OccupationSearch } from '@rumo/core';
import { useEffect, useState } from 'react';
import { useContentPart, type ContentPart } from './useContentPart';

const searchOf = memoizeWeakly(createOccupationSearch);

/** There is no `data` while the catalog loads and is indexed. A new catalog takes over once its index is ready. */
export function useOccupationSearch(): ContentPart<OccupationSearch> {
  const { data: catalog, ...state } = useContentPart('noc');
  const [search, setSearch] = useState<OccupationSearch>();
  useEffect(() => {
    if (catalog) void searchOf(catalog).then((ready) => setSearch(() => ready));
  }, [catalog]);
  return { ...state, data: search };
}
