import {
  currencyCodes,
  currencyOfRegion,
} from '@household/core/models/currencies';
import { getCalendars, getLocales } from 'expo-localization';

export const locale: string = getLocales()[0].languageTag;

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
