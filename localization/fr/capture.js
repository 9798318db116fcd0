const CHECK_CLOCK =
  'Une horloge ou un lieu faux en feraient autant. Vérifiez qu’il est bien {{time}} le {{date}} ({{zone}}), à {{place}}, et que le cercle est sur le soleil.'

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
    lineUp: 'Superposez la photo',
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
  retake: {
    replaces: 'Elle remplacera la photo précédente.',
    losesNorth: 'Elle remplacera une photo calée sur le soleil. Il lui faudra une photo du soleil.',
  },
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
    noSun: 'Le soleil est maintenant trop bas ou trop haut pour donner le nord.',
    change: 'Soleil du jour\u00a0: {{from}} → {{to}}.',
  },
  offers: {
    sunShot: 'Du soleil\u00a0? Caler le nord',
    retake: 'Reprendre «\u00a0{{name}}\u00a0», nord calé',
    nextRun: 'Caler encore le nord sur le soleil',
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
    notTheSun:
      'À {{time}} le {{date}}, à {{place}}, le soleil n’est pas à cette hauteur. Si vous avez touché son centre, l’horloge ou ces coordonnées sont fausses.',
    skylineUnlike:
      'Cette vue diffère de l’ancienne photo. Remettez l’objectif au même point, superposez, puis réessayez.',
    viewsDisagree:
      'Les deux vues se contredisent\u00a0: l’objectif a changé de place. Remettez-le au même point, à la même hauteur, et reprenez les deux.',
    compassVaried:
      'Les deux vues se contredisent. L’objectif a bougé, ou la boussole du relevé variait. Si un second essai échoue, refaites le relevé au soleil.',
    viewChanged: 'Cette vue a peut-être changé depuis le relevé. Essayez celle-ci.',
    carryLost:
      'Le nord est perdu. Recommencez par le soleil, et finissez en 4 minutes sans quitter cet écran.',
  },
  stepRound: 'Gardez-le là et tournez autour.',
  sun: {
    name: 'Photo du soleil',
    how: 'Placez-vous au soleil s’il le faut. Regardez l’écran, jamais le soleil.',
    howLater:
      'Le soleil, deux vues depuis l’emplacement, puis le soleil, en 4 minutes. Regardez l’écran, jamais le soleil.',
    howAgain: 'Enfin, retournez au soleil et reprenez-le. Cela contrôle le gyroscope.',
    shutter: 'Photographier le soleil',
    locked: 'Nord calé sur le soleil.',
    lockedHere: 'Le soleil n’a corrigé que les photos tournées vers lui.',
  },
  view: {
    name: 'Ancienne vue {{number}} sur 2',
    how1: 'Rejoignez le point exact, sans quitter cet écran. {{hold}}',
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
      yes: 'Le cercle est sur le soleil',
      no: 'La reprendre',
    },
    glare: {
      text: 'Le soleil est-il dans ce halo\u00a0? Touchez son centre\u00a0: il donnera le nord.',
      yes: 'Le cercle est sur le soleil',
      no: 'Je ne sais pas',
    },
    far: {
      text: `Le nord tournerait de {{angle}}°. ${CHECK_CLOCK}`,
      yes: 'Tout est juste\u00a0: corriger',
      no: 'Ne rien changer',
    },
    farToday: {
      text: `Le soleil est à {{angle}}° de là où la boussole l’attend. ${CHECK_CLOCK}`,
      yes: 'Tout est juste\u00a0: continuer',
      no: 'La reprendre',
    },
  },
}
