import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useEffect, useRef, useState } from 'react';
import { AppState } from 'react-native';
import type { Copy, Feed, FeedStatus } from '@/libs/api/feeds';
import { watchNetwork } from '@/libs/device/network';

export interface FeedView<T> {
  copy?: Copy<T>;
  status: FeedStatus;
  /** What the device believes. The server is asked regardless, since it may be on this very computer. */
  online: boolean;
  refresh: () => void;
}

/** Shows the saved copy at once, and asks the server on each opening and each change of connection. */
export function useFeed<T>(feed: Feed<T>): FeedView<T> {
  const [shown, setShown] = useState<{ copy?: Copy<T>; status: FeedStatus }>({ status: 'loading' });
  const [online, setOnline] = useState(true);
  const latest = useRef(0);

  const refresh = useCallback(() => {
    const turn = ++latest.current;
    const cached = feed.cached();
    void cached.then((copy) =>
      setShown((old) => ({ status: old.copy ? old.status : 'loading', copy: old.copy ?? copy })),
    );
    void Promise.all([feed.refresh(), cached]).then(([{ status, copy }]) => {
      if (turn === latest.current) setShown((old) => ({ status, copy: copy ?? old.copy }));
    });
  }, [feed]);

  useEffect(() => {
    let known = true;
    return watchNetwork((now) => {
      if (known !== now) refresh();
      known = now;
      setOnline(now);
    });
  }, [refresh]);

  useFocusEffect(
    useCallback(() => {
      refresh();
      const foreground = AppState.addEventListener('change', (state) => state === 'active' && refresh());
      return () => foreground.remove();
    }, [refresh]),
  );

  return { ...shown, online, refresh };
}
