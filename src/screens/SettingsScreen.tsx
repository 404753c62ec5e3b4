import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { AppText } from '@components/atomic/AppText';
import { Hint } from '@components/atomic/Hint';
import { SectionHeading } from '@components/atomic/SectionHeading';
import { OptionGroup } from '@components/molecules/OptionGroup';
import { Toast } from '@components/molecules/Toast';
import { VoiceRateControl } from '@components/molecules/VoiceRateControl';
import { AccountSection } from '@components/organisms/account/AccountSection';
import { InstallationSection } from '@components/organisms/installation/InstallationSection';
import { LanguageControl } from '@components/organisms/language/LanguageControl';
import { VoiceNotice } from '@components/organisms/voice/VoiceNotice';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { ScrollPage } from '@components/templates/ScrollPage';
import { languages, localeOf } from '@engine';
import { useSetting, useSettingsSaver } from '@hooks/app/useSettings';
import { usePlayedLanguage } from '@hooks/voice/usePlayedLanguage';
import { useVoiceTest } from '@hooks/voice/useSpeaker';
import type { RootScreenProps } from '@navigation/routes';
import { APPEARANCES } from '@schemas/settings';
import { layout } from '@styles/layout';
import { useText } from '@translations/text';

function Group({ title, children }: { title: string; children: ReactNode }) {
  return (
    <View style={layout.stack}>
      <SectionHeading>{title}</SectionHeading>
      {children}
    </View>
  );
}

export function SettingsScreen({ navigation }: RootScreenProps<'Settings'>) {
  const t = useText();
  const ownerLanguage = useSetting('ownerLanguage');
  const cardLanguage = useSetting('defaultCardLanguage');
  const voiceRate = useSetting('voiceRate');
  const appearance = useSetting('appearance');
  const { save, hasFailed, dismiss } = useSettingsSaver();
  const playedLanguage = usePlayedLanguage();
  const { test, status, stop } = useVoiceTest();

  return (
    <ScreenFrame title={t('settings.title')} onBack={() => navigation.goBack()}>
      <ScrollPage>
        <Group title={t('settings.languages')}>
          <LanguageControl
            title={t('settings.ownerLanguage')}
            value={ownerLanguage}
            onChange={lang => save({ ownerLanguage: lang })}
          />
          <LanguageControl
            title={t('settings.defaultLanguage')}
            value={cardLanguage}
            onChange={lang => save({ defaultCardLanguage: lang })}
          />
        </Group>
        <Group title={t('settings.voice')}>
          <VoiceRateControl rate={voiceRate} onChange={rate => save({ voiceRate: rate })} />
          <ActionButton
            tone='outlined'
            glyph='volume-high'
            label={t('settings.testVoice')}
            onPress={() => test(playedLanguage)}
          />
          <Hint>{t('voice.playedIn', { language: t(`languages.${playedLanguage}`) })}</Hint>
          <VoiceNotice status={status} stop={stop} />
        </Group>
        <Group title={t('settings.appearance')}>
          <OptionGroup
            label={t('settings.appearance')}
            options={APPEARANCES}
            value={appearance}
            onChange={chosen => save({ appearance: chosen })}
            labelOf={option => t(`settings.appearances.${option}`)}
          />
        </Group>
        <Group title={t('account.title')}>
          <AccountSection
            onSignIn={() => navigation.navigate('SignIn')}
            onMerge={() => navigation.navigate('Merge')}
          />
        </Group>
        <InstallationSection />
        <Group title={t('settings.bundled')}>
          <View role='list' style={layout.wrap}>
            {languages.map(lang => (
              <View key={lang} role='listitem' style={styles.language}>
                <AppText lang={lang}>{localeOf(lang).endonym}</AppText>
                <Hint>{t(`languages.${lang}`)}</Hint>
              </View>
            ))}
          </View>
        </Group>
        <Group title={t('settings.about')}>
          <AppText>{t('settings.aboutBody')}</AppText>
          <Hint>{t('settings.credits')}</Hint>
        </Group>
      </ScrollPage>
      <Toast text={hasFailed ? t('common.notSaved') : null} onDismiss={dismiss} />
    </ScreenFrame>
  );
}

const styles = StyleSheet.create({ language: { width: '48%' } });
