import type { NavigationAction } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useEffect } from 'react';
import { ConfirmDialog } from '@components/dialogs/ConfirmDialog';
import { loadSearchWords } from '@engine';
import { useLeaveGuard } from '@hooks/app/useLeaveGuard';
import { useUnloadGuard } from '@hooks/app/useOnScreen';
import { EditorContext, useEditorSession } from '@screens/editor/editorSession';
import { FormScreen } from '@screens/editor/form/FormScreen';
import { OtherCardsDialog } from '@screens/editor/OtherCardsDialog';
import { AllergenPickerScreen } from '@screens/editor/picker/AllergenPickerScreen';
import { FoodPickerScreen } from '@screens/editor/picker/FoodPickerScreen';
import { useText } from '@translations/text';
import { lazyScreen } from './lazyScreen';
import type { EditorRoutes, RootScreenProps } from './routes';
import { useStackOptions } from './useStackOptions';

/** Only a save goes to a named screen. */
const isSave = ({ type }: NavigationAction) => type === 'POP_TO';

const AllergenPicker = lazyScreen(() => loadSearchWords().then(() => AllergenPickerScreen));
const FoodPicker = lazyScreen(() => loadSearchWords().then(() => FoodPickerScreen));

const Stack = createNativeStackNavigator<EditorRoutes>();

/** Three thin routes over one form. The discard guard sits here, so it covers them all. */
export function EditorNavigator({ navigation, route }: RootScreenProps<'Editor'>) {
  const t = useText();
  const screenOptions = useStackOptions();
  // Only Can Eat opens the editor at a step.
  const origin = route.params.step ? 'CanEat' : 'Card';
  const { editor, hasChanges, offer } = useEditorSession(route.params, id =>
    navigation.popTo(origin, { cardIds: [id] })
  );
  const guard = useLeaveGuard(hasChanges, isSave);
  useUnloadGuard(hasChanges);
  // The pickers' words load while a name is typed. If that fails, a picker tries again and says so.
  useEffect(() => void loadSearchWords().catch(() => {}), []);

  return (
    <EditorContext value={editor}>
      <Stack.Navigator screenOptions={screenOptions} initialRouteName={route.params.step}>
        <Stack.Screen name='Form' component={FormScreen} />
        <Stack.Screen name='AllergenPicker' component={AllergenPicker} />
        <Stack.Screen name='FoodPicker' component={FoodPicker} />
      </Stack.Navigator>
      {offer && <OtherCardsDialog {...offer} />}
      {guard.isAsking && (
        <ConfirmDialog
          isDestructive
          title={t('editor.discard.title')}
          body={[t('editor.discard.body')]}
          confirm={t('editor.discard.confirm')}
          cancel={t('editor.discard.cancel')}
          onConfirm={guard.leave}
          onCancel={guard.stay}
        />
      )}
    </EditorContext>
  );
}
