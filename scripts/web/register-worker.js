// Runs in the page. A new build is fetched in the background, and waits until the app is closed, as
// an open page may still need its own build's files. A browser does not count a reload as closing.
addEventListener('load', async () => {
  const { serviceWorker } = navigator;
  if (!serviceWorker) return;
  const type = performance.getEntriesByType('navigation')[0]?.type;
  const { waiting } = (await serviceWorker.getRegistration()) ?? {};
  if (waiting && type === 'reload') {
    serviceWorker.addEventListener('controllerchange', () => location.reload());
    waiting.postMessage({ type: 'SKIP_WAITING' });
  } else {
    // With no server there is nothing new to fetch.
    await serviceWorker.register('/service-worker.js').catch(() => undefined);
  }
});
