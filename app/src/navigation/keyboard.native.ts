/** A phone's own focus engine moves between controls, and remembers its place. */
export function listenForKeys(): () => void {
  return () => undefined;
}

export function useScreenFocus(): void {}

export const useStepFocus: (step: string | undefined) => void = () => undefined;

export const outOfReach: object = {};
