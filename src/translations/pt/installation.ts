export default {
  title: 'Neste navegador',
  ready: 'Pronto para usar sem internet',
  notReady: 'Ainda não funciona sem internet',
  hasUpdate: 'Há uma nova versão. Seus cartões ficam como estão.',
  update: 'Atualizar',
  installFirst:
    'Adicione este app à Tela de Início antes de criar um cartão. Caso contrário, o navegador pode excluir seus cartões após sete dias sem visita.',
  weekUnused:
    'Este navegador pode excluir seus cartões após sete dias sem visita. Adicione o app à Tela de Início para mantê-los.',
  steps: 'Toque em Compartilhar e depois em “Adicionar à Tela de Início”.',
  startsEmpty: 'Lá o app começa vazio. Entre na sua conta aqui e lá para levar seus cartões.',
  kept: 'Este navegador vai manter seus cartões até você limpar os dados dele.',
  notKept:
    'Este navegador pode excluir seus cartões se faltar espaço. Instale o app pelo menu do navegador ou entre na sua conta para guardar uma cópia.',
};
