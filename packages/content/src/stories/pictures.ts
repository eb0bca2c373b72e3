/** The studio's stills that the stories are told in. */
export type StoryPicture =
  | `home-${'collapse' | 'check' | 'push' | 'aed' | 'clear' | 'crew'}`
  | `hawker-${'collapse' | 'check' | 'send' | 'push' | 'aed' | 'clear' | 'crew'}`
  | `pool-${'water' | 'check' | 'push' | 'breaths' | 'pads' | 'clear' | 'recovered'}`
  | `baby-${'choking' | 'blows' | 'thrusts' | 'limp' | 'push' | 'breaths' | 'recovered'}`
  | 'operator'
  | 'ambulance';
