import { File } from 'expo-file-system';

/** Writes beside the file and then moves, so that a full disk leaves the old copy whole. */
export async function replaceFile(file: File, content: string | Uint8Array): Promise<void> {
  const draft = new File(`${file.uri}.draft`);
  draft.write(content);
  await draft.move(file, { overwrite: true });
}
