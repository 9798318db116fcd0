export default {
  lens: 'Étalonner l’objectif',
  tips: 'Conseils de mesure',
  shutter: 'Prendre la photo',
  auto: { label: 'Déclenchement automatique', on: 'Auto', off: 'Manuel' },
  map_one: 'Carte du ciel, avec {{count}} photo',
  map_other: 'Carte du ciel, avec {{count}} photos',
  steps: { aim: 'Viser\u00a0: {{name}}', retake: 'Reprendre\u00a0: {{name}}' },
  target: {
    extra: 'Extra {{number}} sur {{total}}',
    up: '{{angle}}° en haut',
    down: '{{angle}}° en bas',
  },
  cues: {
    waiting: 'Un instant…',
    turnLeft: '{{angle}}° vers la gauche',
    turnRight: '{{angle}}° vers la droite',
    tiltUp: 'Visez plus haut',
    tiltDown: 'Visez plus bas',
    leanLeft: 'Penchez à gauche',
    leanRight: 'Penchez à droite',
    holdStill: 'Ne bougez plus',
    busy: 'Ne bougez plus…',
    ready: 'Prenez la photo',
    faceDownhill: 'Face à la descente',
    aimAtSun: 'Cadrez le soleil',
    lineUp: 'Superposez la photo pâle',
  },
  hillside: {
    hint: 'Face à la descente. En terrain plat, visez {{point}}.',
    adjust: 'Régler',
    title: 'Photo de la pente',
    text: 'Pour saisir un versant qui dépasse des autres photos, faites-lui face et augmentez l’inclinaison.',
    free: 'Prendre la direction où je regarde',
    heading: { label: 'Direction', lessLabel: 'Plus à gauche', moreLabel: 'Plus à droite' },
    pitch: { label: 'Inclinaison', lessLabel: 'Plus bas', moreLabel: 'Plus haut' },
    chosen: 'Visez comme vous l’avez choisi.',
  },
  extras: { hint: 'Gardez l’objectif au même endroit.', stop: 'Terminer' },
  retake: { replaces: 'Elle remplacera la photo précédente.' },
  noGyroscope: 'Pas de gyroscope\u00a0: les directions seront moins précises. Tournez lentement.',
  drift: {
    higher:
      'Baissez le téléphone\u00a0: il est monté de plus de {{limit}} depuis la première photo.',
    lower:
      'Levez le téléphone\u00a0: il est descendu de plus de {{limit}} depuis la première photo.',
  },
  summary: {
    seen: 'Course du soleil vue à {{share}}',
    gaps: 'Tant que le reste manque, la fourchette est plus large.',
    takeExtras_one: 'Prendre {{count}} photo de plus',
    takeExtras_other: 'Prendre {{count}} photos de plus',
    finish: 'Voir le ciel',
    slivers: 'Le reste est trop morcelé pour une photo de plus.',
    noGyroscope:
      'Sans gyroscope, cet appareil ne peut pas reporter le nord du soleil sur l’emplacement.',
    change: 'Soleil du jour\u00a0: {{from}} → {{to}}.',
  },
  offers: {
    sunShot: 'Du soleil\u00a0? Caler le nord',
    retake: 'Reprendre «\u00a0{{name}}\u00a0», nord calé',
    nextRun: 'Caler le nord des autres photos',
  },
  practice: {
    hint: 'Faites glisser l’image ou utilisez les flèches pour regarder autour de vous.',
    left: 'Regarder à gauche',
    right: 'Regarder à droite',
    up: 'Regarder plus haut',
    down: 'Regarder plus bas',
  },
  noCompass: {
    title: 'Boussole requise',
    text: 'Sans boussole, cet appareil ne sait pas où pointe la caméra. Prenez un téléphone qui en a une, ou exercez-vous dans le jardin d’essai.',
  },
  sideways: {
    title: 'Cet écran est monté en paysage',
    text: 'Sur cette tablette ou ce téléphone déplié, les capteurs prennent le paysage pour la verticale, et les photos seraient couchées. Repliez le téléphone ou prenez-en un autre.',
  },
  motionDenied: {
    title: 'Accès aux mouvements requis',
    text: 'La boussole et les capteurs de mouvement indiquent où pointe la caméra. Si vous avez déjà refusé, fermez cet onglet et rouvrez l’application.',
    retry: 'Autoriser l’accès',
  },
  camera: {
    denied: {
      title: 'Accès à la caméra requis',
      text: 'Sun Shadow se sert de la caméra pour voir ce qui cache le soleil. Les photos restent sur cet appareil.',
      inBrowser:
        'Sun Shadow se sert de la caméra pour voir ce qui cache le soleil. Autorisez-la dans les réglages du site, à côté de la barre d’adresse. Les photos restent sur cet appareil.',
    },
    missing: {
      title: 'Aucune caméra disponible',
      text: 'Aucune caméra ne répond. Fermez toute autre application qui l’utilise. Un navigateur exige aussi une adresse sécurisée (https).',
    },
    failed: {
      title: 'La caméra s’est arrêtée',
      text: 'Fermez toute autre application qui l’utilise, puis réessayez.',
    },
  },
  errors: {
    moved: 'Le téléphone a bougé pendant la photo. Ne bougez plus et reprenez-la.',
    cameraFailed: 'La caméra n’a pas fourni de photo. Vérifiez l’espace libre, puis réessayez.',
    notTheSun: 'Le soleil n’était pas à cette hauteur. Touchez son centre ou reprenez la photo.',
    skylineUnlike:
      'Cette vue diffère de l’ancienne photo. Remettez l’objectif au même point, superposez, puis réessayez.',
    viewsDisagree:
      'Les deux vues se contredisent\u00a0: l’objectif a changé de place. Remettez-le au même point, à la même hauteur, et reprenez les deux.',
    carryLost:
      'Le nord s’est perdu en route. Reprenez le soleil, puis rejoignez l’emplacement sans quitter cet écran.',
  },
  stepRound: 'Gardez-le là et tournez autour.',
  sun: {
    name: 'Photo du soleil',
    how: 'Placez-vous au soleil s’il le faut. Regardez l’écran, jamais le soleil.',
    howLater: 'D’abord le soleil, près de l’emplacement. Regardez l’écran, jamais le soleil.',
    howAgain: 'Le nord a pu dériver en route. Reprenez le soleil pour le mesurer.',
    shutter: 'Photographier le soleil',
    locked: 'Nord calé sur le soleil.',
    lockedHere: 'Le soleil n’a corrigé que les photos tournées vers lui.',
  },
  view: {
    name: 'Ancienne vue {{number}} sur 2',
    how1: 'Sans quitter cet écran, placez l’objectif sur l’emplacement, à la hauteur du relevé.',
    how2: 'Gardez l’objectif en place et tournez autour.',
  },
  questions: {
    retake: {
      text: 'La nouvelle photo remplace l’ancienne et ses contours.',
      yes: 'Garder la nouvelle',
      no: 'Garder l’ancienne',
    },
    tap: {
      text: 'Le soleil n’est pas net sur cette photo. Touchez son centre.',
      no: 'La reprendre',
    },
    glare: {
      text: 'Le soleil est-il dans ce halo\u00a0? Touchez son centre\u00a0: il donnera le nord.',
      no: 'Je ne sais pas',
    },
    far: {
      text: 'Le nord tournerait de {{angle}}°, loin de la boussole. Était-il {{time}} le {{date}} ({{zone}}), à {{place}}\u00a0? Le cercle est-il bien sur le soleil\u00a0?',
      yes: 'Oui, corriger le nord',
      no: 'Non, ne rien changer',
    },
  },
}
