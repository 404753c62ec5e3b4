export default {
  question: 'Où êtes-vous\u00a0?',
  search: 'Rechercher un pays',
  recent: 'Récents',
  all: 'Tous les pays',
  noMatch: 'Aucun pays ne porte ce nom. Vérifiez l’orthographe.',
  clear: 'N’utiliser aucun pays',
  opensIn: 'Les fiches s’ouvrent en\u00a0: {{language}}',
  lacks:
    'Nous n’avons pas la langue locale ({{local}}). Les fiches s’ouvrent en\u00a0: {{language}}',
  voiceFound: 'Cet appareil a une voix pour cette langue.',
  noVoice: 'Pas encore de voix pour cette langue.',
  ambulance: 'Ambulance\u00a0: {{numbers}}',
  ambulanceUnsure: 'Ambulance (non confirmé)\u00a0: {{numbers}}',
  noAmbulance: 'Nous ne connaissons pas le numéro d’ambulance ici. Demandez à quelqu’un sur place.',
  zoneOffer: 'Le fuseau horaire de cet appareil indique\u00a0: {{country}}',
  use: 'Choisir\u00a0: {{country}}',
};
