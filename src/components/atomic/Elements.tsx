import type { ComponentType } from 'react';
import { Pressable, Text, View, type TextProps, type ViewProps } from 'react-native';

type Described = 'role' | 'aria-label' | 'aria-hidden' | 'aria-live' | 'testID' | 'style';

export type BoxProps = Pick<ViewProps, Described | 'accessible' | 'children'>;
export type TapBoxProps = Pick<BoxProps, 'style' | 'children'> & { onPress: () => void };
export type WordsProps = Pick<TextProps, Described | 'allowFontScaling' | 'children'> & {
  'aria-level'?: number;
};

/** A view that is never measured. For one that is, use `View`. */
export const Box: ComponentType<BoxProps> = View;

/** Bare text. Screens use `AppText`, which gives it a face and a direction. */
export const Words: ComponentType<WordsProps> = Text;

/** A shortcut for a finger. It is no control: a screen reader and a keyboard pass it by. */
export function TapBox(props: TapBoxProps) {
  return <Pressable accessible={false} tabIndex={-1} {...props} />;
}
