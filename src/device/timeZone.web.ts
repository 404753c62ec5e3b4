import type * as phone from './timeZone';

export const deviceTimeZone: typeof phone.deviceTimeZone = () =>
  Intl.DateTimeFormat().resolvedOptions().timeZone;
