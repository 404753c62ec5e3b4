export default {
  title: 'Dans ce navigateur',
  ready: 'Prête à fonctionner hors ligne',
  notReady: 'Pas encore prête hors ligne',
  hasUpdate: 'Une nouvelle version est prête. Vos fiches restent telles quelles.',
  update: 'Mettre à jour',
  installFirst:
    'Ajoutez cette app à votre écran d’accueil avant de créer une fiche. Sinon, le navigateur peut supprimer vos fiches après sept jours sans visite.',
  weekUnused:
    'Ce navigateur peut supprimer vos fiches après sept jours sans visite. Ajoutez l’app à votre écran d’accueil pour les conserver.',
  steps: 'Touchez Partager, puis « Sur l’écran d’accueil ».',
  startsEmpty: 'L’app y démarre vide. Connectez-vous des deux côtés pour y retrouver vos fiches.',
  kept: 'Ce navigateur a accepté de conserver vos fiches tant que vous n’effacez pas ses données.',
  notKept:
    'Ce navigateur peut supprimer vos fiches s’il manque d’espace. Installez l’app depuis son menu, ou connectez-vous pour en garder une copie.',
};
