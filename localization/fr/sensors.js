export default {
  noCompass:
    'Cet appareil ne fournit aucun cap. Ouvrez cette page sur un téléphone doté d’une boussole.',
  compass: {
    title: 'Test de la boussole',
    picture: 'Un téléphone qui décrit un huit',
    how: 'Décrivez de grands huit avec le téléphone, en tournant le poignet.',
    skipHint: 'Sans ce test, ou si la boussole reste mauvaise, le projet sera marqué non étalonné.',
    checking: 'Vérification de la boussole…',
    good: {
      title: 'La boussole semble fiable',
      text: 'Rien ne paraît la dévier du nord. Vous pouvez continuer.',
    },
    unchecked: {
      title: 'Impossible de vérifier la boussole ici',
      text: 'Faites ce geste une dizaine de secondes, loin de tout métal, puis continuez.',
    },
    calibration: {
      title: 'La boussole doit être étalonnée',
      text: 'Continuez une dizaine de secondes. Ce message changera une fois l’étalonnage terminé.',
    },
    interference: {
      title: 'Quelque chose dévie la boussole',
      text: 'L’écart peut atteindre environ {{angle}}°. Retirez toute coque aimantée, éloignez-vous du métal et recommencez. S’il y a de l’acier sur place, faites le relevé au soleil\u00a0: le nord en sera déduit.',
    },
    disagreement: {
      title: 'La boussole n’est pas stabilisée',
      text: 'Ses capteurs divergent de {{angle}}° sur le nord. Continuez, loin de tout métal.',
    },
    weakField: {
      title: 'Ici, les boussoles sont peu fiables',
      text: 'Si près d’un pôle magnétique, ce geste n’y changera rien. Faites le relevé au soleil\u00a0: le nord en sera déduit.',
    },
  },
  lens: {
    title: 'Étalonnage de l’objectif',
    left: {
      title: '1. Repère dans le cercle gauche',
      text: 'Choisissez un point net, comme une cheminée, à plus de {{distance}}.',
      aim: 'Marquer à gauche',
    },
    right: {
      title: '2. Puis dans le cercle droit',
      text: 'Pivotez sur place vers la gauche pour y amener le même point.',
      aim: 'Marquer à droite',
    },
    restart: 'Reprendre',
    wrongTurn:
      'Cette rotation ne correspond pas à un objectif de téléphone. Recommencez, avec le même point dans les deux cercles.',
    differentLandmarks:
      'Les deux visées n’étaient pas à la même hauteur. Recommencez, avec le même point dans les deux cercles.',
    paused: 'Les capteurs se sont interrompus entre les deux visées. Recommencez.',
    result: 'Votre objectif couvre {{across}}°\u00a0sur\u00a0{{tall}}°',
    resultText:
      'Soit une focale de {{focal}}\u00a0mm\u00a0; la plupart des téléphones vont de 23 à 28\u00a0mm. Une fois enregistrée, elle s’applique à chaque nouvelle photo de cet appareil.',
    again: 'Refaire la mesure',
    saved: 'Objectif étalonné.',
    inUse: 'Étalonné\u00a0: {{focal}}\u00a0mm',
    forget: 'Oublier',
    noGyroscope: {
      title: 'Gyroscope requis',
      text: 'Seul un gyroscope mesure la rotation assez finement. L’application utilisera la focale indiquée par l’appareil photo.',
    },
  },
  check: {
    title: 'Test des capteurs',
    headingDeg: 'Cap',
    pitchDeg: 'Inclinaison',
    rollDeg: 'Roulis',
    poseHint:
      'Visée de la caméra arrière, depuis le nord magnétique. Positif vers le haut et dans le sens horaire.',
    rateHz: 'Fréquence',
    strengthUt: 'Intensité du champ',
    dipDeg: 'Inclinaison du champ',
    fieldGapDeg: 'Écart du magnétomètre',
    gyroGapDeg: 'Écart du gyroscope',
    level: 'Étalonnage de la boussole',
    levelOf: '{{level}} sur 3',
    heightM: 'Variation de hauteur',
    noReading: 'Sans mesure',
  },
  record: {
    title: 'Enregistrement',
    text: 'Jusqu’à {{seconds}} secondes de mesures dans un fichier CSV, sans image ni position. Il ne va que là où vous l’envoyez.',
    start: 'Enregistrer',
    stop: 'Arrêter',
    again: 'Enregistrer à nouveau',
    running: 'En cours\u00a0: {{seconds}} sur {{longest}}\u00a0s',
    ready_one: '{{count}} mesure enregistrée',
    ready_other: '{{count}} mesures enregistrées',
    share: 'Partager l’enregistrement',
  },
}
