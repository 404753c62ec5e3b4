export default {
  call: 'Appeler le {{number}}',
  confirm: 'Appeler ce numéro maintenant\u00a0?',
  callNow: 'Appeler',
  failed: 'Cet appareil n’a pas pu appeler. Composez le {{number}} sur un téléphone.',
  askCountry: 'Choisir le pays pour avoir son numéro',
  change: 'Changer de pays',
  sources: {
    chosen: 'Vous avez choisi\u00a0: {{country}}',
    zone: 'D’après le fuseau horaire\u00a0: {{country}}',
  },
  unsure: 'Nos sources ne confirment pas ce numéro. Demandez aussi à quelqu’un sur place.',
  contact: 'Personne à prévenir',
  contactName: 'Qui appeler (facultatif)',
  contactPhone: 'Téléphone (facultatif)',
  contactHint:
    'Commencez par + et l’indicatif du pays. Il figure sur l’écran d’urgence et les PDF pleine page, jamais dans un lien ni un code QR.',
};
