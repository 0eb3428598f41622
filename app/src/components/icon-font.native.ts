/** A phone has the font in its own bundle, where the first icon finds it. */
export async function loadIconFont(): Promise<void> {}
