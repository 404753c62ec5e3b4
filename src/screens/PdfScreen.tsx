import { useDeferredValue, useState } from 'react';
import { View } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { AppText } from '@components/atomic/AppText';
import { SectionHeading } from '@components/atomic/SectionHeading';
import { Notice } from '@components/molecules/Notice';
import { OptionChip } from '@components/molecules/OptionChip';
import { OptionGroup } from '@components/molecules/OptionGroup';
import { SwitchRow } from '@components/molecules/SwitchRow';
import { Toast } from '@components/molecules/Toast';
import { OpenCard } from '@components/organisms/card/OpenCard';
import { LanguageDialog } from '@components/organisms/language/LanguageDialog';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { ScrollPage } from '@components/templates/ScrollPage';
import { sharePdf } from '@device/files';
import {
  countryOfTag,
  MOST_PRINT_LANGUAGES,
  PRINT_FORMATS,
  printDocument,
  printFileName,
  tagOf,
  type Language,
  type PrintFormat,
} from '@engine';
import { iconShapes } from '@food-icons';
import { usePreparedLanguages } from '@hooks/app/useLanguages';
import { useTask } from '@hooks/app/useTask';
import type { OpenedCard } from '@hooks/cards/useComposedCard';
import { useLikelyLanguages } from '@hooks/place/useLanguageSearch';
import type { RootScreenProps } from '@navigation/routes';
import { useLanguageStore } from '@stores/languages';
import { layout } from '@styles/layout';
import { useText } from '@translations/text';

export function PdfScreen(props: RootScreenProps<'Pdf'>) {
  return (
    <OpenCard ids={props.route.params.cardIds}>
      {opened => <PdfForm {...props} {...opened} />}
    </OpenCard>
  );
}

function PdfForm({ navigation, cards, composed }: RootScreenProps<'Pdf'> & OpenedCard) {
  const t = useText();
  const { run, isBusy, failure, dismiss } = useTask();
  const [format, setFormat] = useState<PrintFormat>('wallet');
  const [chosen, setChosen] = useState<Language[]>([composed.lang]);
  const [withCanEat, setWithCanEat] = useState(false);
  const [hitsLimit, setHitsLimit] = useState(false);
  const [added, setAdded] = useState<Language[]>([]);
  const [isAdding, setAdding] = useState(false);
  const likely: Language[] = [composed.lang, ...useLikelyLanguages(), composed.ownerLang, 'en'];
  usePreparedLanguages(likely);
  const states = useLanguageStore();
  const offered = [...new Set([...likely, ...added])].filter(lang => states[lang] === 'ready');

  const toggle = (lang: Language) => {
    const next = chosen.includes(lang) ? chosen.filter(each => each !== lang) : [...chosen, lang];
    setHitsLimit(next.length > MOST_PRINT_LANGUAGES);
    if (next.length <= MOST_PRINT_LANGUAGES) setChosen(next);
  };
  const add = (lang: Language) => {
    setAdded([...added, lang]);
    if (!chosen.includes(lang)) toggle(lang);
  };
  const tags = chosen.map(lang => tagOf(lang, countryOfTag(composed.tag)));
  const options = { format, languages: tags, ownerLang: composed.ownerLang, withCanEat };
  // Laying out a long card takes a while, so a tap is answered first and counted after.
  const counted = useDeferredValue(options);
  const pageCount =
    counted.languages.length > 0 ? printDocument(cards, counted, iconShapes).pageCount : 0;
  const create = () =>
    run(() => sharePdf(printDocument(cards, options, iconShapes), printFileName(cards, format)));

  return (
    <ScreenFrame
      title={t('share.pdfTitle')}
      onBack={() => navigation.goBack()}
      footer={
        <>
          {(hitsLimit || chosen.length === 0) && (
            <Notice tone='error' text={t('share.pdfLanguageLimit')} />
          )}
          {pageCount > 0 && <AppText isCentred>{t('share.pages', { number: pageCount })}</AppText>}
          <ActionButton
            glyph='file-document-outline'
            label={t('share.export')}
            isDisabled={isBusy || chosen.length === 0}
            onPress={create}
          />
        </>
      }
    >
      <ScrollPage>
        <SectionHeading>{t('share.format')}</SectionHeading>
        <OptionGroup
          label={t('share.format')}
          options={PRINT_FORMATS}
          value={format}
          onChange={setFormat}
          labelOf={option => t(`share.formats.${option}`)}
        />
        <SectionHeading>{t('share.pdfLanguages')}</SectionHeading>
        <View role='group' aria-label={t('share.pdfLanguages')} style={layout.wrap}>
          {offered.map(lang => (
            <OptionChip
              key={lang}
              role='checkbox'
              label={t(`languages.${lang}`)}
              isChecked={chosen.includes(lang)}
              onPress={() => toggle(lang)}
            />
          ))}
          <ActionButton
            tone='plain'
            glyph='plus'
            label={t('share.addLanguage')}
            onPress={() => setAdding(true)}
          />
        </View>
        <SwitchRow title={t('share.withCanEat')} isChecked={withCanEat} onChange={setWithCanEat} />
      </ScrollPage>
      {isAdding && (
        <LanguageDialog
          title={t('share.addLanguage')}
          chosen={chosen}
          onPick={add}
          onClose={() => setAdding(false)}
        />
      )}
      <Toast text={failure && t('share.pdfFailed')} onDismiss={dismiss} />
    </ScreenFrame>
  );
}
