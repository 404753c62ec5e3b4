export default {
  noVoice: 'La voz de este idioma no está instalada en este dispositivo',
  failed: 'No se ha reproducido la voz. Puede que aún no esté descargada.',
  skipped:
    'No se ha leído en voz alta, porque este dispositivo no tiene una voz que funcione en tu idioma: {{names}}',
  playedIn: 'Las tarjetas se leen en: {{language}}',
  silentHint: '¿No se oye? Sube el volumen y desactiva el modo silencio.',
  howToInstall: 'Cómo instalarla',
  installTitle: 'Instalar una voz',
  installIos:
    'Abre Ajustes y ve a Accesibilidad, Contenido leído (o Lectura y voz), Voces. Elige el idioma y descarga una voz.',
  installAndroid:
    'En los ajustes de Síntesis de voz (o Salida de texto a voz), abre las opciones del motor, elige Instalar datos de voz y descarga el idioma.',
  installWeb:
    'Añade una voz para el idioma en los ajustes del sistema de este dispositivo y reinicia el navegador.',
  openSettings: 'Abrir ajustes de voz',
  testHint: 'Antes del viaje, activa el modo avión y prueba la voz.',
  ready: 'voz encontrada',
  test: 'Probar voz: {{language}}',
  install: 'Instalar voz: {{language}}',
  missing: 'solo texto',
};
