/** Has the browser ask before a reload or a closed tab loses input. Gives the function that ends this. */
export function askBeforeUnload(unsaved: () => boolean): () => void {
  const ask = (event: BeforeUnloadEvent): void => {
    if (unsaved()) event.preventDefault();
  };
  addEventListener('beforeunload', ask);
  return () => removeEventListener('beforeunload', ask);
}

/** The last moment of a page that is closed or reloaded. Nothing that it starts and must wait for gets done. */
export function onPageHide(listener: () => void): void {
  // A page that the browser keeps for Back goes on where it stopped.
  addEventListener('pagehide', ({ persisted }) => persisted || listener());
}
