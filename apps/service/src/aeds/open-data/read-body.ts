import { DataError } from '../../platform/data-error';

/** The largest set is 11 MB. */
const LARGEST_DOWNLOAD_BYTES = 100_000_000;
export const HEADERS = { 'user-agent': 'cpr-training (CPR Companion open data download)' };

/** Calls `onBytes` for each chunk, with the total length if the response gives it. */
export async function readBody(
  { ok, status, body, headers }: Response,
  onBytes?: (added: number, totalBytes?: number) => void,
): Promise<Buffer> {
  if (!ok || !body) throw new DataError(`The download link answered HTTP ${status}. Try again later.`);

  // The length of a compressed answer says nothing of the file's.
  const totalBytes = headers.has('content-encoding')
    ? undefined
    : Number(headers.get('content-length')) || undefined;
  const chunks: Uint8Array[] = [];
  let bytes = 0;
  const collect = new WritableStream<Uint8Array>({
    write(chunk) {
      refuseIfTooLarge(Math.max((bytes += chunk.length), totalBytes ?? 0));
      chunks.push(chunk);
      onBytes?.(chunk.length, totalBytes);
    },
  });
  await body.pipeTo(collect);
  return Buffer.concat(chunks);
}

export function refuseIfTooLarge(bytes: number): void {
  if (bytes > LARGEST_DOWNLOAD_BYTES) throw new DataError('The download is larger than 100 MB.');
}
