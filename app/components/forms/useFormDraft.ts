import { sameValue } from '@household/core/rules/engine/fieldStamps';
import type { FieldValues, Path, UseFormReturn } from 'react-hook-form';
import { useReloadDraft } from '../../hooks/useReloadDraft';

/** Carries a form's changed fields across a reload. Forms on one screen are told apart by their field names. */
export function useFormDraft<Typed extends FieldValues, Checked>({
  formState,
  getValues,
  setValue,
}: UseFormReturn<Typed, unknown, Checked>): void {
  const initial: FieldValues = formState.defaultValues ?? {};
  useReloadDraft(
    Object.keys(initial).join(),
    () =>
      Object.entries(getValues()).filter(
        ([name, value]) => !sameValue(value, initial[name]),
      ),
    changed =>
      changed.forEach(([name, value]) =>
        setValue(name as Path<Typed>, value, { shouldDirty: true }),
      ),
  );
}
