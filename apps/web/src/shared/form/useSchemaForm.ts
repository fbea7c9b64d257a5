import { type SyntheticEvent, useEffect, useRef } from 'react';

import { type DefaultValues, type FieldValues, type Path, get, useForm } from 'react-hook-form';
import type * as z from 'zod';

import { AppError } from '@alumni/domain/errors';

interface SchemaFormOptions<Values extends FieldValues> {
  /**
   * The schema that the server parses the same values with. A form that is on its page from the start
   * gives a function that imports it, so that zod loads once someone is typing.
   */
  schema: z.ZodType | (() => Promise<z.ZodType>);
  defaultValues: Values;
  /** Gets the values as typed. What it throws is shown on the form, which keeps them. */
  onSubmit: (values: Values) => unknown;
}

/** Null if its script could not be fetched. */
const loadResolver = async <Values extends FieldValues>(
  schema: SchemaFormOptions<Values>['schema'],
) => {
  try {
    const [loaded, { standardSchemaResolver }] = await Promise.all([
      typeof schema === 'function' ? schema() : schema,
      import('@hookform/resolvers/standard-schema'),
    ]);
    return standardSchemaResolver(loaded as z.ZodType<unknown, Values>, undefined, { raw: true });
  } catch {
    return null;
  }
};

export const useSchemaForm = <Values extends FieldValues>({
  schema,
  defaultValues,
  onSubmit,
}: SchemaFormOptions<Values>) => {
  const form = useForm<Values>({
    resolver: async (...given) => {
      const resolve = await loadResolver<Values>(schema);
      // The server checks the same rules, and says so if it too is out of reach.
      return resolve ? resolve(...given) : { values: given[0], errors: {} };
    },
    defaultValues: defaultValues as DefaultValues<Values>,
  });

  const showFailure = (error: unknown) => {
    const fields = Object.entries(error instanceof AppError ? (error.fields ?? {}) : {}).filter(
      ([name]) => get(form.getValues(), name) !== undefined,
    );
    fields.forEach(([name, message], index) =>
      form.setError(name as Path<Values>, { message }, { shouldFocus: index === 0 }),
    );
    if (fields.length > 0) return;
    form.setError('root', {
      type: error instanceof AppError ? error.code : undefined,
      message: error instanceof AppError ? error.message : 'An error occurred',
    });
  };

  const element = useRef<Element>(undefined);
  const submit = (event?: SyntheticEvent) => {
    element.current = event?.currentTarget;
    // React bubbles a dialog's submit to the form that opened the dialog.
    event?.stopPropagation();
    return form.handleSubmit(async (values) => {
      try {
        await onSubmit(values);
      } catch (error) {
        showFailure(error);
      }
    })(event);
  };

  const { errors, isSubmitting, submitCount } = form.formState;
  // The focus reaches only plain inputs, and a refusal may be about any field, or about none.
  useEffect(() => {
    const error = element.current?.querySelector('[role=alert]');
    error?.scrollIntoView({ block: error.id.endsWith('-error') ? 'center' : 'nearest' });
  }, [submitCount]);

  return {
    form,
    errors,
    isSubmitting,
    /** For the `<form>` element. POST keeps a password out of the address if it is sent before scripts load. */
    formProps: {
      onSubmit: submit,
      onInput: () => void loadResolver(schema),
      noValidate: true,
      method: 'post',
    },
  };
};
