/** Shares one read among all callers for `ms`. A failed read is not kept. */
export function remember<T>(ms: number, read: () => Promise<T>): () => Promise<T> {
  let kept: { until: number; value: Promise<T> } | undefined;
  return () => {
    if (!kept || Date.now() >= kept.until) {
      kept = { until: Date.now() + ms, value: read() };
      kept.value.catch(() => (kept = undefined));
    }
    return kept.value;
  };
}
