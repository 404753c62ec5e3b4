/**
 * Gathers the keys asked for in one turn of the event loop, and looks them up together. A batch is
 * closed before its look-up starts, so no answer is older than its question.
 */
export function batched<Key, Found>(findAll: (keys: Key[]) => Promise<Found[]>, most: number) {
  let open: { keys: Key[]; found: Promise<Found[]> } | undefined;

  function openBatch() {
    const keys: Key[] = [];
    const found = new Promise(setImmediate).then(() => {
      if (open?.keys === keys) open = undefined;
      return findAll(keys);
    });
    return { keys, found };
  }

  return async (key: Key) => {
    if (!open || open.keys.length === most) open = openBatch();
    const at = open.keys.push(key) - 1;
    return (await open.found)[at] as Found;
  };
}
