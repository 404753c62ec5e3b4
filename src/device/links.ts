import { setStringAsync } from 'expo-clipboard';
import { Platform, Share } from 'react-native';

export async function copyLink(url: string) {
  if (!(await setStringAsync(url))) throw new Error('The clipboard refused the text');
}

/** Most desktop browsers have no share sheet. */
export const canSendLinks = () => Platform.OS !== 'web' || 'share' in navigator;

export async function sendLink(url: string) {
  // A browser reports a closed sheet as an error.
  await Share.share({ message: url }).catch((error: Error) => {
    if (error.name !== 'AbortError') throw error;
  });
}
