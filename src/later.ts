// The web build's second download: all that showing a card does not need. metro.config.js sends
// every `import()` of these files here, because what two downloads share would go in the first.
export { EditorNavigator } from '@navigation/EditorNavigator';
export { MergeScreen } from '@screens/MergeScreen';
export { PdfScreen } from '@screens/PdfScreen';
export { QrScreen } from '@screens/QrScreen';
export { SettingsScreen } from '@screens/SettingsScreen';
export { SignInScreen } from '@screens/SignInScreen';
export { syncWithServer } from '@sync/remote';
