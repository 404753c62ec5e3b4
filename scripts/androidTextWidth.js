// An Expo config plugin. Android 15 wraps text by its ink, but React Native measures it by its
// advances, so a last word can drop to a line that is never shown: "goat milk" would read "milk".
const { AndroidConfig, withAndroidStyles } = require('expo/config-plugins');

const { assignStylesValue, getAppThemeGroup } = AndroidConfig.Styles;
const TEXT_STYLE = { name: 'AppText', parent: 'Widget.AppCompat.TextView' };

const ITEMS = [
  { parent: TEXT_STYLE, name: 'android:useBoundsForWidth', value: 'false', targetApi: '35' },
  { parent: getAppThemeGroup(), name: 'android:textViewStyle', value: `@style/${TEXT_STYLE.name}` },
];

/** @type {import('expo/config-plugins').ConfigPlugin} */
module.exports = config =>
  withAndroidStyles(config, mod => {
    for (const item of ITEMS)
      mod.modResults = assignStylesValue(mod.modResults, { add: true, ...item });
    return mod;
  });
