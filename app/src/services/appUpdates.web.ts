/** Installs the service worker that lets the web app start offline, and offers each new version it fetches. */
import { toast } from '@/components/dialogs';

/** Compares versions rather than counting on an event, since a new worker can take over before this code runs. */
async function offerIfNewer(): Promise<void> {
  const script = document.querySelector('script[src]')?.getAttribute('src');
  const installed = await fetch('/app/index.html');
  if (!script || !installed.ok || (await installed.text()).includes(script)) return;
  // Reloading unasked could cut into a sentence. The next start uses the new version anyway.
  toast('A new version is ready.', { action: { label: 'Reload', onPress: () => location.reload() } });
}

export function watchForUpdates(): void {
  // Browsers give service workers only to HTTPS and loopback pages; the development server builds none.
  if (__DEV__ || !('serviceWorker' in navigator)) return;
  const workers = navigator.serviceWorker;

  // These fail while offline, and the next return to the app tries again.
  const offer = (): void => void (workers.controller && offerIfNewer().catch(() => {}));
  function check(): void {
    offer();
    workers
      .register('/app/service-worker.js')
      .then((registration) => registration?.update())
      .catch(() => {});
  }

  check();
  workers.addEventListener('controllerchange', offer);
  document.addEventListener('visibilitychange', () => document.hidden || check());
}
