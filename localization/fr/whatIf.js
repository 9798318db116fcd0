export default {
  title: 'Et si…',
  heading: 'Aujourd’hui → après',
  empty:
    'Essayez le lieu sans un arbre, avec une haie taillée ou plus haute, ou près d’un nouveau bâtiment. Le relevé reste tel quel.',
  kinds: { remove: 'Supprimer', resize: 'Tailler, grandir', building: 'Bâtiment' },
  circle: {
    remove: 'Entourez ce qui disparaîtrait.',
    resize: 'Entourez ce qui serait taillé ou grandirait.',
  },
  byDirection: 'Donner sa direction',
  edit: 'Modifier {{name}}',
  sizes: {
    resize: {
      heightM: 'Hauteur actuelle, en {{unit}} depuis le sol',
      newHeightM: 'Nouvelle hauteur, en {{unit}}',
      floorM: 'Votre étage au-dessus de ce sol, en {{unit}} (facultatif)',
    },
    building: {
      distanceM: 'Distance, en {{unit}}',
      widthM: 'Largeur, en {{unit}}',
      heightM: 'Hauteur, en {{unit}} depuis le sol',
      floorM: 'Votre étage au-dessus de ce sol, en {{unit}} (facultatif)',
    },
  },
  errors: {
    notSize: 'Saisissez une taille positive, par exemple 2,5.',
    tooLarge: 'C’est trop\u00a0: la limite est de {{most}}.',
    belowLens: 'Ce n’est pas plus haut que l’emplacement, donc cela ne l’ombrage pas.',
  },
}
