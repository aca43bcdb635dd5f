import { columnNames } from '@household/core/models/importing';
import { decimalMarkOf, editableAmount } from '@household/core/rules/money';
import { stringify } from 'csv-stringify/browser/esm/sync';

export interface ExportedCost {
  date: string;
  description: string;
  item: string;
  category: string;
  amountCents: number;
  refundedCents: number;
  /** The payer's name. */
  paidBy: string;
  provider: string;
  providerPhone: string;
  notes: string;
}

/** Without a byte order mark, Excel reads the file in the system's old code page, and accents break. */
const BYTE_ORDER_MARK = '\ufeff';
const TRUTH_VALUE = /^(?:true|false|wahr|falsch|vrai|faux)$/i;

/** Returns the words that a spreadsheet reads as part of a number, a date or a time. */
function valueWordsOf(locale: string): Set<string> {
  const months = ['en', locale].flatMap(language =>
    (['short', 'long'] as const).flatMap(month => {
      const format = new Intl.DateTimeFormat(language, {
        month,
        timeZone: 'UTC',
      });
      return Array.from({ length: 12 }, (_, index) =>
        format.format(Date.UTC(2000, index)),
      );
    }),
  );
  return new Set(`e am pm ${months.join(' ')}`.toLowerCase().match(/\p{L}+/gu));
}

/** Writes costs as CSV, in the dialect that spreadsheets expect in this locale. */
export function costsCsv(
  costs: readonly ExportedCost[],
  currency: string,
  locale: string,
): Uint8Array<ArrayBuffer> {
  const decimalMark = decimalMarkOf(locale);
  const valueWords = valueWordsOf(locale);
  // A leading apostrophe keeps a cell as text. Quotation marks alone don't stop "1/2" becoming a date, or "007" becoming 7.
  const asText = (text: string): string => {
    const words = text.toLowerCase().match(/\p{L}+/gu) ?? [];
    const readsAsValue =
      /\d/.test(text) && words.every(word => valueWords.has(word));
    // An import takes one apostrophe off, so text that starts with one gets a second.
    return readsAsValue || TRUTH_VALUE.test(text) || text.startsWith("'")
      ? `'${text}`
      : text;
  };
  const rows = costs.map(cost => [
    cost.date,
    asText(cost.description),
    asText(cost.item),
    cost.category,
    editableAmount(cost.amountCents, currency, locale),
    currency,
    ...[cost.paidBy, cost.provider, cost.providerPhone, cost.notes].map(asText),
    cost.refundedCents
      ? editableAmount(cost.refundedCents, currency, locale)
      : '',
  ]);
  const csv = stringify([Object.values(columnNames), ...rows], {
    // Excel splits on the region's list separator, which in Switzerland is ";" beside a decimal point.
    delimiter: decimalMark === ',' || /-(?:CH|LI)\b/.test(locale) ? ';' : ',',
    record_delimiter: 'windows',
    escape_formulas: true,
    // LibreOffice offers to split on both separators at once.
    quoted_match: /[,;\r\n]/,
  });
  return new TextEncoder().encode(BYTE_ORDER_MARK + csv);
}
