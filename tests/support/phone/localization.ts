const BRITISH = { languageTag: 'en-GB', regionCode: 'GB', timeZone: 'Europe/London' };

/** The phone's language, region and time zone, which the user can set independently. */
export const phoneLocale = { ...BRITISH };

export function getLocales() {
  const { languageTag, regionCode } = phoneLocale;
  return [{ languageTag, languageCode: languageTag.split('-')[0], regionCode }];
}

export function getCalendars() {
  return [{ timeZone: phoneLocale.timeZone }];
}

export function resetLocale() {
  Object.assign(phoneLocale, BRITISH);
}
