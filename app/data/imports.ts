import type { SheetRow } from '@household/core/models/importing';
import type { Cost } from '@household/core/models/records';
import { importIdOf } from '@household/core/rules/importIds';

export interface PastImport {
  id: string;
  count: number;
  totalCents: number;
}

/** The imports that these costs came from, latest first. */
export function importsAmong(costs: readonly Cost[]): PastImport[] {
  const imports = new Map<string, PastImport>();
  costs.forEach(cost => {
    const id = importIdOf(cost.id);
    if (!id) return;
    const { count = 0, totalCents = 0 } = imports.get(id) ?? {};
    imports.set(id, {
      id,
      count: count + 1,
      totalCents: totalCents + cost.amountCents,
    });
  });
  return [...imports.values()].sort((a, b) => (a.id < b.id ? 1 : -1));
}

export function totalOfRows(rows: readonly SheetRow[]): number {
  return rows.reduce((total, row) => total + row.amountCents, 0);
}
