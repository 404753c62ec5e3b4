import { View } from 'react-native';
import { parse, SvgAst, type JsxAST } from 'react-native-svg';

export type DrawingProps = { svg: string; size: number; testID: string };

const parsed = new Map<string, JsxAST | null>();

function astOf(svg: string) {
  if (!parsed.has(svg)) parsed.set(svg, parse(svg));
  return parsed.get(svg) ?? null;
}

/** One of the app's own drawings. Each is parsed once. */
export function Drawing({ svg, size, testID }: DrawingProps) {
  return (
    <View aria-hidden testID={testID}>
      <SvgAst ast={astOf(svg)} override={{ width: size, height: size }} />
    </View>
  );
}
