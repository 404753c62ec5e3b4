export default {
  title: 'Account',
  guest: 'Your cards are on this device only. Sign in to sync them and to share live links.',
  noServer: 'This version of the app has no server. Your cards stay on this device.',
  signIn: 'Sign in or sign up',
  signInTitle: 'Sign in',
  signedInAs: 'Signed in as {{email}}',
  signOut: 'Sign out',
  email: 'Email',
  emailHint: 'We send a one-time code. There is no password.',
  sendCode: 'Send code',
  code: 'Code',
  codeByMail: 'Enter the code sent to {{email}}',
  codeInConsole: 'This server sends no mail. Its console shows the code for {{email}}',
  newCode: 'Send a new code',
  otherEmail: 'Use another email',
  syncNow: 'Sync now',
  syncing: 'Syncing…',
  wasSignedOut:
    'You were signed out. Your cards are still here, but shared links no longer update until you sign in again.',
  delete: 'Delete account',
  deleteTitle: 'Delete your account?',
  deleteBody:
    'The server’s copies are removed and shared links stop working. Your cards stay on this device.',
  merge: 'Add cards to this account',
  mergeBody: 'The ticked cards will sync with your account. The others will not.',
  mergeConfirm: 'Add to account',
  haveCode: 'I already have a code',
  codeMayCome: 'If a code arrives for {{email}}, enter it here.',
  newCodeSent: 'A new code was sent. Use the newest one.',
  noAnswer:
    'The server did not answer. If no code arrives, check your connection and ask for a new one.',
  refused: 'The server refused some cards. Open those that are waiting to see why.',
  wasDeleted:
    'The account no longer exists, and its links have stopped working. Your cards are now on this device only.',
  deleting: 'Deleting your account… This can no longer be cancelled.',
  deleteUnknown:
    'The server did not answer, so the account may or may not have been deleted. The app finds out when it has a connection.',
  deleteEndsLink: 'Its link stops working as soon as this device reaches the server.',
  deleteWaits:
    'You are signed out, so the card stays in your account and on your other devices until you sign in here again. A link made later on another device also keeps working until then.',
  leave: {
    question:
      'Keep your cards on this device? Anyone who uses it can see them. If you remove them, they stay in your account.',
    unsent: 'Changes to these cards have not been sent yet: {{names}}',
    links: 'The links to these cards keep working: {{names}}',
    keep: 'Keep cards',
    remove: 'Remove cards',
    loses: 'The unsent changes to these cards will be lost: {{names}}',
    removeAnyway: 'Remove anyway',
    everywhere: 'Sign out everywhere',
    everywhereBody:
      'Every device is signed out, including a lost phone. The cards on other devices are not erased.',
    busy: 'Signing out…',
  },
  kept: {
    readOnly: 'This card belongs to another account. You can show it, but not change it.',
    copy: 'Copy to my account',
    remove: 'Remove from this device',
    removeBody: 'The card stays in its own account, and any link to it keeps working.',
  },
  waiting: {
    edits:
      'Until their account signs in here again, it and any shared link lack the changes to these cards: {{names}}',
    deletes:
      'These cards were deleted here, but stay in their account until it signs in here again: {{names}}',
    links:
      'The links to these deleted cards keep working until this device reaches the server: {{names}}',
  },
  link: {
    checking: 'Checking that the link still works…',
    unchecked:
      'The link could not be checked. If it was revoked on another device, this code will not work.',
  },
  failures: {
    offline: 'Needs connection',
    invalidEmail: 'Enter an email address, such as name@example.com',
    invalidCode: 'Enter all the digits of the code.',
    wrongCode: 'That code is wrong. Check it and try again.',
    expiredCode: 'That code has expired. Ask for a new one.',
    tooManyRequests: 'Too many tries. Wait a while, then try again.',
    mailFailed: 'The mail couldn’t be sent. Check the address, or try again later.',
    other: 'That didn’t work. Nothing was lost. Try again.',
  },
  rejected: {
    accountFull: 'Not synced: the account is full. Delete a card that you no longer need.',
    invalidCard: 'Not synced: the server refused this card. Edit it and save it again.',
  },
  conflict: {
    both: 'This card was edited on two devices. Staff see the allergens of both versions.',
    onlyOther: 'Only in the other version:',
    onlyThis: 'Only in this version:',
    note: 'Note: {{note}}',
    foods: 'Safe foods: {{names}}',
    name: 'Name: {{name}}',
    keepsName: 'The joined card keeps this name: {{name}}',
    tooLong:
      'Together they are more than one card can hold. Shorten one version, or keep them as separate cards.',
    join: 'Keep all on one card',
    separate: 'Make this a separate card',
    outlived:
      'This card was deleted on one device and edited on another, so the edit was kept. Its old link and QR codes for that link no longer work.',
    wouldLose: 'Only this version has the following, which will be lost:',
    keep: 'Keep this card',
    whileEditing: 'This card has changed on another device. If you save, both versions are kept.',
  },
};
