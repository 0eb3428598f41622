import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { useEffect, useId } from 'react';

/**
 * Holds the screen on, since a phone that locks suspends the app. A browser refuses in
 * battery-saving mode, and the work then goes on without.
 */
export function useAwakeWhile(needed: boolean): void {
  const tag = useId();
  useEffect(() => {
    if (!needed) return;
    const held = activateKeepAwakeAsync(tag);
    held.catch(() => undefined);
    return () => void held.then(() => deactivateKeepAwake(tag)).catch(() => undefined);
  }, [needed, tag]);
}
