import { Linking } from 'react-native';
import { dialable } from '@engine';

/** Android only fills its dialler. iOS calls an emergency number at once, so ask first. */
export async function dial(phone: string) {
  await Linking.openURL(`tel:${dialable(phone)}`);
}
