import { zodResolver } from "@hookform/resolvers/zod";
import type { FieldProblem } from "@tlp/core";
import {
  type DefaultValues,
  type FieldPath,
  type FieldValues,
  get,
  useForm,
  type UseFormReturn,
} from "react-hook-form";
import type { z } from "zod";

import { ApiError } from "@/lib/api";
import { messageOf } from "@/lib/i18n";
import { log } from "@/lib/log";

export interface SchemaForm<Values extends FieldValues, Output> extends UseFormReturn<
  Values,
  unknown,
  Output
> {
  /** Shows a broken rule beside its field, or in `FormError` if that field is not on screen. */
  showProblem(problem: FieldProblem): void;
  /** The press handler for a save. What `save` throws is shown in the form, and what was typed stays. */
  submit(save: (values: Output) => unknown): () => Promise<void>;
}

/** A form that holds what was typed, and hands over what the schema makes of it. */
export function useSchemaForm<Values extends FieldValues, Output>(
  schema: z.ZodType<Output, Values>,
  defaultValues: NoInfer<DefaultValues<Values>>,
): SchemaForm<Values, Output> {
  const form = useForm<Values, unknown, Output>({ resolver: zodResolver(schema), defaultValues });
  const { isSubmitting } = form.formState;

  function showProblem({ field, message }: FieldProblem): void {
    // A form may hold values whose fields are not on screen, where a message would go unseen.
    const isShown = Boolean(get(form.control._fields, `${field}._f.mount`));
    form.setError(isShown ? (field as FieldPath<Values>) : "root", { message }, { shouldFocus: true });
  }

  function submit(save: (values: Output) => unknown): () => Promise<void> {
    return async () => {
      // The return key can be pressed again while the button is busy.
      if (isSubmitting) return;
      await form.handleSubmit(async (values) => {
        try {
          await save(values);
        } catch (failure) {
          log.write("form not saved", failure);
          showProblem({
            field: (failure instanceof ApiError && failure.field) || "",
            message: messageOf(failure),
          });
        }
      })();
    };
  }

  // A new object each time, so that a memoised component reads `watch` again.
  return { ...form, showProblem, submit };
}
