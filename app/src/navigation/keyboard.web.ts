import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useEffect, useRef } from 'react';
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

function isInReach(element: Element): boolean {
  return element.getClientRects().length > 0 && !element.closest('[inert]');
}

/** The control itself, or the one with its label if it has been mounted again since. */
function findAgain(control: HTMLElement): HTMLElement | undefined {
  const label = control.getAttribute('aria-label') ?? '';
  const namesakes = document.querySelectorAll<HTMLElement>(`[aria-label="${CSS.escape(label)}"]`);
  return [control, ...namesakes].find(isInReach);
}

/** The heading of the page on show, made able to take the focus. */
function findHeading(): HTMLElement | undefined {
  const heading = [...document.querySelectorAll<HTMLElement>('main h1')].find(isInReach);
  if (!heading) return undefined;
  heading.tabIndex = -1;
  heading.style.outline = 'none';
  return heading;
}

/** A heading only stands in: the page that is closing may have put the focus there. */
function hasControlFocus(): boolean {
  const held = document.activeElement;
  return !!held && !held.matches('body, h1') && isInReach(held);
}

/**
 * While a page settles, gives it the focus whenever nothing else has it. So a field or a dialog
 * keeps it. Returns a function that stops.
 */
function placeFocus(control: HTMLElement | null): () => void {
  let frame = 0;
  function attempt(framesLeft: number): void {
    frame = requestAnimationFrame(() => {
      if (!hasControlFocus()) {
        const found = control && framesLeft > 0 ? findAgain(control) : findHeading();
        found?.focus({ preventScroll: true });
      }
      if (framesLeft > 0) attempt(framesLeft - 1);
    });
  }
  attempt(FRAMES_TO_WAIT);
  return () => cancelAnimationFrame(frame);
}

/** Starts the keyboard at a screen's heading, or where it was when the user left for another. */
export function useScreenFocus(): void {
  const last = useRef<HTMLElement | null>(null);
  useFocusEffect(
    useCallback(() => {
      function remember({ target }: FocusEvent): void {
        if (!(target instanceof HTMLElement) || target.matches('input, textarea, h1')) return;
        last.current = target.matches(':focus-visible') ? target : null;
      }
      const stop = placeFocus(last.current);
      document.addEventListener('focusin', remember);
      return () => {
        stop();
        document.removeEventListener('focusin', remember);
      };
    }, []),
  );
}

/** A new step within a screen takes away the button that led to it, and the focus with it. */
export function useStepFocus(step: string | undefined): void {
  useEffect(() => placeFocus(null), [step]);
}
