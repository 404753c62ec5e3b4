import { StyleSheet } from 'react-native';
import { AppText } from '@components/atomic/AppText';
import { SwitchTrack } from '@components/atomic/SwitchTrack';
import { Touchable } from '@components/atomic/Touchable';
import { useSetting } from '@hooks/app/useSettings';
import { changeView } from '@stores/settings';
import { CORNER, space } from '@styles/spacing';
import { useText } from '@translations/text';

/** Shows the owner's language beside the card's. */
export function AlongsideSwitch() {
  const t = useText();
  const language = t(`languages.${useSetting('ownerLanguage')}`);
  const isOn = useSetting('showsOwnerLanguage');
  return (
    <Touchable
      role='switch'
      label={t('card.alongside', { language })}
      isChecked={isOn}
      onPress={() => changeView({ showsOwnerLanguage: !isOn })}
      style={styles.control}
    >
      <SwitchTrack isSmall isOn={isOn} />
      <AppText variant='labelSmall' isCentred>{`+ ${language}`}</AppText>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  control: {
    flexShrink: 1,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: space.small,
    borderRadius: CORNER,
  },
});
