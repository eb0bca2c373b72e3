import { isUnsettled, newsOf, type OwnBooking } from '@cpr/core/bookings/on-device';
import { useCallback, useMemo } from 'react';
import { useFocusEffect } from '@/device/navigation/router';
import { markNewsSeen } from './shared/store';

/** Once a booking's own screen has shown its news, Home need not. */
export function useNewsSeen(booking: OwnBooking | undefined): void {
  const keys = useMemo(
    () => (booking && !isUnsettled(booking) ? newsOf(booking).map(({ key }) => key) : []),
    [booking],
  );
  useFocusEffect(
    useCallback(() => {
      if (keys.length > 0) markNewsSeen(keys);
    }, [keys]),
  );
}
