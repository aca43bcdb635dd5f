import {
  currencyCodes,
  currencyOfRegion,
} from '@household/core/models/currencies';
import { passes } from '@household/core/models/fields';
import { getCalendars, getLocales } from 'expo-localization';

/** The first language that `Intl` accepts. A browser on Linux can report "C", on which `Intl` throws. */
export const locale: string =
  getLocales()
    .map(({ languageTag }) => languageTag)
    .find(passes(Intl.getCanonicalLocales)) ?? 'en-US';

export function deviceTimeZone(): string {
  return getCalendars()[0].timeZone ?? 'UTC';
}

/** Returns the device's currency. Browsers report none, so there it is derived from the region. */
export function deviceCurrency(): string {
  const [{ currencyCode, regionCode }] = getLocales();
  return currencyCode && currencyCodes.has(currencyCode)
    ? currencyCode
    : currencyOfRegion(regionCode);
}
