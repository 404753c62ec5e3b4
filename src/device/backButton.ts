/** The navigator answers a phone's Back by itself. */
export function followDepth(_depth: number, _goBack: () => void) {}
