export default {
  title: 'In this browser',
  ready: 'Ready to work offline',
  notReady: 'Not ready to work offline yet',
  hasUpdate: 'A new version is ready. Your cards stay as they are.',
  update: 'Update',
  installFirst:
    'Add this app to your Home Screen before you make a card. Otherwise the browser can delete your cards after seven days without a visit.',
  weekUnused:
    'This browser can delete your cards after seven days without a visit. Add the app to your Home Screen to keep them.',
  steps: 'Tap Share, then “Add to Home Screen”.',
  startsEmpty: 'The app starts empty there. Sign in here and there to bring your cards along.',
  kept: 'This browser has agreed to keep your cards until you clear its data.',
  notKept:
    'This browser may delete your cards when it runs short of space. Install the app from the browser’s menu, or sign in to keep a copy.',
};
