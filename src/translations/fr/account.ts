export default {
  title: 'Compte',
  guest:
    'Vos fiches sont uniquement sur cet appareil. Connectez-vous pour les synchroniser et partager des liens qui se mettent à jour.',
  noServer:
    'Cette version de l’application n’a pas de serveur. Vos fiches restent sur cet appareil.',
  signIn: 'Se connecter ou s’inscrire',
  signInTitle: 'Connexion',
  signedInAs: 'Compte connecté\u00a0: {{email}}',
  signOut: 'Se déconnecter',
  email: 'Adresse e-mail',
  emailHint: 'Nous envoyons un code à usage unique. Il n’y a pas de mot de passe.',
  sendCode: 'Envoyer le code',
  code: 'Code',
  codeByMail: 'Saisissez le code envoyé à\u00a0: {{email}}',
  codeInConsole:
    'Ce serveur n’envoie pas d’e-mails. Sa console affiche le code pour\u00a0: {{email}}',
  newCode: 'Envoyer un nouveau code',
  otherEmail: 'Utiliser une autre adresse',
  syncNow: 'Synchroniser',
  syncing: 'Synchronisation…',
  wasSignedOut:
    'Votre session a pris fin. Vos fiches sont toujours là, mais les liens partagés ne seront plus mis à jour avant votre prochaine connexion.',
  delete: 'Supprimer le compte',
  deleteTitle: 'Supprimer votre compte\u00a0?',
  deleteBody:
    'Les copies sur le serveur seront supprimées et les liens partagés ne fonctionneront plus. Vos fiches restent sur cet appareil.',
  merge: 'Ajouter des fiches au compte',
  mergeBody:
    'Les fiches cochées seront synchronisées avec votre compte. Les autres ne le seront pas.',
  mergeConfirm: 'Ajouter au compte',
  haveCode: 'J’ai déjà un code',
  codeMayCome: 'Si un code arrive pour {{email}}, saisissez-le ici.',
  newCodeSent: 'Un nouveau code a été envoyé. Utilisez le plus récent.',
  noAnswer:
    'Le serveur n’a pas répondu. Si aucun code n’arrive, vérifiez votre connexion et demandez-en un nouveau.',
  refused:
    'Le serveur a refusé certaines fiches. Ouvrez celles qui sont en attente pour savoir pourquoi.',
  wasDeleted:
    'Le compte n’existe plus et ses liens ne fonctionnent plus. Vos fiches sont désormais sur cet appareil uniquement.',
  deleting: 'Suppression de votre compte… Elle ne peut plus être annulée.',
  deleteUnknown:
    'Le serveur n’a pas répondu. On ne sait donc pas si le compte a été supprimé. L’application le vérifiera dès qu’elle sera connectée.',
  deleteEndsLink: 'Son lien cessera de fonctionner dès que cet appareil aura joint le serveur.',
  deleteWaits:
    'Votre session est fermée. La fiche reste donc dans votre compte et sur vos autres appareils jusqu’à votre prochaine connexion ici. Un lien créé plus tard sur un autre appareil fonctionne lui aussi jusque-là.',
  leave: {
    question:
      'Garder vos fiches sur cet appareil ? Toute personne qui l’utilise pourra les voir. Si vous les retirez, elles restent dans votre compte.',
    unsent: 'Les modifications de ces fiches n’ont pas encore été envoyées : {{names}}',
    links: 'Les liens de ces fiches continuent de fonctionner : {{names}}',
    keep: 'Garder les fiches',
    remove: 'Retirer les fiches',
    loses: 'Les modifications non envoyées de ces fiches seront perdues : {{names}}',
    removeAnyway: 'Retirer quand même',
    everywhere: 'Se déconnecter partout',
    everywhereBody:
      'Tous les appareils sont déconnectés, y compris un téléphone perdu. Les fiches des autres appareils ne sont pas effacées.',
    busy: 'Déconnexion…',
  },
  kept: {
    readOnly:
      'Cette fiche appartient à un autre compte. Vous pouvez la montrer, mais pas la modifier.',
    copy: 'Copier dans mon compte',
    remove: 'Retirer de cet appareil',
    removeBody: 'La fiche reste dans son compte, et son lien éventuel continue de fonctionner.',
  },
  waiting: {
    edits:
      'Tant que leur compte ne s’est pas reconnecté ici, ni lui ni les liens partagés n’ont les modifications de ces fiches : {{names}}',
    deletes:
      'Ces fiches ont été supprimées ici, mais restent dans leur compte jusqu’à sa prochaine connexion ici : {{names}}',
    links:
      'Les liens de ces fiches supprimées fonctionnent tant que cet appareil n’a pas joint le serveur : {{names}}',
  },
  link: {
    checking: 'Vérification du lien…',
    unchecked:
      'Le lien n’a pas pu être vérifié. S’il a été révoqué sur un autre appareil, ce code ne fonctionnera pas.',
  },
  failures: {
    offline: 'Connexion Internet requise',
    invalidEmail: 'Saisissez une adresse e-mail, par exemple name@example.com',
    invalidCode: 'Saisissez tous les chiffres du code.',
    wrongCode: 'Ce code est incorrect. Vérifiez-le et réessayez.',
    expiredCode: 'Ce code a expiré. Demandez-en un nouveau.',
    tooManyRequests: 'Trop de tentatives. Patientez un moment, puis réessayez.',
    mailFailed: 'Impossible d’envoyer l’e-mail. Vérifiez l’adresse ou réessayez plus tard.',
    other: 'Cela n’a pas fonctionné. Rien n’a été perdu. Réessayez.',
  },
  rejected: {
    accountFull:
      'Non synchronisée\u00a0: le compte est plein. Supprimez une fiche dont vous n’avez plus besoin.',
    invalidCard:
      'Non synchronisée\u00a0: le serveur a refusé cette fiche. Modifiez-la et enregistrez-la de nouveau.',
  },
  conflict: {
    both: 'Cette fiche a été modifiée sur deux appareils. Le personnel voit les allergènes des deux versions.',
    onlyOther: 'Seulement dans l’autre version :',
    onlyThis: 'Seulement dans cette version :',
    note: 'Note : {{note}}',
    foods: 'Aliments sûrs : {{names}}',
    name: 'Nom : {{name}}',
    keepsName: 'La fiche réunie garde ce nom : {{name}}',
    tooLong:
      'Ensemble, elles ne tiennent pas sur une fiche. Raccourcissez une version ou gardez-les comme fiches distinctes.',
    join: 'Tout garder sur une fiche',
    separate: 'En faire une fiche distincte',
    outlived:
      'Cette fiche a été supprimée sur un appareil et modifiée sur un autre. La modification a été conservée. Son ancien lien et les codes QR de ce lien ne fonctionnent plus.',
    wouldLose: 'Ce qui suit ne figure que dans cette version et sera perdu :',
    keep: 'Garder cette fiche',
    whileEditing:
      'Cette fiche a été modifiée sur un autre appareil. Si vous enregistrez, les deux versions seront conservées.',
  },
};
