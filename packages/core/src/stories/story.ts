/** Something that has happened in a story, on which its later scenes can depend. */
export type Fact =
  | 'called'
  | 'aedSent'
  | 'aedFetchedAlone'
  | 'noAed'
  | 'shocked'
  | 'noShockAdvised'
  | 'misreadGasp'
  | 'noBreaths'
  /** Much time was lost, or the pushing was mostly off the beat. */
  | 'late';

export interface Choice {
  id: string;
  label: string;
  /** What it led to. */
  result: string;
  isRight: boolean;
  /** What it takes, on the story's clock. */
  seconds: number;
  /**
   * The facts that it adds. If set, even to an empty list, the story moves on; otherwise the question is asked again.
   */
  leadsTo?: Fact[];
}

export interface Decision {
  prompt: string;
  /** A line that comes before the choices, from the pretend call or the AED. */
  heard?: { from: 'operator' | 'aed'; words: string };
  choices: Choice[];
  source: { title: string; publisher: string; url: string };
}

export type Action =
  | { kind: 'decide'; decision: Decision }
  /** The learner pushes for `seconds`. The story's clock then skips on by `thenSeconds`. */
  | { kind: 'push'; prompt: string; seconds: number; thenSeconds: number }
  | { kind: 'end'; prompt: string };

export type Scene<Picture = string> = Action & {
  picture: Picture;
  /** Shows the right choice being carried out, once it is made. */
  pictureAfter?: Picture;
  /** The scene is skipped unless this fact holds. */
  when?: Fact;
  /** The scene is skipped if any of these facts holds. */
  unless?: Fact[];
};

/** Scenes are played in order, up to the first end that applies. The last must be an end that always does. */
export interface Story<Picture = string> {
  id: string;
  title: string;
  summary: string;
  cover: Picture;
  scenes: Scene<Picture>[];
}
