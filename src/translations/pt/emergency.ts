export default {
  call: 'Ligar {{number}}',
  confirm: 'Ligar para este número agora?',
  callNow: 'Ligar agora',
  failed: 'Este aparelho não conseguiu ligar. Disque {{number}} num telefone.',
  askCountry: 'Escolha o país para ver o número',
  change: 'Mudar de país',
  sources: {
    chosen: 'Você escolheu: {{country}}',
    zone: 'Pelo fuso horário: {{country}}',
  },
  unsure: 'Nossas fontes não confirmam este número. Pergunte também a alguém do local.',
  contact: 'Contato de emergência',
  contactName: 'Para quem ligar (opcional)',
  contactPhone: 'Telefone (opcional)',
  contactHint:
    'Comece com + e o código do país. Aparece na tela de emergência e nos PDFs de página inteira, nunca num link ou QR.',
};
