import { showJustFilled } from '@/features/courses/shared/just-filled';
import { book } from './requests';
import { useAction } from './use-action';
import { useInFront } from './use-in-front';

/** `data` is the refusal, if there was one. */
export function useBook() {
  const isInFront = useInFront();
  return useAction(book, (refusal, { session, details }) => {
    // A party may still fit with fewer people, and a private class is in no list, so those stay on the form.
    const hasNoChoice = !details.others?.length && !session.accessKey;
    if (refusal === 'session-full' && hasNoChoice && isInFront.current) showJustFilled(session);
  });
}
