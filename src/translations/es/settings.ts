export default {
  title: 'Ajustes',
  languages: 'Idiomas',
  ownerLanguage: 'Mi idioma',
  defaultLanguage: 'Idioma predeterminado de las tarjetas',
  voice: 'Voz',
  rate: 'Velocidad de la voz',
  slower: 'Más lenta',
  faster: 'Más rápida',
  testVoice: 'Probar voz',
  appearance: 'Aspecto',
  appearances: {
    system: 'Sistema',
    light: 'Claro',
    dark: 'Oscuro',
  },
  bundled: 'Idiomas disponibles sin conexión',
  about: 'Acerca de las traducciones',
  aboutBody:
    'Un modelo de IA escribió las traducciones. Los nombres de los alérgenos se compararon con fuentes públicas y un modelo volvió a traducir el texto de la tarjeta al idioma original como comprobación. Ningún hablante nativo las ha leído todavía. Confirma siempre con el personal.',
  credits:
    'Las imágenes de alimentos son propias o de Fluent Emoji, de Microsoft. Iconos: Material Design Icons. Tipografía: Noto Sans y Literata.',
  interfaceLanguage: 'Idioma de los menús',
  searchLanguages: 'Buscar idiomas',
  noLanguage: 'Ningún idioma de tarjeta tiene ese nombre.',
};
