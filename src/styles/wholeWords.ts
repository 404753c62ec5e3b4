import { Platform, type TextProps, type TextStyle } from 'react-native';

const HANGUL = /[\uac00-\ud7a3]/;
const INSIDE_WORD = /[\uac00-\ud7a3](?=[\uac00-\ud7a3])/g;

type Wrapping = { text: string; props?: TextProps; style?: TextStyle };

/** Every platform would break Korean between any two syllables, and each is told not to in its own way. */
export function wholeWords(text: string): Wrapping {
  if (!HANGUL.test(text)) return { text };
  if (Platform.OS === 'android') return { text: text.replace(INSIDE_WORD, '$&\u2060') };
  if (Platform.OS === 'ios') return { text, props: { lineBreakStrategyIOS: 'hangul-word' } };
  return { text, style: { wordBreak: 'keep-all' } as TextStyle };
}
