import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useRef } from 'react';
import { moveInGrid } from '../components/gallery/grid-keys.web';

const TOGGLES = '[role=checkbox], [role=radio], [role=switch], [role=tab]';
/** A grid is laid out afresh on return, which takes it a few frames. */
const FRAMES_TO_WAIT = 60;

/** Props for a tab that lies under another, where the Tab key would still find its controls. */
export const outOfReach: object = { inert: true };

/** Adds the keys that react-native-web leaves out. Returns a function that stops. */
export function listenForKeys(): () => void {
  function press(event: KeyboardEvent): void {
    const { target, key, repeat } = event;
    if (!(target instanceof HTMLElement)) return;
    if (key !== ' ' || !target.matches(TOGGLES)) return moveInGrid(event, target);
    event.preventDefault();
    if (!repeat) target.click();
  }
  // React Native's views stop key events on their way up.
  document.addEventListener('keydown', press, { capture: true });
  return () => document.removeEventListener('keydown', press, { capture: true });
}

/** The control itself, or the one with its label if it has been mounted again since. */
function findAgain(control: HTMLElement): HTMLElement | undefined {
  const label = control.getAttribute('aria-label') ?? '';
  const namesakes = document.querySelectorAll<HTMLElement>(`[aria-label="${CSS.escape(label)}"]`);
  return [control, ...namesakes].find(
    (one) => one.getClientRects().length > 0 && !one.closest('[inert]'),
  );
}

/** Puts the keyboard back where it was on this screen, when the user returns from another. */
export function useFocusReturn(): void {
  const last = useRef<HTMLElement | null>(null);
  useFocusEffect(
    useCallback(() => {
      let frame = 0;
      function restore(control: HTMLElement, framesLeft: number): void {
        frame = requestAnimationFrame(() => {
          const found = findAgain(control);
          if (found) found.focus({ preventScroll: true });
          else if (framesLeft > 0) restore(control, framesLeft - 1);
        });
      }
      function remember({ target }: FocusEvent): void {
        cancelAnimationFrame(frame);
        if (!(target instanceof HTMLElement) || target.matches('input, textarea')) return;
        last.current = target.matches(':focus-visible') ? target : null;
      }
      if (last.current) restore(last.current, FRAMES_TO_WAIT);
      document.addEventListener('focusin', remember);
      return () => {
        cancelAnimationFrame(frame);
        document.removeEventListener('focusin', remember);
      };
    }, []),
  );
}
