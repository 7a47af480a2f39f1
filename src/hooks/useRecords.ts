import {useSyncExternalStore} from 'react';
import type {Records, Settings} from '../types/records';
import {useJournalContext} from './journalContext';

/** Renders again when the selected value changes. `select` must not create an object. */
export function useRecordsSelector<T>(select: (records: Records) => T): T {
  const {subscribe, getRecords} = useJournalContext();
  return useSyncExternalStore(subscribe, () => select(getRecords()));
}

/** The player's records. They are always loaded below a `RecordsProvider`. */
export function useRecords(): Records {
  return useRecordsSelector(records => records);
}

export function useSettings(): Settings {
  return useRecordsSelector(records => records.profile.settings);
}
