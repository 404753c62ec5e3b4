export default {
  title: 'In diesem Browser',
  ready: 'Offline nutzbar',
  notReady: 'Noch nicht offline nutzbar',
  hasUpdate: 'Eine neue Version ist bereit. Deine Karten bleiben, wie sie sind.',
  update: 'Aktualisieren',
  installFirst:
    'Füge diese App zum Home-Bildschirm hinzu, bevor du eine Karte erstellst. Sonst kann der Browser deine Karten nach sieben Tagen ohne Besuch löschen.',
  weekUnused:
    'Dieser Browser kann deine Karten nach sieben Tagen ohne Besuch löschen. Füge die App zum Home-Bildschirm hinzu, um sie zu behalten.',
  steps: 'Tippe auf „Teilen“ und dann auf „Zum Home-Bildschirm“.',
  startsEmpty:
    'Dort ist die App zunächst leer. Melde dich hier und dort an, um deine Karten mitzunehmen.',
  kept: 'Dieser Browser behält deine Karten, bis du seine Daten löschst.',
  notKept:
    'Dieser Browser kann deine Karten löschen, wenn der Speicher knapp wird. Installiere die App über das Browsermenü oder melde dich an, um eine Kopie zu sichern.',
};
