import { type Column, columns } from '@household/core/models/importing';
import { isCurrencyWord } from '@household/core/rules/costs/currencyWords';
import { looksLikeDate } from './dates';
import { type Cell, isFilled, type Line, textOf, TITLE_LINES } from './tables';

/** The headings that people give each column, the surest first. */
const HEADINGS: Record<Column, string> = {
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
    HEADINGS[column]
      .split(', ')
      .map((heading, rank) => [plain(heading), { column, rank }] as const),
  ),
);

/** The currency that a heading names, if it does. */
export function currencyIn(heading: string): string | undefined {
  const word = QUALIFIER.exec(heading.slice(0, LONGEST_HEADING))
    ?.slice(1)
    .find(Boolean);
  return word && isCurrencyWord(word) ? word : undefined;
}

function meaningOf(cell: Cell): { column: Column; rank: number } | undefined {
  const heading = textOf(cell).trim();
  if (heading.length > LONGEST_HEADING) return undefined;
  // Any other qualifier, such as "(cents)", may change what the column means.
  const isHarmless =
    currencyIn(heading) ??
    DATE_PATTERN.test(QUALIFIER.exec(heading)?.[1] ?? '');
  return known.get(
    plain(isHarmless ? heading.replace(QUALIFIER, '') : heading),
  );
}

export function knownHeadingsIn(cells: Cell[]): number {
  return new Set(cells.flatMap(cell => meaningOf(cell)?.column ?? [])).size;
}

/** What each column holds. With two amounts or two dates a wrong guess would do harm, so neither is taken. */
export function matchColumns(headings: Cell[]): (Column | null)[] {
  const meanings = headings.map(meaningOf);
  const taken = new Set<Column>();
  return meanings.map(meaning => {
    if (!meaning) return null;
    const { column } = meaning;
    const rivals = meanings.flatMap(other =>
      other?.column === column ? [other] : [],
    );
    if (rivals.length > 1 && (column === 'amount' || column === 'date'))
      return null;
    const [surest] = rivals.sort((a, b) => a.rank - b.rank);
    if (surest !== meaning || taken.has(column)) return null;
    taken.add(column);
    return column;
  });
}

/** Parts a table into its headings, if it has any, and the lines beneath. Titles above them are left out. */
export function splitAtHeadings(
  lines: Line[],
  locale: string,
): { headings: Cell[]; body: Line[] } {
  const start = lines.slice(0, TITLE_LINES);
  const widthOf = ({ cells }: Line): number => cells.filter(isFilled).length;
  const hasDate = ({ cells }: Line): boolean =>
    cells.some(cell => looksLikeDate(cell, locale));

  const scores = start.map(line =>
    hasDate(line) ? 0 : knownHeadingsIn(line.cells),
  );
  // Cutting off the lines before a heading that is repeated lower down would lose costs.
  let at = scores.findIndex(
    score => score > 1 && score >= Math.max(...scores) - 1,
  );
  if (at < 0) {
    const firstCost = start.findIndex(
      line =>
        hasDate(line) &&
        widthOf(line) > 1 &&
        line.cells.some(
          cell => /\d/.test(textOf(cell)) && !looksLikeDate(cell, locale),
        ),
    );
    const above = firstCost < 0 ? start.slice(0, 1) : start.slice(0, firstCost);
    const widths = above.map(widthOf);
    at = widths.findIndex(width => width > 1 && width === Math.max(...widths));
  }
  return { headings: lines[at]?.cells ?? [], body: lines.slice(at + 1) };
}
