import { sameValue } from '@household/core/rules/engine/fieldStamps';
import type { FieldValues, Path, UseFormReturn } from 'react-hook-form';
import { useReloadDraft } from '../../hooks/useReloadDraft';

/** Carries a form's changed fields across a reload. By default the draft is named after the form's fields. */
export function useFormDraft<Typed extends FieldValues, Checked>(
  { formState, getValues, setValue }: UseFormReturn<Typed, unknown, Checked>,
  draftName?: string,
): void {
  const initial: FieldValues = formState.defaultValues ?? {};
  useReloadDraft(
    draftName ?? Object.keys(initial).join(),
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
