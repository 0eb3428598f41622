import { useEffect, useEffectEvent } from 'react';
import type { Point } from './geometry';

/** A trackpad's pinch arrives as a wheel with Control held, in much smaller steps. */
const WHEEL_RATE = 0.002;
const PINCH_RATE = 0.01;

const isDialogOpen = (): boolean => document.querySelector('[aria-modal="true"]') !== null;

function belongsToFocus({ target, key }: KeyboardEvent): boolean {
  if (!(target instanceof HTMLElement)) return false;
  return (
    target.matches('input, textarea') ||
    (key === ' ' && target.matches('button, [role="button"]')) ||
    (key.startsWith('Arrow') && target.matches('[role="slider"]:focus-visible'))
  );
}

/** The keyboard and the wheel, unless a dialog or a field has a use for them. */
export function useDeskInput(
  enabled: boolean,
  onWheel: (factor: number, focus: Point) => void,
  keys: Record<string, () => void>,
): void {
  const press = useEffectEvent((event: KeyboardEvent) => {
    const action = keys[event.key] ?? keys[event.key.toLowerCase()];
    const isChord = event.ctrlKey || event.metaKey || event.altKey;
    if (!action || isChord || isDialogOpen() || belongsToFocus(event)) return;
    event.preventDefault();
    action();
  });
  const turn = useEffectEvent((event: WheelEvent) => {
    if (isDialogOpen()) return;
    event.preventDefault();
    onWheel(Math.exp(-event.deltaY * (event.ctrlKey ? PINCH_RATE : WHEEL_RATE)), {
      x: event.clientX - window.innerWidth / 2,
      y: event.clientY - window.innerHeight / 2,
    });
  });

  useEffect(() => {
    if (!enabled) return;
    const listening = new AbortController();
    const { signal } = listening;
    // The tile that was clicked would otherwise keep the focus, and take Space for itself.
    if (document.activeElement instanceof HTMLElement) document.activeElement.blur();
    // React Native's views stop key events on their way up.
    document.addEventListener('keydown', (event) => press(event), { signal, capture: true });
    document.addEventListener('wheel', (event) => turn(event), { signal, passive: false });
    return () => listening.abort();
  }, [enabled]);
}
