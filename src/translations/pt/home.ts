export default {
  emptyTitle: 'Ainda não há cartões',
  emptyBody:
    'Anote o que você ou alguém da sua família tem de evitar. Depois, mostre ou reproduza para os atendentes no idioma deles, sem internet.',
  create: 'Criar cartão',
  family: 'Cartão da família',
  familyHint: 'Escolha dois ou mais cartões para mostrar como um só.',
  showTogether: 'Mostrar juntos',
  sync: {
    local: 'Só neste aparelho',
    pending: 'Aguardando sincronização',
    synced: 'Sincronizado',
    conflict: 'Editado em dois aparelhos',
    signedOut: 'Não sincroniza fora da conta',
    otherAccount: 'De outra conta',
    needsUpdate:
      'Atualize o aplicativo. Alguns cartões foram salvos em uma versão mais recente, por isso estão ausentes ou desatualizados aqui.',
  },
};
