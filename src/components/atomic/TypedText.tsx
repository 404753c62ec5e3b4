import { isolate } from '@engine';
import { useAppTheme } from '@styles/theme';
import { typedFace, withInkRoom } from '@styles/typography';
import { AppText, type AppTextProps } from './AppText';

/** What the owner typed, in bold. It keeps its own direction inside a block of the other. */
export function TypedText({ children, ...props }: Omit<AppTextProps, 'style'>) {
  const theme = useAppTheme();
  return (
    <AppText {...props} style={typedFace(children)}>
      {withInkRoom(isolate(children, theme))}
    </AppText>
  );
}
