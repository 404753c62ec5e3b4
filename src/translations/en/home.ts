export default {
  emptyTitle: 'No cards yet',
  emptyBody:
    'List what you or someone in your family must avoid. Then show it or play it to staff in their language, with no network.',
  create: 'Create card',
  family: 'Family card',
  familyHint: 'Pick two or more cards to show as one.',
  showTogether: 'Show together',
  sync: {
    local: 'On this device only',
    pending: 'Waiting to sync',
    synced: 'Synced',
    conflict: 'Edited on two devices',
    signedOut: 'Not syncing while signed out',
    otherAccount: 'From another account',
    needsUpdate:
      'Update the app. Some cards were saved by a newer version, so they are missing or out of date here.',
  },
};
