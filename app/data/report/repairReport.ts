import type { Checkup, Cost, Item } from '@household/core/models/records';
import { splitByYear, totalOf } from '@household/core/rules/costs/costTotals';
import type { RecordReader } from '@household/core/rules/engine/recordReader';
import { describeRefund, newestFirst } from '../costs';
import { formatDay } from '../dates';
import { factsOf } from '../items';
import { sortedByText } from '../sorting';
import { unbroken } from '../wording';
import { type Markup, markup } from './markup';
import {
  isInHomeReport,
  type ReportContents,
  reportedCosts,
} from './reportContents';
import { reportStyle } from './reportStyle';

export interface ReportSource {
  records: RecordReader;
  householdName: string;
  include: ReportContents;
  today: string;
  money: (cents: number) => string;
}

function details(item: Item, { today, money }: ReportSource): Markup {
  const { purchaseDate, warrantyEnds, retiredOn } = item;
  const cover = warrantyEnds && warrantyEnds < today ? 'Ended' : 'Until';
  const facts = [
    ...factsOf(item, money),
    purchaseDate && ['Bought', formatDay(purchaseDate)],
    warrantyEnds && ['Warranty', `${cover} ${formatDay(warrantyEnds)}`],
    retiredOn && ['Retired', formatDay(retiredOn)],
  ].filter(fact => Array.isArray(fact));
  return markup`<dl>${facts.map(
    ([label = '', value = '']) =>
      markup`<div><dt>${label}</dt><dd>${value}</dd></div>`,
  )}</dl>`;
}

/** Every function in this file expects `costs` to be sorted newest first. */
function yearTable(costs: readonly Cost[], { money }: ReportSource): Markup {
  const row = (label: string, those: readonly Cost[]): Markup =>
    markup`<td>${label}</td><td>${String(those.length)}</td><td class="amount">${money(totalOf(those))}</td>`;
  return markup`<table>
    <thead><tr><th class="day">Year</th><th>Repairs</th><th class="amount">Amount</th></tr></thead>
    ${splitByYear(costs).map(year => markup`<tr>${row(year.key, year.costs)}</tr>`)}
    <tr class="total">${row('Total', costs)}</tr>
  </table>`;
}

function repairs(costs: readonly Cost[], source: ReportSource): Markup {
  if (costs.length === 0)
    return markup`<p class="aside">No repairs recorded.</p>`;
  const aside = (text: string): Markup | string =>
    text && markup`<div class="aside">${text}</div>`;
  const rows = costs.map(
    cost => markup`<tr>
      <td>${formatDay(cost.date)}</td>
      <td>${cost.description}${aside(describeRefund(cost, source.money))}${source.include.notes && aside(cost.notes)}</td>
      <td>${cost.provider}${aside(cost.providerPhone)}</td>
      <td class="amount">${source.money(cost.amountCents)}</td>
    </tr>`,
  );
  return markup`<h3>Repairs</h3><table>
    <thead><tr><th class="day">Date</th><th>Repair</th><th class="who">Done by</th><th class="amount">Amount</th></tr></thead>
    ${rows}
    <tr class="total"><td colspan="3">Total</td><td class="amount">${source.money(totalOf(costs))}</td></tr>
  </table>`;
}

function checkupsDone(
  checkups: readonly Checkup[],
  { records }: ReportSource,
): Markup | null {
  const lines = sortedByText(checkups, checkup => checkup.title).flatMap(
    ({ id, title }) => {
      const days = records.children('completion', id).map(done => done.date);
      if (days.length === 0) return [];
      const when = days
        .sort()
        .reverse()
        .map(day => unbroken(formatDay(day)))
        .join(' · ');
      return markup`<p>${title}<br><span class="aside">${when}</span></p>`;
    },
  );
  return lines.length > 0 ? markup`<h3>Checkups done</h3>${lines}` : null;
}

function itemHistory(item: Item, source: ReportSource): Markup {
  const { records } = source;
  return markup`${details(item, source)}
    ${repairs(newestFirst(records.children('cost', item.id)), source)}
    ${checkupsDone(records.children('checkup', item.id), source)}`;
}

/** Items in use come first, then retired ones, then what belongs to no item. */
function homeHistory(source: ReportSource): Markup {
  const { records, include } = source;
  const items = sortedByText(records.all('item'), item => item.name).filter(
    item => isInHomeReport(item, include),
  );
  const sections = [
    ...items.filter(item => !item.retiredOn),
    ...items.filter(item => item.retiredOn),
  ].map(item => markup`<h2>${item.name}</h2>${itemHistory(item, source)}`);
  const hasNoItem = ({ itemId }: Cost | Checkup): boolean =>
    include.withoutItem && !records.get('item', itemId ?? '');
  const costs = newestFirst(records.all('cost').filter(hasNoItem));
  const done = checkupsDone(records.all('checkup').filter(hasNoItem), source);
  const rest =
    (costs.length > 0 || done) &&
    markup`<h2>The rest of the home</h2>${repairs(costs, source)}${done}`;
  return markup`${sections}${rest}`;
}

/**
 * Returns one item's history, or the whole home's, as an HTML page to print.
 * The page is meant for a buyer, so it always leaves out who paid and an item's own notes, such as where a key is kept.
 */
export function repairReport(
  source: ReportSource,
  item?: Item,
): { name: string; html: string } {
  const { records, householdName, today } = source;
  const subject = item?.name ?? householdName;
  const name = `Repair history - ${subject}`;
  const costs = newestFirst(reportedCosts(records, source.include, item));
  const years = (heading: Markup): Markup | false =>
    costs.length > 0 && markup`${heading}${yearTable(costs, source)}`;
  const body = item
    ? [itemHistory(item, source), years(markup`<h3>Totals by year</h3>`)]
    : [years(markup`<h2>Totals by year</h2>`), homeHistory(source)];
  const page = markup`<!doctype html>
    <html lang="en"><head>
      <meta charset="utf-8">
      <meta name="viewport" content="width=device-width, initial-scale=1">
      <title>${name}</title>
      <style>${reportStyle}</style>
    </head><body>
      <h1>${subject}</h1>
      <p class="aside">Repair history${item ? ` from ${householdName}` : ''}, as of ${formatDay(today)}</p>
      ${body}
    </body></html>`;
  return { name, html: page.source };
}
