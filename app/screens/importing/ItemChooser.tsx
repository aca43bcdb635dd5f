import { type ReactNode, useEffect, useEffectEvent } from 'react';
import { FormProvider, useForm } from 'react-hook-form';
import ItemField from '../../components/forms/ItemField';
import type { SheetImport } from './useSheetImport';

/** Picks the item for the rows that name none. */
export default function ItemChooser({
  sheet,
}: {
  sheet: SheetImport;
}): ReactNode {
  const form = useForm({
    defaultValues: { itemId: sheet.choices.itemId ?? null },
  });
  const onChosen = useEffectEvent((itemId: string | null) =>
    sheet.choose({ itemId: itemId ?? undefined }),
  );
  useEffect(
    () =>
      form.subscribe({
        formState: { values: true },
        callback: ({ values }) => onChosen(values.itemId),
      }),
    [form],
  );
  return (
    <FormProvider {...form}>
      <ItemField />
    </FormProvider>
  );
}
