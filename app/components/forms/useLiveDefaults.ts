import { sameValue, valueOf } from '@household/core/rules/engine/fieldStamps';
import { useEffect, useRef } from 'react';
import type { FieldValues, Path, UseFormReturn } from 'react-hook-form';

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
