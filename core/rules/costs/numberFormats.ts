const formats = new Map<string, Intl.NumberFormat>();

/** Returns a cached `Intl.NumberFormat`, because creating a format is far slower than using one. */
export function numberFormat(
  locale: string,
  options: Intl.NumberFormatOptions = {},
): Intl.NumberFormat {
  const { currency, currencyDisplay, maximumFractionDigits } = options;
  const key = `${locale}/${currency}/${currencyDisplay}/${maximumFractionDigits}`;
  const format = formats.get(key) ?? new Intl.NumberFormat(locale, options);
  formats.set(key, format);
  return format;
}

export const DIRECTION_MARKS =
  /[\u061c\u200e\u200f\u202a-\u202e\u2066-\u2069]/g;
