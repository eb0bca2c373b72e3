export interface Transfer {
  address: string;
  /** The size of the whole video. */
  bytes: number;
  signal: AbortSignal;
  onProgress: (bytesSoFar: number) => void;
}

export interface OpenVideo {
  /** For a player. */
  address: string;
  close: () => void;
}

/** Videos kept on the device, by file name. Each call rejects if the device refuses. */
export interface SavedVideos {
  /** Keeps nothing, and rejects, unless exactly `bytes` arrived. */
  save: (name: string, transfer: Transfer) => Promise<void>;
  /** Bytes by name, of what is really there. */
  sizes: () => Promise<Record<string, number>>;
  open: (name: string) => Promise<OpenVideo>;
  remove: (name: string) => Promise<void>;
}
