export default {
  call: 'Call {{number}}',
  confirm: 'Call this number now?',
  callNow: 'Call now',
  failed: 'This device could not call. Dial {{number}} on a phone.',
  askCountry: 'Choose the country for its number',
  change: 'Change country',
  sources: {
    chosen: 'You chose: {{country}}',
    zone: 'By the time zone: {{country}}',
  },
  unsure: 'Our sources do not confirm this number. Ask someone local too.',
  contact: 'Emergency contact',
  contactName: 'Who to call (optional)',
  contactPhone: 'Phone number (optional)',
  contactHint:
    'Start with + and the country code. It is on the emergency screen and on full-page PDFs, and never on a link or in a QR code.',
};
