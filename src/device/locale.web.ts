import type * as phone from './locale';

/** expo-localization also works out number formats here, which slows the launch. */
export const deviceLanguages: typeof phone.deviceLanguages = () => navigator.languages;
