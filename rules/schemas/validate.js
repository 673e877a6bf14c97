import * as v from 'valibot';

/**
 * Gives `{ value }`, cleaned, or `{ problems }`: one `{ field, code, message }` for each faulty field.
 * `field` is a dotted path such as "items.2.text", and undefined when the whole input is wrong.
 * `firstOnly` stops at the first, so that thousands of faults cost no more than one.
 */
export function validate(schema, input, { firstOnly = false } = {}) {
  const result = v.safeParse(schema, input, { abortPipeEarly: true, abortEarly: firstOnly });
  if (result.success) return { value: result.output };
  return {
    problems: result.issues.map((issue) => ({
      field: v.getDotPath(issue) ?? undefined,
      code: issue.type,
      message: issue.message,
    })),
  };
}

/** Problems as `{ field: message }`, for showing each beside its field. */
export const messagesByField = (problems = []) =>
  Object.fromEntries(problems.map(({ field, message }) => [field, message]));
