import { skipToken } from '@reduxjs/toolkit/query';
import { useEffect, useState } from 'react';
import { type SearchHit, useSearchEstateQuery } from '@/api/search';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

const TYPING_DELAY_MS = 120;

export interface GroupedHit extends SearchHit {
  groupTitle: string;
}

/** Returns the hits of `keyword` only: never those of what was typed before. */
export function useSearchHits(keyword: string) {
  const [sentKeyword, setSentKeyword] = useState('');
  useEffect(() => {
    const timer = setTimeout(() => setSentKeyword(keyword), TYPING_DELAY_MS);
    return () => clearTimeout(timer);
  }, [keyword]);

  const isSent = keyword !== '' && keyword === sentKeyword;
  const query = useSearchEstateQuery(isSent ? attachFlags({ keyword }, SILENT_FLAGS) : skipToken);
  const groups = isSent ? query.currentData : undefined;
  const error = isSent ? query.error : undefined;
  const hits: GroupedHit[] = (groups ?? []).flatMap(({ title, hits }) =>
    hits.map((hit) => ({ ...hit, groupTitle: title })),
  );
  return { hits, error, isLoading: keyword !== '' && !groups && !error };
}
