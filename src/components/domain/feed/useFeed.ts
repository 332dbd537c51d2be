import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useEffect, useRef, useState } from 'react';
import { AppState } from 'react-native';
import type { Copy, Feed, FeedStatus } from '@/libs/api/feeds';
import { watchNetwork } from '@/libs/device/network';

/** A refusal can come back within a frame. The try is shown for this long, so that the tap is seen to work. */
const SHOW_TRY_MS = 700;

export interface FeedView<T> {
  copy?: Copy<T>;
  status: FeedStatus;
  /** What the device believes. The server is asked regardless, since it may be on this very computer. */
  online: boolean;
  retry: () => void;
  /** How the user's own latest try stands, until the list loads. */
  retried?: 'trying' | 'failed';
}

/** Shows the saved copy at once, and asks the server on each opening and each change of connection. */
export function useFeed<T>(feed: Feed<T>): FeedView<T> {
  const [shown, setShown] = useState<{ copy?: Copy<T>; status: FeedStatus }>({ status: 'loading' });
  const [online, setOnline] = useState(true);
  const [retried, setRetried] = useState<FeedView<T>['retried']>();
  const latest = useRef(0);

  const refresh = useCallback(async () => {
    const turn = ++latest.current;
    const cached = feed.cached().then((copy) => setShown((old) => ({ ...old, copy: old.copy ?? copy })));
    const [{ status, copy }] = await Promise.all([feed.refresh(), cached]);
    if (turn !== latest.current) return;
    setShown((old) => ({ status, copy: copy ?? old.copy }));
    if (status === 'fresh') setRetried(undefined);
  }, [feed]);

  async function retry(): Promise<void> {
    if (retried === 'trying') return;
    setRetried('trying');
    await Promise.all([refresh(), new Promise((resolve) => setTimeout(resolve, SHOW_TRY_MS))]);
    setRetried((state) => state && 'failed');
  }

  useEffect(() => {
    let known = true;
    return watchNetwork((now) => {
      if (known !== now) void refresh();
      known = now;
      setOnline(now);
    });
  }, [refresh]);

  useFocusEffect(
    useCallback(() => {
      void refresh();
      const foreground = AppState.addEventListener('change', (state) => state === 'active' && refresh());
      return () => foreground.remove();
    }, [refresh]),
  );

  return { ...shown, online, retried, retry };
}
