import { useEffect, useState, type ComponentType } from 'react';

type Loading<Props> = { Screen?: ComponentType<Props>; error?: Error };

/**
 * A screen that the web build fetches apart from the first download. A phone bundle holds them all.
 * `React.lazy` would hold a loaded screen back for 300 ms, and never try again after a failure.
 */
export function lazyScreen<Props extends object>(load: () => Promise<ComponentType<Props>>) {
  const latest: Loading<Props> = {};

  return function LazyScreen(props: Props) {
    const [{ Screen, error }, setLoading] = useState<Loading<Props>>({ ...latest });
    useEffect(() => {
      if (Screen) return;
      load().then(
        loaded => setLoading(Object.assign(latest, { Screen: loaded })),
        (failure: Error) => setLoading({ error: failure })
      );
    }, [Screen]);
    if (error) throw error;
    return Screen ? <Screen {...props} /> : null;
  };
}
