/** A phone has the font in its own bundle, where the first icon finds it. */
export function useHasIconFont(): boolean {
  return true;
}
