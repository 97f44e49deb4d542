import { isExitGuarded } from './browser-exits.web';

const TRIED_KEY = 'poker.reloadedForBuild';
const LOOK_EVERY_MS = 2_000;

const ownBuild = document.querySelector<HTMLMetaElement>('meta[name=build]')?.content;
let isUpdating = false;

/** Reloads the page once the server has another build of it, as soon as that would lose nothing. */
export function followWebBuild(serverBuild: string | null): void {
  if (isUpdating || !ownBuild || !serverBuild || [ownBuild, sessionStorage.getItem(TRIED_KEY)].includes(serverBuild))
    return;
  isUpdating = true;
  storeNewFiles().then(
    () => reloadWhenIdle(serverBuild),
    // The next reply tries again.
    () => {
      isUpdating = false;
    },
  );
}

/** Or the service worker would answer the reload with the old page. */
async function storeNewFiles(): Promise<void> {
  const registration = await navigator.serviceWorker?.getRegistration();
  await registration?.update();
  const worker = registration?.installing ?? registration?.waiting;
  if (!worker) return;
  await new Promise<void>((resolve, reject) => {
    worker.addEventListener('statechange', () => {
      if (worker.state === 'activated') resolve();
      if (worker.state === 'redundant') reject(new Error('The new build could not be stored'));
    });
  });
}

function reloadWhenIdle(serverBuild: string): void {
  const focused = document.activeElement;
  const isTyping =
    (focused instanceof HTMLInputElement || focused instanceof HTMLTextAreaElement) && focused.value !== '';
  if (isTyping || isExitGuarded() || document.querySelector('[aria-modal=true]')) {
    setTimeout(() => reloadWhenIdle(serverBuild), LOOK_EVERY_MS);
    return;
  }
  sessionStorage.setItem(TRIED_KEY, serverBuild);
  location.reload();
}
