export interface Voice {
  id: string;
  /** A tag such as `zh-CN`, `cmn` or `ta_IN`. */
  language: string;
  offline: boolean;
}

export interface Utterance {
  text: string;
  voice: Voice;
  /** 1 is the voice's usual speed. */
  rate: number;
  onStart: () => void;
  onDone: () => void;
  onError: () => void;
}
