import * as z from 'zod';
import { day, id, optionalLine, passes } from './fields';
import { MAX_SHEET_BYTES, MAX_SHEET_ROWS } from './limits';
import { editableFields, itemCategory } from './records';

export const SHEET_TOO_LARGE = `A sheet can be ${MAX_SHEET_BYTES / 1024 ** 2} MB at most. Split it, and import each part.`;
export const TOO_MANY_ROWS = `A sheet can have ${MAX_SHEET_ROWS.toLocaleString('en-US')} rows at most. Split it, and import each part.`;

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
  refunded: 'Refunded',
};

export type Column = keyof typeof columnNames;
export const columns = Object.keys(columnNames) as Column[];
const column = z.enum(columns, `A column is one of: ${columns.join(', ')}.`);

/** Several amount columns are added up, and several notes columns are joined. Any other field comes from one column. */
export const takesManyColumns = (field: Column): boolean =>
  field === 'amount' || field === 'notes';

/** What each column of a table holds, from the left. Null leaves a column out. */
export type ColumnChoice = (Column | null)[];

export const hasDateAndAmount = (holds: ColumnChoice): boolean =>
  holds.includes('date') && holds.includes('amount');

const commaList = z.string().transform(text => text.split(','));
const columnChoice = commaList
  .transform(names => names.map(name => name || null))
  .pipe(z.array(column.nullable()))
  .refine(names => {
    const single = names.filter(name => name && !takesManyColumns(name));
    return new Set(single).size === single.length;
  }, 'Two columns cannot hold the same thing, except for amounts and notes.');
const LOCALE_PROBLEM = 'The locale must be a language tag, such as en-US.';

export const importQuery = z
  .object({
    locale: z
      .string(LOCALE_PROBLEM)
      .max(64, LOCALE_PROBLEM)
      .refine(passes(Intl.getCanonicalLocales), LOCALE_PROBLEM)
      .default('en-US'),
    preview: z.stringbool().default(false),
    dayFirst: z.stringbool().optional(),
    /** The item for the rows that have nothing in an item column. */
    itemId: id.optional(),
    /** Which of a workbook's sheets to read, counted from 0. */
    sheet: z.literal('all').or(z.coerce.number().int().min(0)).optional(),
    /** One comma-separated list for each of `layout.tables`, with semicolons between the lists. */
    columns: z
      .string()
      .transform(text => text.split(';'))
      .pipe(z.array(columnChoice))
      .optional(),
    /** The numbers of the lines to leave out. */
    skip: commaList
      .transform(lines => lines.map(Number))
      .pipe(z.array(z.int()))
      .optional(),
  })
  .refine(
    ({ sheet, skip }) => !(skip && sheet === 'all'),
    'Lines can be skipped only when one sheet is read.',
  );

const itemName = optionalLine('item’s name', 80);

/** One cost, as read from a file. */
export const sheetRow = editableFields.cost
  .pick({
    description: true,
    amountCents: true,
    refundedCents: true,
    date: true,
    paidBy: true,
    provider: true,
    providerPhone: true,
    notes: true,
  })
  .extend({
    sheet: z.int(),
    line: z.int(),
    /** A hash of the row's cells, which is stored as the cost's `importKey`. */
    key: z.base64url().min(1).max(40),
    /** What the file calls the row's item: in the item column, a section heading or the sheet's name. */
    name: itemName,
    /** The name of the item that the cost goes to, or empty for none. */
    item: itemName,
    /** The existing item that the cost goes to. If null, the item is looked up, or created, by the name in `item`. */
    itemId: id.nullable(),
    /** The category for the item, if it has to be created. */
    category: itemCategory.nullable(),
  });

const sheetProblem = z.object({
  line: z.int(),
  message: z.string(),
  /** The row's cells, as the file has them. */
  words: z.string(),
  /** As much of the row as could be read. Its texts may be too long to store. */
  draft: sheetRow.extend({
    date: day.nullable(),
    amountCents: sheetRow.shape.amountCents.nullable(),
  }),
});

const describedColumns = z.array(
  z.object({
    heading: z.string(),
    example: z.string(),
    holds: column.nullable(),
  }),
);

/** How the file was read, for the user to correct. */
const sheetLayout = z.object({
  /** The names of a workbook's sheets. A CSV file has none. */
  sheets: z.array(z.string()),
  /** The sheet and the columns of the first of `tables`. */
  sheet: z.int(),
  columns: describedColumns,
  /** One entry for each different row of headings, with the sheets in which it appears. Those with the most known headings come first. */
  tables: z.array(
    z.object({ sheets: z.array(z.int()), columns: describedColumns }),
  ),
});

export const importReply = z.object({
  /** The costs that were added, or in a preview would be. */
  rows: z.array(sheetRow),
  problems: z.array(sheetProblem),
  /** How many rows are costs that the household has already. */
  repeats: z.int(),
  /** Those rows themselves, in a preview only. They may turn out to be new once they are sent to another item. */
  repeatedRows: z.array(sheetRow),
  newItems: z.array(z.string()),
  /** Anything else that the user should know about how the file was read. */
  remarks: z.array(z.string()),
  /** How dates such as 04/05/2022 were read, with one from the file. Null if the file has none. */
  dateOrder: z
    .object({ dayFirst: z.boolean(), example: z.string() })
    .nullable(),
  /** The total that a sheet states for its rows above `line`. */
  totals: z.array(z.object({ sheet: z.int(), line: z.int(), cents: z.int() })),
  layout: sheetLayout,
  /** The id with which to undo the import. Null if nothing was saved. */
  importId: id.nullable(),
});

export const checkedRows = z.object({
  rows: z.array(sheetRow).max(MAX_SHEET_ROWS, TOO_MANY_ROWS),
});

export const importSummary = importReply
  .pick({ repeats: true, newItems: true, importId: true })
  .extend({ added: z.int(), addedCents: z.int() });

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
export type SheetProblem = z.infer<typeof sheetProblem>;
export type DraftRow = SheetProblem['draft'];
export type SheetLayout = z.infer<typeof sheetLayout>;
export type ImportReply = z.infer<typeof importReply>;
export type ImportSummary = z.infer<typeof importSummary>;
export type UndoImportReply = z.infer<typeof undoImportReply>;
export type ImportQuestion = z.infer<typeof importQuestion>;
