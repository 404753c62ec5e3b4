import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Surface } from 'react-native-paper';
import { AnnouncedText } from '@components/atomic/AnnouncedText';
import { AppText } from '@components/atomic/AppText';
import { Glyph } from '@components/atomic/Glyph';
import { layout } from '@styles/layout';
import { CORNER, space } from '@styles/spacing';
import { useAppTheme } from '@styles/theme';

export type NoticeProps = {
  /** Paragraphs. Those that are not strings are left out. */
  text: string | (string | false | null | undefined)[];
  tone?: 'info' | 'caution' | 'error';
  /** Buttons. */
  children?: ReactNode;
};

export function Notice({ text, tone = 'info', children }: NoticeProps) {
  const { colors } = useAppTheme();
  const looks = {
    info: { glyph: 'information-outline', ground: colors.secondaryContainer },
    caution: { glyph: 'alert', ground: colors.cautionContainer },
    error: { glyph: 'alert-circle-outline', ground: colors.errorContainer },
  } as const;
  const color = tone === 'error' ? colors.onErrorContainer : colors.onSurface;
  const Message = tone === 'error' ? AnnouncedText : AppText;
  return (
    <Surface mode='flat' style={[styles.notice, { backgroundColor: looks[tone].ground }]}>
      <View style={styles.message}>
        <Glyph name={looks[tone].glyph} size={20} color={color} />
        <Message variant='bodyMedium' color={color}>
          {[text].flat().filter(Boolean).join('\n')}
        </Message>
      </View>
      {children ? <View style={[layout.wrap, styles.actions]}>{children}</View> : null}
    </Surface>
  );
}

const styles = StyleSheet.create({
  notice: { borderRadius: CORNER, paddingHorizontal: space.medium, paddingVertical: space.small },
  message: { flexDirection: 'row', gap: space.small },
  actions: { justifyContent: 'flex-end', rowGap: 0 },
});
