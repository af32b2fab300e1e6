import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import pLimit from 'p-limit';
import { useEffect } from 'react';

// expo-keep-awake holds a window only when it knows no tag, and a swipe from recents leaves ours behind.
const TAG = 'screen';
const enqueue = pLimit(1);

// A refusal costs no more than the screen's usual timeout.
const attempt = (change) => enqueue(change, TAG).catch(() => {});

export function useScreenKeptOn() {
  useEffect(() => {
    attempt(deactivateKeepAwake);
    attempt(activateKeepAwakeAsync);
    return () => void attempt(deactivateKeepAwake);
  }, []);
}
