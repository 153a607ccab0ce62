import { getCalendars, getLocales } from 'expo-localization';
import type { Region } from '@/types/settings';
import { joinParts } from '@/utils/text';

let introduced: string | undefined;

/** On iOS, Hermes rejects some zone names, such as Asia/Kolkata, until Intl has resolved them as the default zone. */
function phoneZone(): string {
  const zone = getCalendars()[0].timeZone ?? 'UTC';
  if (zone !== introduced) Intl.DateTimeFormat().resolvedOptions();
  introduced = zone;
  return zone;
}

export function region(): Region {
  // The language's own tag can name another country: "en-US" on a phone whose region is Germany.
  const [{ languageCode, regionCode }] = getLocales();
  return { locale: joinParts([languageCode ?? 'en', regionCode], '-'), timeZone: phoneZone() };
}
