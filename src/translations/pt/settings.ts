export default {
  title: 'Configurações',
  languages: 'Idiomas',
  ownerLanguage: 'Meu idioma',
  defaultLanguage: 'Idioma padrão dos cartões',
  voice: 'Voz',
  rate: 'Velocidade da voz',
  slower: 'Mais lenta',
  faster: 'Mais rápida',
  testVoice: 'Testar voz',
  appearance: 'Aparência',
  appearances: {
    system: 'Sistema',
    light: 'Clara',
    dark: 'Escura',
  },
  bundled: 'Idiomas que funcionam sem internet',
  about: 'Sobre as traduções',
  aboutBody:
    'As traduções foram escritas por um modelo de IA. Os nomes dos alérgenos foram comparados com fontes públicas, e um modelo traduziu o texto do cartão de volta ao idioma original como verificação. Nenhum falante nativo leu as traduções ainda. Sempre confirme com os atendentes.',
  credits:
    'As imagens de alimentos são nossas ou do Fluent Emoji, da Microsoft. Ícones: Material Design Icons. Fontes: Noto Sans e Literata.',
  interfaceLanguage: 'Idioma dos menus',
  searchLanguages: 'Pesquisar idiomas',
  noLanguage: 'Nenhum idioma de cartão tem esse nome.',
};
