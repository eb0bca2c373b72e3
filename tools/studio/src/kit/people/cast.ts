import { skins, tones, type Tone } from '../palette';

/** Sizes, as multiples of an adult of 170 cm. */
export interface Build {
  trunk: number;
  limbs: number;
  head: number;
  /** How thick the arms, legs and neck are. */
  girth: number;
  shoulders: number;
  /** In centimetres added to the front. */
  bust: number;
  belly: number;
  /** The same, for a pregnancy. */
  womb?: number;
  /** In centimetres, where it is not in proportion to the trunk. A baby's chin rests on its chest. */
  neck?: number;
}

export type HairStyle = 'short' | 'receding' | 'bob' | 'bun' | 'ponytail' | 'tudung' | 'wisp';

export interface Person {
  age: 'infant' | 'child' | 'adult' | 'senior';
  build: Build;
  skin: Tone;
  /** For a tudung, the tone is the cloth's. */
  hair: { style: HairStyle; tone: Tone };
  top: { tone: Tone; sleeves: 'short' | 'long'; collar?: boolean; reflectiveBand?: boolean };
  bottom: { tone: Tone; legs: 'long' | 'short' | 'nappy' };
  /** Barefoot without them. */
  shoes?: Tone;
  feminine?: boolean;
  glasses?: boolean;
  moustache?: boolean;
}

export const isYoung = ({ age }: Person) => age === 'child' || age === 'infant';

const man: Build = { trunk: 1, limbs: 1, head: 1.06, girth: 1, shoulders: 1, bust: 0, belly: 0 };
const woman: Build = {
  trunk: 0.94,
  limbs: 0.95,
  head: 1.02,
  girth: 0.88,
  shoulders: 0.92,
  bust: 3.6,
  belly: 0,
};

export const cast = {
  malayMan: {
    age: 'adult',
    build: man,
    skin: skins.tan,
    hair: { style: 'short', tone: tones.blackHair },
    top: { tone: tones.teal, sleeves: 'short' },
    bottom: { tone: tones.navy, legs: 'long' },
    shoes: tones.white,
  },
  malayWoman: {
    age: 'adult',
    build: { ...woman, bust: 2.4 },
    skin: skins.tan,
    hair: { style: 'tudung', tone: tones.rose },
    top: { tone: tones.plum, sleeves: 'long' },
    bottom: { tone: tones.navy, legs: 'long' },
    shoes: tones.white,
    feminine: true,
  },
  chineseWoman: {
    age: 'adult',
    build: woman,
    skin: skins.fair,
    hair: { style: 'bob', tone: tones.blackHair },
    top: { tone: tones.mustard, sleeves: 'short' },
    bottom: { tone: tones.blue, legs: 'long' },
    shoes: tones.white,
    feminine: true,
  },
  chineseGrandfather: {
    age: 'senior',
    build: { ...man, belly: 1.2 },
    skin: skins.light,
    hair: { style: 'receding', tone: tones.greyHair },
    top: { tone: tones.sky, sleeves: 'short', collar: true },
    bottom: { tone: tones.slate, legs: 'long' },
    shoes: tones.charcoal,
  },
  chineseGrandmother: {
    age: 'senior',
    build: { ...woman, trunk: 0.92, limbs: 0.92, girth: 0.92, belly: 1.6, bust: 3 },
    skin: skins.light,
    hair: { style: 'bun', tone: tones.silverHair },
    top: { tone: tones.coral, sleeves: 'short', collar: true },
    bottom: { tone: tones.charcoal, legs: 'long' },
    shoes: tones.khaki,
    feminine: true,
    glasses: true,
  },
  indianMan: {
    age: 'adult',
    build: { ...man, trunk: 1.02, limbs: 1.02, belly: 1 },
    skin: skins.deep,
    hair: { style: 'short', tone: tones.blackHair },
    top: { tone: tones.white, sleeves: 'short', collar: true },
    bottom: { tone: tones.khaki, legs: 'long' },
    shoes: tones.charcoal,
    moustache: true,
  },
  indianWoman: {
    age: 'adult',
    build: woman,
    skin: skins.brown,
    hair: { style: 'ponytail', tone: tones.blackHair },
    top: { tone: tones.coral, sleeves: 'short' },
    bottom: { tone: tones.navy, legs: 'long' },
    shoes: tones.white,
    feminine: true,
  },
  indianGrandfather: {
    age: 'senior',
    build: { ...man, belly: 1.6 },
    skin: skins.brown,
    hair: { style: 'receding', tone: tones.silverHair },
    top: { tone: tones.mustard, sleeves: 'short', collar: true },
    bottom: { tone: tones.slate, legs: 'long' },
    shoes: tones.charcoal,
    moustache: true,
  },
  eurasianMan: {
    age: 'adult',
    build: { ...man, trunk: 1.02, limbs: 1.03 },
    skin: skins.fair,
    hair: { style: 'short', tone: tones.brownHair },
    top: { tone: tones.blue, sleeves: 'short', collar: true },
    bottom: { tone: tones.khaki, legs: 'short' },
    shoes: tones.white,
  },
  teenager: {
    age: 'adult',
    build: { ...man, trunk: 0.92, limbs: 0.95, head: 1.02, girth: 0.86, shoulders: 0.95, belly: -0.8 },
    skin: skins.light,
    hair: { style: 'short', tone: tones.blackHair },
    top: { tone: tones.white, sleeves: 'short', collar: true },
    bottom: { tone: tones.navy, legs: 'short' },
    shoes: tones.white,
    glasses: true,
  },
  child: {
    age: 'child',
    build: {
      trunk: 0.68,
      limbs: 0.64,
      head: 0.94,
      girth: 0.66,
      shoulders: 0.88,
      bust: 0,
      belly: 0.8,
      neck: 3.6,
    },
    skin: skins.tan,
    hair: { style: 'short', tone: tones.blackHair },
    top: { tone: tones.mustard, sleeves: 'short' },
    bottom: { tone: tones.blue, legs: 'short' },
    shoes: tones.white,
  },
  // About six months old: the head is a quarter of the length, and as wide as the chest.
  infant: {
    age: 'infant',
    build: {
      trunk: 0.44,
      limbs: 0.28,
      head: 0.8,
      girth: 0.52,
      shoulders: 0.92,
      bust: 0,
      belly: 0,
      neck: 0.4,
    },
    skin: skins.fair,
    hair: { style: 'wisp', tone: tones.brownHair },
    top: { tone: tones.sky, sleeves: 'short' },
    bottom: { tone: tones.white, legs: 'nappy' },
  },
  paramedic: {
    age: 'adult',
    build: man,
    skin: skins.brown,
    hair: { style: 'short', tone: tones.blackHair },
    top: { tone: tones.navy, sleeves: 'short', collar: true, reflectiveBand: true },
    bottom: { tone: tones.navy, legs: 'long' },
    shoes: tones.charcoal,
  },
} satisfies Record<string, Person>;
