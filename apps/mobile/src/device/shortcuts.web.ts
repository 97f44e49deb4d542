import type { Shortcuts } from './shortcuts';

export function listenForShortcuts(current: () => Shortcuts): () => void {
  function onKeyDown(event: KeyboardEvent): void {
    // not-words: selectors
    const isBusy = (event.target as Element).matches('input, textarea') || document.querySelector('[role=dialog]');
    if (isBusy || event.repeat || event.altKey) return;
    const isCommand = event.ctrlKey || event.metaKey;
    // Some layouts type a slash with Shift, but with Ctrl it makes another command, such as redo.
    if (isCommand && event.shiftKey) return;
    const run = current()[`${isCommand ? 'mod+' : ''}${event.key.toLowerCase()}`];
    if (!run) return;
    event.preventDefault();
    run();
  }
  document.addEventListener('keydown', onKeyDown);
  return () => document.removeEventListener('keydown', onKeyDown);
}
