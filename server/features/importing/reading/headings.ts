import {
  type Column,
  type ColumnChoice,
  columnNames,
  columns,
} from '@household/core/models/importing';
import { isCurrencyWord } from '@household/core/rules/costs/currencyWords';
import { type Cell, textOf } from './cells';

/** The headings that people give each column. If a table has two of them, the earlier one here wins. */
const HEADINGS: Partial<Record<Column, string>> = {
  date: 'date, repair date, service date, date of service, date of repair, date done, date completed, completed, date paid, invoice date, transaction date, when, datum, fecha, data, 日付',
  description:
    'description, repair, service, work done, work performed, work, job, task, what, what was done, details, title, summary, expense, beschreibung, bezeichnung, leistung, reparatur, arbeit, réparation, travaux, libellé, descripción, concepto, descrizione, omschrijving, 内容',
  item: 'item, item name, appliance, vehicle, car, equipment, asset, device, gerät, gegenstand, objekt, fahrzeug, appareil, véhicule, objet, aparato, vehículo, 品目',
  category: 'category, kategorie, catégorie, categoría',
  amount:
    'amount, cost, costs, price, total, total cost, total price, total amount, total paid, amount paid, repair cost, spent, betrag, kosten, preis, summe, montant, coût, prix, importe, precio, costo, coste, importo, bedrag, 金額, 費用',
  currency: 'currency, währung, devise, moneda, 通貨',
  paidBy: 'paid by, payer, who paid, bezahlt von, payé par',
  provider:
    'provider, service provider, shop, contractor, vendor, company, mechanic, technician, done by, performed by, payee, supplier, who, werkstatt, firma, handwerker, prestataire, entreprise, taller, proveedor, 業者',
  providerPhone:
    'provider phone, phone, phone number, telephone, tel, telefon, téléphone, teléfono',
  notes:
    'notes, note, comments, comment, remarks, memo, notizen, notiz, bemerkung, bemerkungen, remarques, notas, 備考',
};

const LONGEST_HEADING = 60;
/** As in "Cost ($)", "Betrag in EUR" and "Date (dd/mm/yyyy)". */
const QUALIFIER = /\s*(?:[([](.*)[)\]]|(?:\bin |[ _])([A-Z]{3})|(\p{Sc}))$/u;
const DATE_PATTERN = /^[dmytj]{1,4}([ ./-][dmytj]{1,4}){2}$/i;

const plain = (text: string): string =>
  text
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[^\p{L}\p{N}]/gu, '');

const known = new Map(
  columns.flatMap(column =>
    (HEADINGS[column]?.split(', ') ?? []).map(
      (heading, rank) => [plain(heading), { column, rank }] as const,
    ),
  ),
);

/** Returns the currency that a heading names, if any. */
export function currencyIn(heading: string): string | undefined {
  const word = QUALIFIER.exec(heading.slice(0, LONGEST_HEADING))
    ?.slice(1)
    .find(Boolean);
  return word && isCurrencyWord(word) ? word : undefined;
}

function meaningOf(cell: Cell): { column: Column; rank: number } | undefined {
  const heading = textOf(cell).trim();
  if (heading.length > LONGEST_HEADING) return undefined;
  if (/^\p{Sc}$/u.test(heading)) return { column: 'amount', rank: 0 };
  // A qualifier other than a currency or a date format, such as "(cents)", may change what the column means.
  const isHarmless =
    currencyIn(heading) ??
    DATE_PATTERN.test(QUALIFIER.exec(heading)?.[1] ?? '');
  return known.get(
    plain(isHarmless ? heading.replace(QUALIFIER, '') : heading),
  );
}

export function knownHeadingsIn(cells: Cell[]): Set<Column> {
  return new Set(cells.flatMap(cell => meaningOf(cell)?.column ?? []));
}

/** Every release's export starts with the same six headings. */
export function isOurExport(headings: Cell[]): boolean {
  return Object.values(columnNames)
    .slice(0, 6)
    .every((name, at) => headings[at] === name);
}

/**
 * Works out what each column holds from its heading. A column that fits no field goes into the notes.
 * With two amounts or two dates a wrong guess would do harm, so neither is taken and the user is asked.
 */
export function matchColumns(headings: Cell[]): ColumnChoice {
  const meanings = headings.map(meaningOf);
  return meanings.map((meaning, at) => {
    // Only in our own export is it certain that the amount is what remained after the refund.
    if (headings[at] === columnNames.refunded && isOurExport(headings))
      return 'refunded';
    if (!meaning) return 'notes';
    const { column } = meaning;
    const rivals = meanings.flatMap(other =>
      other?.column === column ? [other] : [],
    );
    if (rivals.length > 1 && (column === 'amount' || column === 'date'))
      return 'notes';
    const [surest] = rivals.sort((a, b) => a.rank - b.rank);
    return meanings.indexOf(surest) === at ? column : 'notes';
  });
}
