import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useEffect } from 'react';
import { ConfirmDialog } from '@components/dialogs/ConfirmDialog';
import { useLeaveGuard } from '@hooks/useLeaveGuard';
import { useUnloadGuard } from '@hooks/useOnScreen';
import { AllergenPickerScreen } from '@screens/editor/AllergenPickerScreen';
import { EditorContext, useEditorSession } from '@screens/editor/editorSession';
import { FoodPickerScreen } from '@screens/editor/FoodPickerScreen';
import { FormScreen } from '@screens/editor/FormScreen';
import { SpreadDialog } from '@screens/editor/SpreadDialog';
import { useText } from '@translations/text';
import type { EditorRoutes, RootScreenProps } from './routes';
import { useStackOptions } from './useStackOptions';

const Stack = createNativeStackNavigator<EditorRoutes>();

/** Three thin routes over one form. The discard guard sits here, so it covers them all. */
export function EditorNavigator({ navigation, route }: RootScreenProps<'Editor'>) {
  const t = useText();
  const screenOptions = useStackOptions();
  const { editor, hasChanges, spread, savedId } = useEditorSession(route.params);
  const guard = useLeaveGuard(hasChanges);
  useUnloadGuard(hasChanges);

  // In an effect, so that the guard is already down when the editor leaves.
  useEffect(() => {
    if (savedId) navigation.popTo('Card', { cardIds: [savedId] });
  }, [savedId, navigation]);

  return (
    <EditorContext value={editor}>
      <Stack.Navigator screenOptions={screenOptions} initialRouteName={route.params.step}>
        <Stack.Screen name='Form' component={FormScreen} />
        <Stack.Screen name='AllergenPicker' component={AllergenPickerScreen} />
        <Stack.Screen name='FoodPicker' component={FoodPickerScreen} />
      </Stack.Navigator>
      {spread && <SpreadDialog {...spread} />}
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
