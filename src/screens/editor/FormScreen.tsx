import { Controller } from 'react-hook-form';
import { Keyboard, View } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { AppText } from '@components/atomic/AppText';
import { Hint } from '@components/atomic/Hint';
import { SectionHeading } from '@components/atomic/SectionHeading';
import { Notice } from '@components/molecules/Notice';
import { OptionGroup } from '@components/molecules/OptionGroup';
import { SwitchRow } from '@components/molecules/SwitchRow';
import { LanguageControl } from '@components/organisms/language/LanguageControl';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { ScrollPage } from '@components/templates/ScrollPage';
import { matchLanguage, RELATIONSHIPS } from '@engine';
import type { EditorScreenProps } from '@navigation/routes';
import { layout } from '@styles/layout';
import { useText } from '@translations/text';
import { AllergenFields } from './AllergenFields';
import { useEditor } from './editorSession';
import { FoodFields } from './FoodFields';
import { ListSection } from './ListSection';
import { TypedField } from './TypedField';

export function FormScreen({ navigation }: EditorScreenProps<'Form'>) {
  const t = useText();
  const { form, isNew, isOvertaken, hasFailed, save } = useEditor();
  const { control } = form;
  const pick = (picker: 'AllergenPicker' | 'FoodPicker') => {
    Keyboard.dismiss();
    navigation.navigate(picker);
  };

  return (
    <ScreenFrame
      title={t(isNew ? 'editor.newTitle' : 'editor.editTitle')}
      onBack={() => navigation.goBack()}
      footer={
        <>
          {isOvertaken && <Notice tone='caution' text={t('account.conflict.whileEditing')} />}
          {hasFailed && <Notice tone='error' text={t('editor.saveFailed')} />}
          <ActionButton glyph='check' label={t('editor.save')} onPress={save} />
        </>
      }
    >
      <ScrollPage>
        <TypedField
          name='holderName'
          label={t('editor.holderName')}
          autoFocus={!form.getValues('holderName')}
          autoCapitalize='words'
          autoCorrect={false}
        />
        <View style={layout.stack}>
          <AppText variant='labelLarge'>{t('editor.relationship')}</AppText>
          <Controller
            control={control}
            name='relationship'
            render={({ field }) => (
              <OptionGroup
                label={t('editor.relationship')}
                options={RELATIONSHIPS}
                value={field.value}
                onChange={field.onChange}
                labelOf={relationship => t(`editor.relationships.${relationship}`)}
              />
            )}
          />
        </View>
        <ListSection
          name='allergens'
          title={t('editor.allergens')}
          addLabel={t('editor.addAllergens')}
          onAdd={() => pick('AllergenPicker')}
        >
          <AllergenFields />
        </ListSection>
        <ListSection
          name='safeFoods'
          title={t('editor.safeFoods')}
          addLabel={t('editor.addFoods')}
          onAdd={() => pick('FoodPicker')}
        >
          <Hint>{t('editor.safeFoodsHint')}</Hint>
          <FoodFields />
        </ListSection>
        <View style={layout.stack}>
          <SectionHeading>{t('editor.details')}</SectionHeading>
          <Controller
            control={control}
            name='primaryLanguage'
            render={({ field }) => (
              <LanguageControl
                title={t('editor.language')}
                value={matchLanguage(field.value)}
                onChange={field.onChange}
              />
            )}
          />
          <Controller
            control={control}
            name='carriesInjector'
            render={({ field }) => (
              <SwitchRow
                title={t('editor.injector')}
                detail={t('editor.injectorHint')}
                isChecked={field.value}
                onChange={field.onChange}
              />
            )}
          />
        </View>
        <TypedField name='label' label={t('editor.label')} hint={t('editor.labelHint')} />
        <TypedField name='note' label={t('editor.note')} hint={t('editor.noteHint')} multiline />
      </ScrollPage>
    </ScreenFrame>
  );
}
