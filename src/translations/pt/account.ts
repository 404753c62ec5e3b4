export default {
  title: 'Conta',
  guest:
    'Seus cartões estão só neste aparelho. Entre para sincronizá-los e compartilhar links que se atualizam.',
  noServer: 'Esta versão do aplicativo não tem servidor. Seus cartões ficam neste aparelho.',
  signIn: 'Entrar ou criar conta',
  signInTitle: 'Entrar',
  signedInAs: 'Conta conectada: {{email}}',
  signOut: 'Sair da conta',
  email: 'E-mail',
  emailHint: 'Enviamos um código de uso único. Não há senha.',
  sendCode: 'Enviar código',
  code: 'Código',
  codeByMail: 'Digite o código enviado para: {{email}}',
  codeInConsole: 'Este servidor não envia e-mails. O console dele mostra o código para: {{email}}',
  newCode: 'Enviar novo código',
  otherEmail: 'Usar outro e-mail',
  syncNow: 'Sincronizar agora',
  syncing: 'Sincronizando…',
  wasSignedOut:
    'Sua sessão foi encerrada. Seus cartões continuam aqui, mas os links compartilhados não serão atualizados até você entrar de novo.',
  delete: 'Excluir conta',
  deleteTitle: 'Excluir sua conta?',
  deleteBody:
    'As cópias no servidor serão excluídas e os links compartilhados deixarão de funcionar. Seus cartões ficam neste aparelho.',
  merge: 'Adicionar cartões à conta',
  mergeBody: 'Os cartões marcados serão sincronizados com sua conta. Os outros, não.',
  mergeConfirm: 'Adicionar à conta',
  haveCode: 'Já tenho um código',
  codeMayCome: 'Se chegar um código para {{email}}, digite-o aqui.',
  newCodeSent: 'Um novo código foi enviado. Use o mais recente.',
  noAnswer: 'O servidor não respondeu. Se nenhum código chegar, verifique a conexão e peça outro.',
  refused: 'O servidor recusou alguns cartões. Abra os que estão aguardando para ver o motivo.',
  wasDeleted:
    'A conta não existe mais, e seus links pararam de funcionar. Seus cartões agora estão só neste aparelho.',
  deleting: 'Excluindo sua conta… Não é mais possível cancelar.',
  deleteUnknown:
    'O servidor não respondeu, então não se sabe se a conta foi excluída. O app vai verificar quando tiver conexão.',
  deleteEndsLink: 'O link dele para de funcionar assim que este aparelho se conectar ao servidor.',
  deleteWaits:
    'Você saiu da conta, então o cartão fica nela e nos seus outros aparelhos até você entrar aqui de novo. Um link criado depois em outro aparelho também continua funcionando até lá.',
  leave: {
    question:
      'Manter seus cartões neste aparelho? Quem o usar poderá vê-los. Se você os remover, eles continuam na sua conta.',
    unsent: 'As alterações destes cartões ainda não foram enviadas: {{names}}',
    links: 'Os links destes cartões continuam funcionando: {{names}}',
    keep: 'Manter cartões',
    remove: 'Remover cartões',
    loses: 'As alterações não enviadas destes cartões serão perdidas: {{names}}',
    removeAnyway: 'Remover mesmo assim',
    everywhere: 'Sair em todos os aparelhos',
    everywhereBody:
      'Todos os aparelhos são desconectados, inclusive um celular perdido. Os cartões nos outros aparelhos não são apagados.',
    busy: 'Saindo…',
  },
  kept: {
    readOnly: 'Este cartão pertence a outra conta. Você pode mostrá-lo, mas não alterá-lo.',
    copy: 'Copiar para minha conta',
    remove: 'Remover deste aparelho',
    removeBody: 'O cartão continua na conta dele, e o link, se houver, continua funcionando.',
  },
  waiting: {
    edits:
      'Até a conta deles entrar aqui de novo, ela e os links compartilhados ficam sem as alterações destes cartões: {{names}}',
    deletes:
      'Estes cartões foram excluídos aqui, mas ficam na conta deles até ela entrar aqui de novo: {{names}}',
    links:
      'Os links destes cartões excluídos continuam funcionando até este aparelho se conectar ao servidor: {{names}}',
  },
  link: {
    checking: 'Verificando se o link ainda funciona…',
    unchecked:
      'Não foi possível verificar o link. Se ele foi revogado em outro aparelho, este código não vai funcionar.',
  },
  failures: {
    offline: 'Requer conexão',
    invalidEmail: 'Digite um endereço de e-mail, como name@example.com',
    invalidCode: 'Digite todos os dígitos do código.',
    wrongCode: 'O código está incorreto. Confira e tente novamente.',
    expiredCode: 'O código expirou. Peça um novo.',
    tooManyRequests: 'Muitas tentativas. Espere um pouco e tente novamente.',
    mailFailed: 'Não foi possível enviar o e-mail. Confira o endereço ou tente mais tarde.',
    other: 'Não deu certo. Nada foi perdido. Tente novamente.',
  },
  rejected: {
    accountFull: 'Não sincronizado: a conta está cheia. Exclua um cartão que você não usa mais.',
    invalidCard: 'Não sincronizado: o servidor recusou este cartão. Edite-o e salve de novo.',
  },
  conflict: {
    both: 'Este cartão foi editado em dois aparelhos. Os funcionários veem os alérgenos das duas versões.',
    onlyOther: 'Só na outra versão:',
    onlyThis: 'Só nesta versão:',
    note: 'Observação: {{note}}',
    foods: 'Alimentos seguros: {{names}}',
    name: 'Nome: {{name}}',
    keepsName: 'O cartão unido fica com este nome: {{name}}',
    tooLong:
      'Juntas, elas não cabem em um cartão. Encurte uma versão ou mantenha-as como cartões separados.',
    join: 'Manter tudo em um cartão',
    separate: 'Tornar um cartão separado',
    outlived:
      'Este cartão foi excluído em um aparelho e editado em outro, então a edição foi mantida. O link antigo e os códigos QR desse link não funcionam mais.',
    wouldLose: 'O que segue está só nesta versão e será perdido:',
    keep: 'Manter este cartão',
    whileEditing:
      'Este cartão foi alterado em outro aparelho. Se você salvar, as duas versões serão mantidas.',
  },
};
