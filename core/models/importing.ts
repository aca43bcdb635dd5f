import * as z from 'zod';
import { day, id, passes } from './fields';
import { MAX_SHEET_BYTES } from './limits';
import { editableFields, itemCategory } from './records';

export const SHEET_TOO_LARGE = `A sheet can be ${MAX_SHEET_BYTES / 1024 ** 2} MB at most. Split it, and import each part.`;

/** What a sheet's column can hold. The export has them in this order. */
export const columnNames = {
  date: 'Date',
  description: 'Description',
  item: 'Item',
  category: 'Category',
  amount: 'Amount',
  currency: 'Currency',
  paidBy: 'Paid by',
  provider: 'Provider',
  providerPhone: 'Provider phone',
  notes: 'Notes',
};

export type Column = keyof typeof columnNames;
export const columns = Object.keys(columnNames) as Column[];
const column = z.enum(columns, `A column is one of: ${columns.join(', ')}.`);

const commaList = z.string().transform(text => text.split(','));
const LOCALE_PROBLEM = 'The locale must be a language tag, such as en-US.';

export const importQuery = z.object({
  locale: z
    .string(LOCALE_PROBLEM)
    .max(64, LOCALE_PROBLEM)
    .refine(passes(Intl.getCanonicalLocales), LOCALE_PROBLEM)
    .default('en-US'),
  preview: z.stringbool().default(false),
  dayFirst: z.stringbool().optional(),
  /** For the rows that name no item. */
  itemId: id.optional(),
  /** Which of a workbook's sheets, counted from 0. */
  sheet: z.coerce.number().int().min(0).optional(),
  /** What each column holds, from the left. An empty entry leaves one out. */
  columns: commaList
    .transform(names => names.map(name => name || null))
    .pipe(z.array(column.nullable()))
    .refine(names => {
      const used = names.filter(Boolean);
      return new Set(used).size === used.length;
    }, 'Two columns cannot hold the same thing.')
    .optional(),
  /** Lines to leave out. */
  skip: commaList
    .transform(lines => lines.map(Number))
    .pipe(z.array(z.int()))
    .optional(),
});

const sheetRow = editableFields.cost
  .pick({
    description: true,
    amountCents: true,
    date: true,
    paidBy: true,
    provider: true,
    providerPhone: true,
    notes: true,
  })
  .extend({
    line: z.int(),
    /** Its name, or empty for none. */
    item: z.string(),
    category: itemCategory.nullable(),
  });

/** How the file was read, for the user to correct. */
const sheetLayout = z.object({
  /** A workbook's sheets. A CSV file has none. */
  sheets: z.array(z.string()),
  sheet: z.int(),
  columns: z.array(
    z.object({
      heading: z.string(),
      example: z.string(),
      holds: column.nullable(),
    }),
  ),
});

export const importReply = z.object({
  /** The costs that were added, or in a preview would be. */
  rows: z.array(sheetRow),
  problems: z.array(z.object({ line: z.int(), message: z.string() })),
  /** How many rows are costs that the household has already. */
  repeats: z.int(),
  newItems: z.array(z.string()),
  /** What else the user should know of how the file was read. */
  remarks: z.array(z.string()),
  layout: sheetLayout,
  /** For undoing it. Null if nothing was saved. */
  importId: id.nullable(),
});

export const undoImportReply = z.object({ removed: z.int(), kept: z.int() });

export const importQuestion = z.discriminatedUnion('needs', [
  z.object({ needs: z.literal('columns'), layout: sheetLayout }),
  z.object({
    needs: z.literal('dayFirst'),
    example: z.object({ text: z.string(), dayFirst: day, monthFirst: day }),
  }),
]);

export type ImportQuery = z.infer<typeof importQuery>;
export type SheetRow = z.infer<typeof sheetRow>;
export type SheetLayout = z.infer<typeof sheetLayout>;
export type ImportReply = z.infer<typeof importReply>;
export type UndoImportReply = z.infer<typeof undoImportReply>;
export type ImportQuestion = z.infer<typeof importQuestion>;
