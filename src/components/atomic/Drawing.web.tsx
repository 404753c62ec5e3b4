import type { DrawingProps } from './Drawing';

/** A browser draws SVG itself, far faster than as a component a shape. No typed text gets here. */
export function Drawing({ svg, size, testID }: DrawingProps) {
  const style = { display: 'grid', flexShrink: 0, width: size, height: size };
  return (
    <div aria-hidden data-testid={testID} style={style} dangerouslySetInnerHTML={{ __html: svg }} />
  );
}
