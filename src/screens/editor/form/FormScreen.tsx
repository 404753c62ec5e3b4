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
import { AfterPaint } from '@components/templates/AfterPaint';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { ScrollPage } from '@components/templates/ScrollPage';
import { matchLanguage, RELATIONSHIPS } from '@engine';
import type { EditorScreenProps } from '@navigation/routes';
import { layout } from '@styles/layout';
import { useText } from '@translations/text';
import { BlockedFoodsNotice } from '../BlockedFoodsNotice';
import { useEditor } from '../editorSession';
import { FooterNotices } from '../FooterNotices';
import { AllergenFields } from './AllergenFields';
import { FoodFields } from './FoodFields';
import { KnownNeedsNotice } from './KnownNeedsNotice';
import { ListSection } from './ListSection';
import { useRemovals } from './removals';
import { TypedField } from './TypedField';

export function FormScreen({ navigation }: EditorScreenProps<'Form'>) {
  const t = useText();
  const { form, opened, isOvertaken, hasFailed, save } = useEditor();
  const { control } = form;
  const { lastName, onRemoved, undo, forget } = useRemovals();
  const leaveForm = () => {
    Keyboard.dismiss();
    forget();
  };
  const pickAllergens = (narrow?: string) => {
    leaveForm();
    navigation.navigate('AllergenPicker', narrow ? { narrow } : undefined);
  };
  const pickFoods = () => {
    leaveForm();
    navigation.navigate('FoodPicker');
  };

  return (
    <ScreenFrame
      title={t(opened ? 'editor.editTitle' : 'editor.newTitle')}
      onBack={() => navigation.goBack()}
      footer={
        <>
          <FooterNotices>
            {isOvertaken && <Notice tone='caution' text={t('account.conflict.whileEditing')} />}
            {hasFailed && <Notice tone='error' text={t('editor.saveFailed')} />}
            {lastName && (
              <Notice text={t('editor.removed', { name: lastName })}>
                <ActionButton tone='plain' label={t('editor.undo')} onPress={undo} />
              </Notice>
            )}
            <BlockedFoodsNotice />
          </FooterNotices>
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
          onAdd={() => pickAllergens()}
        >
          <KnownNeedsNotice />
          <AllergenFields onRemoved={onRemoved} onNarrow={pickAllergens} />
        </ListSection>
        <AfterPaint>
          <ListSection
            name='safeFoods'
            title={t('editor.safeFoods')}
            addLabel={t('editor.addFoods')}
            onAdd={pickFoods}
          >
            <Hint>{t('editor.safeFoodsHint')}</Hint>
            <FoodFields onRemoved={onRemoved} />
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
          <SectionHeading>{t('emergency.contact')}</SectionHeading>
          <TypedField
            name='contactName'
            label={t('emergency.contactName')}
            autoCapitalize='words'
            autoCorrect={false}
          />
          <TypedField
            name='contactPhone'
            label={t('emergency.contactPhone')}
            hint={t('emergency.contactHint')}
            inputMode='tel'
          />
        </AfterPaint>
      </ScrollPage>
    </ScreenFrame>
  );
}
