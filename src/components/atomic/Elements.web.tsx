// react-native-web's View and Text can each be measured, touched and nested, at a dozen hooks
// apiece. These cannot, and cost a fraction. Their base styles are in public/index.html.
import { useDomStyle } from '@styles/domStyle.web';
import type { BoxProps, TapBoxProps, WordsProps } from './Elements';

export function Box({ style, testID, accessible: _, ...rest }: BoxProps) {
  return <div {...rest} {...useDomStyle('box', style)} data-testid={testID} />;
}

export function Words({ style, testID, allowFontScaling: _, ...rest }: WordsProps) {
  const Tag = rest.role === 'heading' ? (`h${rest['aria-level'] ?? 1}` as 'h1') : 'div';
  return <Tag {...rest} {...useDomStyle('words', style)} data-testid={testID} />;
}

export function TapBox({ style, onPress, children }: TapBoxProps) {
  return (
    <div {...useDomStyle('box', style)} onClick={onPress}>
      {children}
    </div>
  );
}
