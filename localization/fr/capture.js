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
    aimAtShadow: 'Visez l’ombre',
  },
  hillside: {
    hint: 'En terrain plat, visez toute autre direction.',
    adjust: 'Régler',
    title: 'Photo de la pente',
    text: 'Pour saisir un versant qui dépasse des autres photos, faites-lui face et augmentez l’inclinaison.',
    free: 'Prendre la direction où je regarde',
    heading: { label: 'Direction', less: 'Plus à gauche', more: 'Plus à droite' },
    pitch: { label: 'Inclinaison', less: 'Plus bas', more: 'Plus haut' },
  },
  extras: { hint: 'Gardez l’objectif au même endroit.', stop: 'Arrêter' },
  retake: {
    replaces: 'Elle remplacera la photo précédente.',
    clears: 'Reprendre cette photo efface ses contours.',
  },
  noGyroscope: 'Pas de gyroscope\u00a0: les directions seront moins précises. Tournez lentement.',
  drift: {
    higher:
      'Baissez le téléphone\u00a0: il est monté de plus de {{limit}} depuis la première photo.',
    lower:
      'Levez le téléphone\u00a0: il est descendu de plus de {{limit}} depuis la première photo.',
  },
  sighting: {
    name: 'Visée d’ombre',
    offer: 'Du soleil\u00a0? Une ombre précise le nord.',
    start: 'Viser',
    how: 'Dos au soleil, tenez le téléphone à côté de vous, dans la lumière, à au moins {{distance}} de son ombre. Placez la croix sur le coin de l’ombre où est l’objectif, puis appuyez.',
    shutter: 'Valider la visée',
    taken: 'Ombre visée. Revenez à l’emplacement.',
  },
  summary: {
    seen: 'Course du soleil vue à {{share}}',
    gaps: 'Il manque une partie du ciel que le soleil parcourt en un an. Sans elle, les heures de soleil restent une fourchette.',
    covered: 'Les photos couvrent le ciel que le soleil parcourt en un an.',
    north: 'Le nord est connu à environ {{angle}}° près.',
    takeExtras_one: 'Prendre {{count}} photo de plus',
    takeExtras_other: 'Prendre {{count}} photos de plus',
    later: 'Remettre à plus tard',
    finish: 'Tracer les obstacles',
    sight: 'Vérifier le nord avec une ombre',
    sightAgain: 'Viser l’ombre à nouveau',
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
    pitchMismatch:
      'Ce n’est pas l’ombre de l’objectif. Placez la croix sur le coin de l’ombre du téléphone, là où est l’objectif.',
    facingSun: 'Tournez le dos au soleil\u00a0: l’ombre est de l’autre côté.',
    sunTooHigh: 'Le soleil est trop haut pour une visée. Passez cette étape.',
    sunTooLow: 'Le soleil est trop bas pour une visée. Passez cette étape.',
  },
}
