import type { Translate } from '@cpr/content/translator';
import type { Place } from '@cpr/core/places/search';

function describeDoubt({ guess, unknownBlock }: Place, t: Translate): string | undefined {
  if (guess === 'block') return t('places.unknownBlock', { block: unknownBlock });
  return guess && t(guess === 'road' ? 'places.otherRoad' : 'places.looseMatch');
}

function describeMatch({ kind, name, street, postalCode, exit }: Place, t: Translate) {
  const title = exit ? t('places.stationExit', { station: name, exit }) : name;
  const named = { title, label: title };

  if (kind === 'road' || kind === 'station') return { ...named, hint: t(`places.${kind}`) };
  if (!postalCode) return { ...named, hint: street };
  if (street) return { ...named, hint: t('places.withPostalCode', { street, postalCode }) };
  return {
    title,
    hint: t('places.postalCode', { postalCode }),
    label: t('places.withPostalCode', { street: name, postalCode }),
  };
}

/** A row's two lines, and the one line that stands for the place once it is chosen. A guess says so in both. */
export function describePlace(place: Place, t: Translate): { title: string; hint?: string; label: string } {
  const { title, hint, label } = describeMatch(place, t);
  const doubt = describeDoubt(place, t);
  if (!doubt) return { title, hint, label };
  return {
    title,
    hint: [place.kind !== 'road' && hint, doubt].filter(Boolean).join('\n'),
    label: t('places.guessed', { place: label }),
  };
}
