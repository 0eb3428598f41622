import type { Engine } from '@keepsake/core';
import type { Clock } from '@keepsake/core/ports/device';
import { AppState } from 'react-native';
import { keepUploadsInApp } from './transport/content';

/** What is sealed after this goes to the system, which sends it once the app is suspended. */
const IN_APP_MS = 20_000;

/** The library asks for an Android notification's text, which iOS does not use. */
const OPTIONS = {
  taskName: 'backup',
  taskTitle: '',
  taskDesc: '',
  taskIcon: { name: '', type: '' },
};

function sendInAppAtFirst(clock: Clock): () => void {
  const handOverAgain = keepUploadsInApp();
  const stopTimer = clock.after(IN_APP_MS, handOverAgain);
  return () => {
    stopTimer();
    handOverAgain();
  };
}

/**
 * Asks for the half minute that iOS grants an app that is left in the middle of its work. Without it
 * the app is suspended before it has sealed the next parts. Returns a function that stops it.
 */
export function askForBackgroundTime(engine: Engine, clock: Clock): () => void {
  let isBusy = false;
  let isHeld = false;
  let stopSending = (): void => undefined;

  function hold(wanted: boolean): void {
    if (wanted === isHeld) return;
    isHeld = wanted;
    stopSending();
    if (wanted) stopSending = sendInAppAtFirst(clock);
    // Imported late, since Android is built without it. Backup also works if the time is refused.
    import('react-native-background-actions')
      .then(({ default: time }) =>
        wanted ? time.start(() => new Promise(() => {}), OPTIONS) : time.stop(),
      )
      .catch(() => undefined);
  }

  const unsubscribe = engine.subscribe((event) => {
    if (event.topic !== 'backup') return;
    isBusy = ['scanning', 'uploading'].includes(event.payload.phase.name);
    if (!isBusy) hold(false);
  });
  // Only on leaving, since asking again does not renew time that has run out.
  const leaving = AppState.addEventListener('change', (state) =>
    hold(state === 'background' && isBusy),
  );

  return () => {
    unsubscribe();
    leaving.remove();
    hold(false);
  };
}
