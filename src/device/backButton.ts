import type { LinkingOptions, ParamListBase } from '@react-navigation/native';

/** Ties the screens to a browser's history. A phone's Back needs nothing. */
export const historyLinking: LinkingOptions<ParamListBase> | undefined = undefined;
