import type { StaffSession } from '@cpr/core/staff/sessions';
import { DAY } from '@cpr/core/time';
import { fromInputs, toInputs } from '../kit/times';

/** The form holds one date and two clock times, where the service takes two instants. */
export function toValues(session?: StaffSession) {
  const [start, end] = session ? [toInputs(session.startsAt), toInputs(session.endsAt)] : [];
  return {
    title: session?.title ?? 'CPR and AED basics',
    description: session?.description ?? '',
    audience: session?.audience ?? '',
    room: session?.room ?? '',
    private: Boolean(session?.accessKey),
    instructors: session?.instructors ?? [],
    language: session?.language ?? 'English',
    capacity: session?.capacity ?? 20,
    contactPhone: session?.contactPhone ?? '',
    date: start?.date ?? '',
    startsAt: start?.time ?? '',
    endsAt: end?.time ?? '',
    weeks: 1,
    venueName: session?.venueName ?? '',
    venueAddress: session?.venueAddress ?? '',
    area: session?.area ?? '',
    lat: session?.lat ?? null,
    lon: session?.lon ?? null,
  };
}

export type SessionValues = ReturnType<typeof toValues>;

/**
 * An end time before the start means the next day only if the session already ran past midnight, as an imported one
 * may. Otherwise it is taken as a mistake, which the schema refuses.
 */
export function toBody({ date, ...values }: SessionValues, before?: StaffSession) {
  const wasOvernight = before && toInputs(before.startsAt).date !== toInputs(before.endsAt).date;
  const [startsAt, end] = [fromInputs(date, values.startsAt), fromInputs(date, values.endsAt)];
  const endsNextDay = end && wasOvernight && values.endsAt <= values.startsAt;
  return {
    ...values,
    startsAt,
    endsAt: endsNextDay ? new Date(Date.parse(end) + DAY).toISOString() : end,
    contactPhone: values.contactPhone.trim() || undefined,
  };
}

export function blankFaults({ date, startsAt, endsAt, venueName, lat, lon }: SessionValues) {
  const hasDate = fromInputs(date, '00:00') !== undefined;
  return {
    date: !hasDate && 'Choose the date',
    startsAt: startsAt ? !hasDate && 'It needs the date too' : 'Give the start time',
    endsAt: endsAt ? !hasDate && 'It needs the date too' : 'Give the end time',
    venueName: !venueName ? 'Choose a venue' : (lat === null || lon === null) && 'Place it on the map',
  };
}
