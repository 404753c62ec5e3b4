import { useEffect, useState } from 'react';
import { finishLaunch, relaunch } from '@device/launch';
import { useSessionStore } from '@stores/session';
import { startUp, type StartupFault } from '@stores/startup';
import { keepSynced } from '@stores/sync';

export function useStartup() {
  const [state, setState] = useState<StartupFault | 'starting' | 'ready'>('starting');
  const session = useSessionStore(store => store.session);

  useEffect(() => {
    if (state === 'starting') void startUp().then(fault => setState(fault ?? 'ready'));
    else finishLaunch();
  }, [state]);

  useEffect(() => (state === 'ready' && session ? keepSynced() : undefined), [state, session]);

  return { state, retry: () => relaunch(() => setState('starting')) };
}
