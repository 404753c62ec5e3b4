import { StyleSheet } from 'react-native';
import { StillSheet } from '@components/molecules/sheet/StillSheet';
import { composeCard, isBlock, newAllergen, shortened, type CardContent } from '@engine';
import { useLanguageState } from '@hooks/app/useLanguages';
import { useSetting } from '@hooks/app/useSettings';

const SAMPLE: CardContent = {
  holderName: '',
  relationship: 'self',
  note: '',
  primaryLanguage: 'it',
  allergens: [{ ...newAllergen('peanut', null), severity: 'anaphylaxis' }],
  safeFoods: [],
};

/** A real block of a card, in the destination's language or else in one that is not the owner's. */
export function SampleCard() {
  const ownerLang = useSetting('ownerLanguage');
  const local = useSetting('destination')?.lang;
  const lang = ([local, 'it', 'es'] as const).find(each => each && each !== ownerLang) ?? 'it';
  if (useLanguageState(lang) !== 'ready') return null;
  const sheet = shortened(composeCard(SAMPLE, lang, ownerLang), 'names');
  return (
    <StillSheet
      showsOwnerText
      sheet={{ ...sheet, sections: sheet.sections.filter(isBlock) }}
      scale={0.85}
      testID='sample-card'
      style={styles.card}
    />
  );
}

const styles = StyleSheet.create({ card: { width: 320, maxWidth: '100%', alignSelf: 'center' } });
