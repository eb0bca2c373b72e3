import { Share } from 'react-native';

/** `offered`: the system's share sheet opened, whatever the user then did with it. */
export type ShareOutcome = 'offered' | 'copied' | 'failed';

export function share(text: string, url: string): Promise<ShareOutcome> {
  // Android takes no `url`, so the link goes in the message.
  return Share.share({ message: `${text}\n${url}` }).then(
    () => 'offered',
    () => 'failed',
  );
}
