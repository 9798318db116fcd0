export default {
  title: 'Partager',
  picture: 'Image à envoyer',
  pictureHint: 'La vue du ciel et le verdict, sans les coordonnées',
  optional: '{{label}} (facultatif)',
  details: { customer: 'Client', address: 'Adresse', surveyor: 'Relevé par' },
  unfinished_one:
    '{{count}} relevé n’est pas terminé\u00a0: il ne figure ni dans le rapport ni dans les fichiers solaires.',
  unfinished_other:
    '{{count}} relevés ne sont pas terminés\u00a0: ils ne figurent ni dans le rapport ni dans les fichiers solaires.',
  lostPhotos_one: 'Le fichier a été enregistré sans {{count}} photo abîmée.',
  lostPhotos_other: 'Le fichier a été enregistré sans {{count}} photos abîmées.',
  pdf: {
    title: 'Rapport d’ombrage',
    paper: 'Papier',
    make: 'Créer le PDF',
    surveyed: 'Relevé le {{date}}',
    skyView:
      'Tout le ciel vu de l’emplacement, l’horizon au bord. Le rose marque ce qui cache le soleil, le vert les arbres qui perdent leurs feuilles. Les lignes jaunes sont les courses du soleil le 21 de chaque mois.',
    whatIf: 'Et si\u00a0: estimation de changements non réalisés',
    before: 'Tel que relevé',
    after: 'Avec ces changements',
    method: 'Méthode',
    methodText:
      'Le ciel a été photographié depuis chaque emplacement avec un téléphone, et ce qui le cache a été détouré. La position du soleil, tirée des équations de la NOAA, y a été confrontée toutes les 10 minutes. Les heures sont celles possibles par ciel clair\u00a0: les nuages les réduisent. Les chiffres entre parenthèses sont des fourchettes.',
  },
  files: {
    title: 'Fichiers pour outils solaires',
    text: 'Houppiers et surplombs y sont donnés par la hauteur qui cache autant de soleil.',
    pvgis: 'PVGIS',
    pvgisHint: 'Horizon personnalisé',
    pvsyst: 'PVsyst',
    pvsystHint: 'CSV, sens horaire, nord à 0',
    pvsol: 'PV*SOL, Meteonorm',
    pvsolHint: 'Fichier .hor',
    sunEye: 'SAM, HelioScope',
    sunEyeHint: 'Hauteurs d’obstacles SunEye',
    monthByHour: 'Mois par heure',
    monthByHourHint: 'Pertes d’ombrage du panneau, en heure d’hiver',
    pvWatts: 'PVWatts',
    pvWattsHint: 'Les douze pertes mensuelles du panneau',
  },
}
