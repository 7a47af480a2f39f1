import {createContext, useContext} from 'react';
import type {Journal} from '../storage/journal';

/** Queries whose key starts with this are invalidated when the records change. */
export const DERIVED_QUERY_KEY = ['derived'];

export const JournalContext = createContext<Journal | null>(null);

export function useJournalContext(): Journal {
  const journal = useContext(JournalContext);
  if (!journal) {
    throw new Error('useJournalContext requires a RecordsProvider');
  }
  return journal;
}
