import { Image } from 'expo-image';

/** Makes these addresses show with no network. The image cache drops old ones by itself. */
export async function keepPictures(_shelf: string, addresses: string[]): Promise<void> {
  await Promise.allSettled(addresses.map((address) => Image.prefetch(address, 'disk')));
}
