import { sameValue, valueOf } from '@household/core/rules/engine/fieldStamps';
import { pickBy } from 'es-toolkit/object/pickBy';
import { useEffect, useRef } from 'react';
import type { FieldValues, Path, UseFormReturn } from 'react-hook-form';
import { useReloadDraft } from '../../hooks/useReloadDraft';

/**
 * Keeps an open form up to date while other members change its record. A field that this member has
 * not edited takes its value from `latest`; an edited field is left alone.
 *
 * Returns a getter for each field's value from before this member edited it.
 */
export function useLiveDefaults<Typed extends FieldValues, Checked>(
  { getValues, resetField }: UseFormReturn<Typed, unknown, Checked>,
  start: Typed,
  latest: Typed | undefined,
): () => Typed {
  const unedited = useRef(start);
  // After a reload the form starts from the newest record. An edited field must still remember the
  // value that the edit began from, or saving it would overwrite another member's change.
  useReloadDraft(
    'unedited values',
    () =>
      pickBy(
        unedited.current,
        (value, name) => !sameValue(getValues(name as Path<Typed>), value),
      ),
    kept => {
      unedited.current = { ...unedited.current, ...kept };
    },
  );
  useEffect(() => {
    if (!latest) return;
    (Object.keys(latest) as Path<Typed>[]).forEach(name => {
      const before = valueOf(unedited.current, name);
      if (sameValue(latest[name], before)) return;
      if (!sameValue(getValues(name), before)) return;
      resetField(name, { defaultValue: latest[name] });
      // Read the value back, because `resetField` ignores a field that is not on screen.
      unedited.current = { ...unedited.current, [name]: getValues(name) };
    });
  }, [latest, getValues, resetField]);
  return () => unedited.current;
}
