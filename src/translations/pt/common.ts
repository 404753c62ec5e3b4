export default {
  appName: 'Cartões de alergia',
  back: 'Voltar',
  cancel: 'Cancelar',
  close: 'Fechar',
  done: 'Pronto',
  retry: 'Tentar de novo',
  notNow: 'Agora não',
  remove: 'Remover: {{name}}',
  untranslated: 'sem tradução',
  notSaved: 'Não foi possível salvar. Verifique se há espaço livre no aparelho e tente novamente.',
  severity: {
    anaphylaxis: 'Anafilaxia',
    allergy: 'Alergia',
    intolerance: 'Intolerância',
  },
  conflictCopy: '{{name}} (cópia em conflito)',
  startup: {
    title: 'Não foi possível abrir seus cartões',
    failed: 'Nada foi excluído. Verifique se há espaço livre no aparelho e tente novamente.',
    newer:
      'Eles foram salvos por uma versão mais recente do aplicativo. Nada foi excluído. Atualize o aplicativo.',
    otherTab: 'O aplicativo está aberto em outra aba. Feche essa aba e tente novamente.',
    insecure: 'Este navegador só pode guardar cartões em um endereço https ou em localhost.',
  },
  crash: {
    title: 'Algo deu errado',
    body: 'Seus cartões salvos estão seguros.',
  },
  diet: 'Dieta',
};
