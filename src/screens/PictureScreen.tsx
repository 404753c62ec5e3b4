import { useRef, useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { ThemeProvider } from 'react-native-paper';
import { ActionButton } from '@components/atomic/ActionButton';
import { Notice } from '@components/molecules/Notice';
import { OptionGroup } from '@components/molecules/OptionGroup';
import { StillSheet } from '@components/molecules/sheet/StillSheet';
import { Toast } from '@components/molecules/Toast';
import { OpenCard } from '@components/organisms/card/OpenCard';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { ScrollPage } from '@components/templates/ScrollPage';
import { sharePicture } from '@device/files';
import { essentialsOf, printTitle } from '@engine';
import { useTask } from '@hooks/app/useTask';
import type { OpenedCard } from '@hooks/cards/useComposedCard';
import type { RootScreenProps } from '@navigation/routes';
import { layout } from '@styles/layout';
import { space } from '@styles/spacing';
import { themeFor } from '@styles/theme';
import { useText } from '@translations/text';

const USES = ['message', 'lockScreen'] as const;
const WIDEST = 430;

/** In widths: a tall phone's screen, and what its clock and its buttons cover. */
const LOCK_SCREEN = { height: 2.17, top: 0.56, bottom: 0.27 };

/** A lock screen cannot scroll, so each of these is tried until every allergen is in view. */
const SIZES = [
  ['mainExamples', 1],
  ['mainExamples', 0.8],
  ['members', 0.8],
  ['members', 0.7],
  ['members', 0.6],
  ['names', 0.85],
  ['names', 0.65],
  ['names', 0.5],
] as const;

export function PictureScreen(props: RootScreenProps<'Picture'>) {
  return (
    <OpenCard ids={props.route.params.cardIds}>
      {opened => <PictureView {...props} {...opened} />}
    </OpenCard>
  );
}

function PictureView({ navigation, cards, composed }: RootScreenProps<'Picture'> & OpenedCard) {
  const t = useText();
  const { run, isBusy, failure, dismiss } = useTask();
  const picture = useRef<View>(null);
  const width = Math.min(useWindowDimensions().width, WIDEST);
  const [use, setUse] = useState<(typeof USES)[number]>('message');
  const [tried, setTried] = useState(0);
  const size = use === 'lockScreen' ? SIZES[tried] : undefined;
  const { height, top, bottom } = LOCK_SCREEN;
  const theme = themeFor(false, composed.lang);
  // Anyone who picks the phone up sees its lock screen, so the note stays off it.
  const sections = size
    ? essentialsOf(composed, size[0]).filter(({ kind }) => kind !== 'note' && kind !== 'closing')
    : composed.sections;
  const share = () =>
    run(
      async () =>
        picture.current && sharePicture(picture.current, `${printTitle(cards, 'picture')}.png`)
    );

  return (
    <ScreenFrame
      title={t('share.picture')}
      onBack={() => navigation.goBack()}
      footer={
        <ActionButton
          glyph='share-variant-outline'
          label={t('share.shareImage')}
          isDisabled={isBusy}
          onPress={share}
        />
      }
    >
      <ScrollPage isBare>
        <View style={layout.page}>
          <OptionGroup
            label={t('share.format')}
            options={USES}
            value={use}
            onChange={setUse}
            labelOf={option => t(`share.${option}`)}
          />
          {use === 'lockScreen' && !size && <Notice tone='error' text={t('share.tooLongToLock')} />}
        </View>
        <ThemeProvider theme={theme}>
          <View
            ref={picture}
            testID='picture'
            collapsable={false}
            style={[
              styles.picture,
              { width, backgroundColor: theme.colors.background },
              size && {
                minHeight: width * height,
                paddingTop: width * top,
                paddingHorizontal: space.huge,
              },
            ]}
          >
            <StillSheet
              key={size?.join()}
              sheet={{ ...composed, sections }}
              scale={size?.[1] ?? 0.9}
              onLayout={({ nativeEvent }) => {
                if (size && nativeEvent.layout.height > width * (height - top - bottom))
                  setTried(tried + 1);
              }}
            />
          </View>
        </ThemeProvider>
      </ScrollPage>
      <Toast text={failure && t('share.shareFailed')} onDismiss={dismiss} />
    </ScreenFrame>
  );
}

const styles = StyleSheet.create({ picture: { alignSelf: 'center', padding: space.medium } });
