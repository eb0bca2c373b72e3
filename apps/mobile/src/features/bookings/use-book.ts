import type { BookingForm } from '@cpr/core/bookings/form';
import type { Session } from '@cpr/core/courses/session';
import { useMutation } from '@tanstack/react-query';
import { useCallback, useRef } from 'react';
import { queryClient } from '@/data/query-client';
import { useFocusEffect } from '@/device/navigation/router';
import { showJustFilled } from '@/features/courses/shared/just-filled';
import { book } from './requests';

/** `data` is the refusal, if there was one. */
export function useBook() {
  const isInFront = useRef(false);
  useFocusEffect(
    useCallback(() => {
      isInFront.current = true;
      return () => void (isInFront.current = false);
    }, []),
  );
  return useMutation(
    {
      mutationFn: ({ session, details }: { session: Session; details: BookingForm }) =>
        book(session, details),
      onSuccess(refusal) {
        // The user may have moved on meanwhile, perhaps to the CPR guide.
        if (refusal === 'session-full' && isInFront.current) showJustFilled();
      },
      // It holds personal details.
      gcTime: 0,
    },
    queryClient,
  );
}
