export default {
  title: 'What if',
  heading: 'As it is → as it would be',
  empty:
    'Try the spot without a tree, with a hedge cut or grown, or beside a new building. The survey stays as it is.',
  kinds: { remove: 'Remove', resize: 'Cut or grow', building: 'New building' },
  circle: { remove: 'Circle what would go.', resize: 'Circle what would be cut or would grow.' },
  byDirection: 'Give its direction',
  edit: 'Edit {{name}}',
  sizes: {
    resize: {
      heightM: 'Height now, in {{unit}} from the ground',
      newHeightM: 'New height, in {{unit}}',
      floorM: 'Your floor above that ground, in {{unit}} (optional)',
    },
    building: {
      distanceM: 'Distance, in {{unit}}',
      widthM: 'Width, in {{unit}}',
      heightM: 'Height, in {{unit}} from the ground',
      floorM: 'Your floor above that ground, in {{unit}} (optional)',
    },
  },
  errors: {
    notSize: 'Enter a size above zero, such as 2.5.',
    tooLarge: 'That is too large: the limit is {{most}}.',
    belowLens: 'That is no higher than the spot itself, so it casts no shade on it.',
  },
}
