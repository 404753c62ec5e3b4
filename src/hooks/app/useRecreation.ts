import { useEffect, useState } from 'react';
import { reloadIfRecreated } from '@device/recreation';

/** For the root alone. Its state outlasts a Fast Refresh, which must not count as a new mount. */
export function useRecreation() {
  const [root] = useState({});
  useEffect(() => reloadIfRecreated(root), [root]);
}
