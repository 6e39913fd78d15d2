/** A phone's Back already goes through the navigator, which lets a screen refuse it. */
export function catchBrowserBack(_onBack: () => void): () => void {
  return () => undefined;
}
