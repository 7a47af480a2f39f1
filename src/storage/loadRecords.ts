import {createProfile, EMPTY_PROGRESS} from '../config/defaults';
import {applyAttempts, syncRank} from '../training/records';
import type {Records, Timestamp} from '../types/records';
import {
  ATTEMPTS,
  DRILLS,
  FAVORITES,
  LESSONS,
  PROFILE,
  RESET_MARKER,
  RUNS,
  STATUS_CACHE,
} from './formats';
import {keepLastPage, readPages} from './pages';
import {
  EMPTY_SAVED_PROGRESS,
  eraseProgress,
  type SavedState,
} from './saveRecords';
import {
  decodeStatusCache,
  EMPTY_STATUS_CACHE,
  encodeStatusCache,
} from './statusCache';
import type {ValueStore} from './valueStore';

type ReadValue = ValueStore['readValue'];
type Preferences = Pick<Records, 'profile' | 'lessons'>;

export interface LoadResult {
  records: Records;
  /** Null if a key was unreadable: `records` is partial and must not be saved. */
  saved: SavedState | null;
}

async function readPreferences(
  readValue: ReadValue,
  now: Timestamp,
): Promise<Preferences> {
  const [profile, lessons] = await Promise.all([
    readValue(PROFILE),
    readValue(LESSONS),
  ]);
  return {
    profile: profile.value ?? {
      ...createProfile(now),
      isOnboarded: profile.status !== 'missing',
    },
    lessons: lessons.value ?? [],
  };
}

/** Reads the status cache, and only the attempt pages that follow it. */
async function readAttemptLog(readValue: ReadValue) {
  const cache = (await readValue(STATUS_CACHE)).value ?? EMPTY_STATUS_CACHE;
  const attempts = await readPages(readValue, ATTEMPTS, cache.pageCount);
  return {cache, attempts};
}

async function readProgress(
  readValue: ReadValue,
  preferences: Preferences,
): Promise<LoadResult> {
  const [{cache, attempts}, drills, runs, favorites] = await Promise.all([
    readAttemptLog(readValue),
    readPages(readValue, DRILLS, 0),
    readPages(readValue, RUNS, 0),
    readValue(FAVORITES),
  ]);
  const favoriteIds = new Set(favorites.value);
  const stored: Records = {
    ...preferences,
    ...decodeStatusCache(cache),
    favoriteIds,
    drills: drills.pages.flat(),
    runs: runs.pages.flat(),
  };

  // The last page can still grow, so the next cache stops before it.
  const lastPage = keepLastPage(attempts);
  const checkpoint = applyAttempts(stored, attempts.pages.slice(0, -1).flat());
  const pendingCache =
    lastPage.firstIndex > cache.pageCount
      ? encodeStatusCache(checkpoint, lastPage.firstIndex)
      : null;
  return {
    records: applyAttempts(checkpoint, lastPage.pages.flat()),
    saved: {
      ...preferences,
      favoriteIds,
      attempts: lastPage,
      drills,
      runs,
      pendingCache,
    },
  };
}

/** Returns whether the erase succeeded. The value store reports a failure. */
async function tryEraseProgress(store: ValueStore): Promise<boolean> {
  try {
    await eraseProgress(store);
    return true;
  } catch {
    return false;
  }
}

/** Never rejects. `now` is the creation time of a default profile. */
export async function loadRecords(
  store: ValueStore,
  now: Timestamp,
): Promise<LoadResult> {
  let hasUnreadableKey = false;
  const readValue: ReadValue = async format => {
    const result = await store.readValue(format);
    if (result.status === 'unreadable') {
      hasUnreadableKey = true;
    }
    return result;
  };

  const [preferences, marker] = await Promise.all([
    readPreferences(readValue, now),
    readValue(RESET_MARKER),
  ]);
  if (marker.status === 'valid' || marker.status === 'corrupt') {
    const isErased = !hasUnreadableKey && (await tryEraseProgress(store));
    return {
      records: syncRank({...preferences, ...EMPTY_PROGRESS}),
      saved: isErased ? {...preferences, ...EMPTY_SAVED_PROGRESS} : null,
    };
  }

  const {records, saved} = await readProgress(readValue, preferences);
  if (hasUnreadableKey) {
    // An unread page may hold answers that the active run lacks.
    const runs = records.runs.filter(run => run.state !== 'running');
    return {records: syncRank({...records, runs}), saved: null};
  }
  return {records: syncRank(records), saved};
}
