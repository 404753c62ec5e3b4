import type { ReactNode, Ref } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import QRCode from 'react-native-qrcode-svg';
import { AppText, type AppTextProps } from '@components/atomic/AppText';
import { space } from '@styles/spacing';

const LARGEST = 440;

export type QrPictureProps = {
  text: string;
  label: string;
  /** Captions. They are part of the picture, for whoever is sent it. */
  children: ReactNode;
  ref: Ref<View>;
};

/** Large, black on white and with a quiet zone in every theme: a full code has 93 modules a side. */
export function QrPicture({ text, label, children, ref }: QrPictureProps) {
  const size = Math.min(useWindowDimensions().width - 2 * space.large, LARGEST);
  const isShort = text.length < 100;
  return (
    <View ref={ref} collapsable={false} style={[styles.picture, { width: size }]}>
      <View accessible role='img' aria-label={label}>
        <QRCode
          value={text}
          size={size}
          ecl={isShort ? 'M' : 'L'}
          quietZone={size * (isShort ? 0.12 : 0.07)}
        />
      </View>
      <View style={styles.caption}>{children}</View>
    </View>
  );
}

export function QrCaption(props: AppTextProps) {
  return <AppText variant='bodyMedium' color='black' isCentred {...props} />;
}

const styles = StyleSheet.create({
  picture: { alignSelf: 'center', backgroundColor: 'white' },
  caption: { paddingHorizontal: space.medium, paddingBottom: space.medium },
});
