/** The service worker fetches a new version whole, and then waits. */
export async function downloadNewVersion(): Promise<void> {
  await (await navigator.serviceWorker?.getRegistration())?.update();
}

/** A plain reload would be served by the old worker again, so the waiting one takes over first. */
function reloadInto({ waiting }: ServiceWorkerRegistration): void {
  if (!waiting) return location.reload();
  waiting.onstatechange = () => {
    if (waiting.state !== 'activating') location.reload();
  };
  waiting.postMessage({ type: 'SKIP_WAITING' });
}

export function watchForReload(offer: (reload: () => void) => void): () => void {
  const watching = new AbortController();
  const { signal } = watching;
  const workers = navigator.serviceWorker as ServiceWorkerContainer | undefined;
  void workers?.ready.then((registration) => {
    const own = registration.active;
    // Another tab may have let the new version in, which leaves this one running the old.
    const look = (): void => {
      if (!signal.aborted && (registration.waiting || registration.active !== own))
        offer(() => reloadInto(registration));
    };
    const follow = (): void => registration.installing?.addEventListener('statechange', look, { signal });
    registration.addEventListener('updatefound', follow, { signal });
    workers.addEventListener('controllerchange', look, { signal });
    follow();
    look();
  });
  return () => watching.abort();
}
