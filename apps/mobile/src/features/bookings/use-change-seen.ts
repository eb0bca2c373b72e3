import { changeTo, isUnsettled, type OwnBooking } from '@cpr/core/bookings/on-device';
import { useCallback } from 'react';
import { useFocusEffect } from '@/device/navigation/router';
import { markChangeSeen } from './shared/store';

/** Once a booking's own screen has shown a change, Home need not. */
export function useChangeSeen(booking: OwnBooking | undefined): void {
  const key = booking && !isUnsettled(booking) ? changeTo(booking)?.key : undefined;
  useFocusEffect(
    useCallback(() => {
      if (key) markChangeSeen(key);
    }, [key]),
  );
}
