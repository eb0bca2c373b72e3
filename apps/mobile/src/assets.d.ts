/** What importing a media file gives: a number on phones, and an address on the web. */
type BundledFile = number | string | { uri: string };

declare module '*.m4a' {
  const file: BundledFile;
  export default file;
}

declare module '*.mp4' {
  const file: BundledFile;
  export default file;
}

declare module '*.wav' {
  const file: BundledFile;
  export default file;
}

declare module '*.webp' {
  const file: BundledFile;
  export default file;
}

declare module '*.css';
