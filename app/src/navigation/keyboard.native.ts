/** A phone's own focus engine moves between controls, and remembers its place. */
export function listenForKeys(): () => void {
  return () => undefined;
}

export function useFocusReturn(): void {}

export const outOfReach: object = {};
