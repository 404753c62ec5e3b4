import { StyleSheet } from 'react-native';
import { LanguageScope } from '@components/atomic/LanguageScope';
import { SheetLookContext } from '@components/molecules/sheet/sheetLook';
import { SheetSection } from '@components/molecules/sheet/SheetSection';
import { composeCard, isBlock, newAllergen, shortened, type CardContent } from '@engine';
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
  const lang = [local, 'it', 'es'].find(each => each && each !== ownerLang) ?? 'it';
  const sheet = shortened(composeCard(SAMPLE, lang, ownerLang), 'names');
  return (
    <SheetLookContext value={{ sheet, scale: 0.85, showsOwnerText: true }}>
      <LanguageScope lang={sheet.lang} testID='sample-card' style={styles.card}>
        {sheet.sections.filter(isBlock).map(section => (
          <SheetSection key={section.severity} section={section} spokenLineId={null} />
        ))}
      </LanguageScope>
    </SheetLookContext>
  );
}

const styles = StyleSheet.create({ card: { width: 320, maxWidth: '100%', alignSelf: 'center' } });
