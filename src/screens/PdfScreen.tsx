import { useState } from 'react';
import { View } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { SectionHeading } from '@components/atomic/SectionHeading';
import { Notice } from '@components/molecules/Notice';
import { OptionChip } from '@components/molecules/OptionChip';
import { OptionGroup } from '@components/molecules/OptionGroup';
import { SwitchRow } from '@components/molecules/SwitchRow';
import { Toast } from '@components/molecules/Toast';
import { OpenCard } from '@components/organisms/card/OpenCard';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { ScrollPage } from '@components/templates/ScrollPage';
import { sharePdf } from '@device/files';
import {
  countryOfTag,
  languages,
  MOST_PRINT_LANGUAGES,
  PRINT_FORMATS,
  printDocument,
  printFileName,
  tagOf,
  type Card,
  type ComposedCard,
  type Language,
  type PrintFormat,
} from '@engine';
import { iconShapes } from '@food-icons';
import { useTask } from '@hooks/app/useTask';
import type { RootScreenProps } from '@navigation/routes';
import { layout } from '@styles/layout';
import { useText } from '@translations/text';

export function PdfScreen(props: RootScreenProps<'Pdf'>) {
  return (
    <OpenCard ids={[props.route.params.cardId]}>
      {({ single, composed }) => single && <PdfForm {...props} card={single} composed={composed} />}
    </OpenCard>
  );
}

function PdfForm({
  navigation,
  card,
  composed,
}: RootScreenProps<'Pdf'> & { card: Card; composed: ComposedCard }) {
  const t = useText();
  const { run, isBusy, failure, dismiss } = useTask();
  const [format, setFormat] = useState<PrintFormat>('wallet');
  const [chosen, setChosen] = useState<Language[]>([composed.lang]);
  const [withCanEat, setWithCanEat] = useState(false);
  const [hitsLimit, setHitsLimit] = useState(false);

  const toggle = (lang: Language) => {
    const next = chosen.includes(lang) ? chosen.filter(each => each !== lang) : [...chosen, lang];
    setHitsLimit(next.length > MOST_PRINT_LANGUAGES);
    if (next.length <= MOST_PRINT_LANGUAGES) setChosen(next);
  };
  const create = () =>
    run(() => {
      const tags = chosen.map(lang => tagOf(lang, countryOfTag(composed.tag)));
      const options = { format, languages: tags, ownerLang: composed.ownerLang, withCanEat };
      return sharePdf(printDocument(card, options, iconShapes), printFileName(card, format));
    });

  return (
    <ScreenFrame
      title={t('share.pdfTitle')}
      onBack={() => navigation.goBack()}
      footer={
        <>
          {(hitsLimit || chosen.length === 0) && (
            <Notice tone='error' text={t('share.pdfLanguageLimit')} />
          )}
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
          {languages.map(lang => (
            <OptionChip
              key={lang}
              role='checkbox'
              label={t(`languages.${lang}`)}
              isChecked={chosen.includes(lang)}
              onPress={() => toggle(lang)}
            />
          ))}
        </View>
        <SwitchRow title={t('share.withCanEat')} isChecked={withCanEat} onChange={setWithCanEat} />
      </ScrollPage>
      <Toast text={failure && t('share.pdfFailed')} onDismiss={dismiss} />
    </ScreenFrame>
  );
}
