import type { ReactNode } from 'react';
import Chips from '../../components/Chips';
import Field from '../../components/forms/Field';
import type { SheetImport } from './useSheetImport';

/** For a workbook with several sheets, such as one for each year. */
export default function SheetChooser({
  sheet,
}: {
  sheet: SheetImport;
}): ReactNode {
  const { layout, choices } = sheet;
  if (!layout || layout.sheets.length < 2) return null;
  return (
    <Field label="Sheet">
      <Chips
        name="Sheet"
        choices={layout.sheets.map((label, value) => ({ label, value }))}
        value={choices.sheet ?? layout.sheet}
        onChange={chosen =>
          sheet.choose({
            sheet: chosen,
            columns: undefined,
            dayFirst: undefined,
          })
        }
      />
    </Field>
  );
}
