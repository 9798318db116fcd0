export default {
  title: 'Réglages',
  display: 'Affichage',
  language: 'Langue',
  clock: { label: 'Heure', hour24: '24 heures', hour12: '12 heures' },
  units: { label: 'Unités', metric: 'Mètres', imperial: 'Pieds et miles' },
  zone: {
    label: 'Fuseau horaire',
    hint: 'Pour les trajets et les nouveaux projets. Chaque projet garde son fuseau, modifiable dans ses détails.',
    device: 'Appareil ({{zone}})',
    manual: 'Décalage manuel',
    offset: 'Décalage par rapport à UTC',
    offsetHint: 'Un décalage fixe ignore l’heure d’été.',
    invalid: 'Saisissez un décalage entre −14:00 et +14:00, par exemple +5:30.',
  },
  surveying: 'Relevés',
  lens: { title: 'Étalonner l’objectif', hint: 'Dix secondes, une fois pour ce téléphone' },
  sensors: { title: 'Test des capteurs', hint: 'Cap, inclinaison et champ magnétique en direct' },
  routing: {
    title: 'Vos serveurs d’itinéraires',
    text: 'Facultatif. Sans eux, le trajet utilise une liste de villes et une ligne droite. Avec eux, vos recherches et vos trajets sont envoyés à ces adresses.',
    osrmUrl: 'Adresse OSRM (routes)',
    photonUrl: 'Adresse Photon (recherche)',
    invalid: 'Saisissez une adresse comme https://osrm.example.org',
  },
  about:
    'Sun Shadow {{version}}. Projets et photos restent sur cet appareil, sans sauvegarde\u00a0: enregistrez un projet dans un fichier pour en garder une copie.',
  tips: {
    title: 'Conseils de mesure',
    hint: 'Cinq réflexes pour un résultat juste',
    spot: {
      title: 'Placez l’objectif là où le soleil doit arriver',
      text: 'Une clôture plus basse que vos yeux peut ombrager le sol toute la journée. Tenez le téléphone à hauteur de la plante, du siège ou du panneau.',
    },
    turn: {
      title: 'Tournez sur place, sans marcher',
      text: 'Gardez le téléphone au-dessus du point et tournez autour de lui.',
    },
    height: {
      title: 'Gardez la même hauteur',
      text: 'Prenez chaque photo à la hauteur de la première.',
    },
    compass: {
      title: 'Étalonnez la boussole',
      text: 'Dessinez un huit avec le téléphone avant de commencer. Par beau temps, le soleil des photos donne le nord mieux que toute boussole.',
    },
    metal: {
      title: 'Évitez véhicules et objets métalliques',
      text: 'Voitures, garde-corps et coques aimantées dévient la boussole.',
    },
  },
}
