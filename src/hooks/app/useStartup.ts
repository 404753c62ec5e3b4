import { useEffect, useState } from 'react';
import { finishLaunch, relaunch } from '@device/launch';
import { keepSynced } from '@stores/keepSynced';
import { useSessionStore } from '@stores/session';
import { startUp, type StartupFault } from '@stores/startup';

export function useStartup() {
  const [state, setState] = useState<StartupFault | 'starting' | 'ready'>('starting');
  const session = useSessionStore(store => store.session);

  useEffect(() => {
    if (state === 'starting') void startUp().then(fault => setState(fault ?? 'ready'));
    else finishLaunch();
  }, [state]);

  // Anew for each session, since its start and its end both leave work to do.
  useEffect(() => (state === 'ready' ? keepSynced() : undefined), [state, session]);

  return { state, retry: () => relaunch(() => setState('starting')) };
}
