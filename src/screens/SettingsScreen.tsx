import type { ReactNode } from 'react';
import { View } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { AppText } from '@components/atomic/AppText';
import { Hint } from '@components/atomic/Hint';
import { SectionHeading } from '@components/atomic/SectionHeading';
import { NameList } from '@components/molecules/NameList';
import { OptionGroup } from '@components/molecules/OptionGroup';
import { Toast } from '@components/molecules/Toast';
import { VoiceRateControl } from '@components/molecules/VoiceRateControl';
import { AccountSection } from '@components/organisms/account/AccountSection';
import { InstallationSection } from '@components/organisms/installation/InstallationSection';
import { LanguageControl } from '@components/organisms/language/LanguageControl';
import { VoiceNotice } from '@components/organisms/voice/VoiceNotice';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { ScrollPage } from '@components/templates/ScrollPage';
import { interfaceLanguages, languages, matchInterfaceLanguage } from '@engine';
import { useInterfaceLanguage, useSetting, useSettingsSaver } from '@hooks/app/useSettings';
import { useOwnCards } from '@hooks/cards/useCards';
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
  const lang = useInterfaceLanguage();
  const bundled = languages
    .map(each => t(`languages.${each}`))
    .sort(new Intl.Collator(lang).compare);
  const hasCards = useOwnCards().length > 0;
  const { test, status, stop } = useVoiceTest();

  return (
    <ScreenFrame title={t('settings.title')} onBack={() => navigation.goBack()}>
      <ScrollPage>
        <Group title={t('settings.languages')}>
          <LanguageControl
            title={t('settings.ownerLanguage')}
            value={ownerLanguage}
            onChange={chosen => save({ ownerLanguage: chosen, menuLanguage: lang })}
          />
          {lang !== ownerLanguage && (
            <LanguageControl
              title={t('settings.interfaceLanguage')}
              value={lang}
              among={interfaceLanguages}
              onChange={chosen => save({ menuLanguage: matchInterfaceLanguage(chosen) })}
            />
          )}
          <LanguageControl
            title={t('settings.defaultLanguage')}
            value={cardLanguage}
            onChange={chosen => save({ defaultCardLanguage: chosen })}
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
        <Group title={t('backup.title')}>
          <Hint>{t('backup.hint')}</Hint>
          {hasCards && (
            <ActionButton
              tone='outlined'
              glyph='share-variant-outline'
              label={t('backup.save')}
              onPress={() => navigation.navigate('SaveCards')}
            />
          )}
          <ActionButton
            tone='outlined'
            glyph='folder-open-outline'
            label={t('backup.open')}
            onPress={() => navigation.navigate('OpenCards')}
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
          <NameList lang={lang} names={bundled} />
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
