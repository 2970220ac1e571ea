import type { z } from 'zod';
import { invalidInput } from '../platform/util/refusal.ts';

/** Checks a command's input by the schema of its route. */
export function parseInput<Schema extends z.ZodType>(schema: Schema, input: unknown): z.output<Schema> {
  const { data, error } = schema.safeParse(input);
  if (error) throw invalidInput(error.issues.map(issue => [issue.path.join('.') || 'input', issue.message]));
  return data;
}
