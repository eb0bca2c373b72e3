/** How each picture of the guides moves: with each push, with each breath, with each blow or thrust, or not at all. */
export const pictures = {
  'adult-push': 'push',
  'adult-gasping': 'push',
  'adult-speaker': 'push',
  'adult-flat': 'push',
  'adult-hands': 'push',
  'adult-arms': 'push',
  'adult-depth': 'push',
  'adult-bed': 'push',
  'adult-door': 'push',
  'adult-send': 'push',
  'adult-aed': 'push',
  'adult-swap': 'push',
  'adult-crew': 'push',
  'adult-pads': 'still',

  'baby-push': 'push',
  'baby-thumbs': 'push',
  'baby-depth': 'push',
  'baby-airway': 'still',
  'baby-breath': 'breath',
  'baby-pads': 'still',

  'child-push': 'push',
  'child-hand': 'push',
  'child-depth': 'push',
  'child-airway': 'still',
  'child-breath': 'breath',
  'child-pads': 'still',

  'drowning-push': 'push',
  'drowning-hands': 'push',
  'drowning-depth': 'push',
  'drowning-airway': 'still',
  'drowning-breath': 'breath',
  'drowning-pads': 'still',

  'choking-cough': 'still',
  'choking-blows': 'stroke',
  'choking-thrusts': 'stroke',
  'choking-pregnant-blows': 'stroke',
  'choking-pregnant-thrusts': 'stroke',
  'choking-baby-blows': 'stroke',
  'choking-baby-thrusts': 'stroke',
  'choking-alone-fist': 'stroke',
  'choking-alone-chair': 'stroke',

  'breathing-watch': 'still',
  'breathing-side': 'still',
  'breathing-baby': 'still',
} as const;

export type PictureId = keyof typeof pictures;
