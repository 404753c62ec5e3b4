import type { CSSProperties } from 'react';
import type { StyleProp, TextStyle } from 'react-native';
import { StyleSheet as resolve, useLocaleContext } from 'react-native-web';

type DomStyle = { className: string; style: CSSProperties | undefined };

const resolved = new Map<string, DomStyle>();

/** A style as an element's attributes. Each different one is worked out once. */
export function useDomStyle(base: string, styles: StyleProp<TextStyle>): DomStyle {
  const { direction } = useLocaleContext();
  const key = base + direction + JSON.stringify(styles);
  let dom = resolved.get(key);
  if (!dom) {
    const [classes, style] = resolve([styles], { writingDirection: direction });
    dom = { className: `${base} ${classes}`, style: style ?? undefined };
    resolved.set(key, dom);
  }
  return dom;
}
