export default {
  noVoice: "Voice for this language isn't installed on this device",
  failed: "The voice didn't play. It may not be downloaded yet.",
  skipped: 'Not read aloud, as this device has no working voice for your language: {{names}}',
  playedIn: 'Your cards are played in: {{language}}',
  silentHint: 'No sound? Turn the volume up and silent mode off.',
  howToInstall: 'How to install',
  installTitle: 'Install a voice',
  installIos:
    'Open Settings, then Accessibility, Spoken Content (or Read & Speak), Voices. Pick the language and download a voice.',
  installAndroid:
    'In the text-to-speech settings, open the engine’s options, choose Install voice data, and download the language.',
  installWeb:
    'Add a speech voice for the language in this device’s system settings, then restart the browser.',
  openSettings: 'Open voice settings',
  testHint: 'Before your trip, turn on airplane mode and test the voice.',
  ready: 'voice found',
  test: 'Test voice: {{language}}',
  install: 'Install voice: {{language}}',
  missing: 'text only',
};
