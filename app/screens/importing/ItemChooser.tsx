import { type ReactNode, useEffect, useEffectEvent } from 'react';
import { FormProvider, useForm } from 'react-hook-form';
import ItemField from '../../components/forms/ItemField';
import { useHousehold } from '../../hooks/household';
import { caughtUp } from '../../sync/caughtUp';
import type { SheetImport } from './useSheetImport';

/** Picks the item for the rows that name none. */
export default function ItemChooser({ sheet }: { sheet: SheetImport }): ReactNode {
  const { sync } = useHousehold();
  const form = useForm({ defaultValues: { itemId: sheet.choices.itemId ?? null } });
  const onChosen = useEffectEvent(async (itemId: string | null) => {
    // The server must have an item that was added on the spot.
    if (sync.state.getState().unsent.length > 0) await caughtUp(sync);
    await sheet.choose({ itemId: itemId ?? undefined });
  });
  useEffect(
    () => form.subscribe({ formState: { values: true }, callback: ({ values }) => onChosen(values.itemId) }),
    [form],
  );
  return (
    <FormProvider {...form}>
      <ItemField />
    </FormProvider>
  );
}
