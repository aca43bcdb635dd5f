import { zodResolver } from '@hookform/resolvers/zod';
import {
  type DefaultValues,
  type FieldValues,
  useForm,
  type UseFormReturn,
} from 'react-hook-form';
import type * as z from 'zod';
import { messageOf } from '../../utils/errors';
import { useFormDraft } from './useFormDraft';

export interface CheckedForm<Typed extends FieldValues, Checked> {
  methods: UseFormReturn<Typed, unknown, Checked>;
  /**
   * Returns a handler that validates the fields and then runs the task. If the task throws, the form
   * shows the error and keeps what was typed.
   */
  onSubmit(
    task: (values: Checked) => Promise<unknown>,
    errorField?: keyof Typed & string,
  ): () => Promise<void>;
}

/**
 * A react-hook-form form, validated by the same schema from `core` that the server uses. Where two
 * forms on one screen have the same fields, `draftName` tells their drafts apart across a reload.
 */
export function useCheckedForm<Typed extends FieldValues, Checked>(
  schema: z.ZodType<Checked, Typed>,
  initial: NoInfer<DefaultValues<Typed>>,
  draftName?: string,
): CheckedForm<Typed, Checked> {
  const methods = useForm<Typed, unknown, Checked>({
    resolver: zodResolver(schema),
    defaultValues: initial,
  });
  useFormDraft(methods, draftName);
  return {
    methods,
    onSubmit: (task, errorField) => () =>
      methods.handleSubmit(async values => {
        await task(values).catch((error: unknown) =>
          methods.setError((errorField ?? 'root') as 'root', {
            message: messageOf(error),
          }),
        );
      })(),
  };
}
