/** Where no service worker has saved this version, an update takes its scripts away. */
async function reloadIfUpdated(): Promise<void> {
  // The entry script's name changes with every other's.
  const entry = document.querySelector<HTMLScriptElement>('script[type=module]')!.src;
  const { status } = await fetch(entry, { method: 'HEAD', cache: 'no-store' });
  if (status === 404) location.reload();
}

// Without a connection, the screen that failed to load says so itself.
window.addEventListener('vite:preloadError', () => reloadIfUpdated().catch(() => undefined));

// The saved app has started, and the server turns out to have a newer one.
navigator.serviceWorker?.addEventListener('message', ({ data }) => {
  if (data === 'outdated') location.reload();
});
