export default {
  noVoice: 'A voz deste idioma não está instalada neste aparelho',
  failed: 'A voz não foi reproduzida. Talvez ainda não tenha sido baixada.',
  skipped:
    'Não foi lido em voz alta, porque este aparelho não tem uma voz que funcione no seu idioma: {{names}}',
  playedIn: 'Os cartões são lidos em: {{language}}',
  silentHint: 'Sem som? Aumente o volume e desative o modo silencioso.',
  howToInstall: 'Como instalar',
  installTitle: 'Instalar uma voz',
  installIos:
    'Abra Ajustes e vá em Acessibilidade, Conteúdo Falado (ou Leitura e Fala), Vozes. Escolha o idioma e baixe uma voz.',
  installAndroid:
    'Nas configurações de Conversão de texto em voz, abra as opções do mecanismo, escolha Instalar dados de voz e baixe o idioma.',
  installWeb:
    'Adicione uma voz para o idioma nas configurações do sistema deste aparelho e reinicie o navegador.',
  openSettings: 'Abrir configurações de voz',
  testHint: 'Antes da viagem, ative o modo avião e teste a voz.',
  ready: 'voz encontrada',
  test: 'Testar voz: {{language}}',
  install: 'Instalar voz: {{language}}',
  missing: 'apenas texto',
};
