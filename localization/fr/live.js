export default {
  title: 'Soleil en direct',
  now: 'Maintenant',
  outlines: 'Afficher les obstacles',
  time: 'Heure',
  earlier: 'Dix minutes plus tôt',
  later: 'Dix minutes plus tard',
  unseen: '{{time}} · Non relevé',
  above: '{{point}} {{azimuth}}°, à {{elevation}}° de haut',
  below: '{{point}} {{azimuth}}°, {{elevation}}° sous l’horizon',
  noPlace: 'Votre position est nécessaire',
  denied:
    'Autorisez la localisation, ou ouvrez cette vue depuis un projet aux coordonnées saisies.',
  notFound: 'Elle est introuvable. Réessayez à ciel ouvert.',
}
