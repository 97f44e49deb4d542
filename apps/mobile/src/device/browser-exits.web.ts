const guards = new Set<AbortController>();

/** Whether some screen has changes that leaving would lose. */
export const isExitGuarded = (): boolean => guards.size > 0;

/**
 * Has the browser ask before a reload or a closed tab, and calls `onBack` in place of its Back button, which the
 * router does not let a screen refuse. Returns the function that ends both.
 */
export function guardBrowserExits(onBack: () => void): () => void {
  const guard = new AbortController();
  guards.add(guard);
  window.addEventListener('beforeunload', (event) => event.preventDefault(), guard);
  // Older browsers have no `navigation`, and go back without asking.
  window.navigation?.addEventListener(
    'navigate',
    (event) => {
      if (event.navigationType !== 'traverse' || !event.cancelable) return;
      event.preventDefault();
      onBack();
    },
    guard,
  );
  return () => {
    guards.delete(guard);
    guard.abort();
  };
}
