import type { FastifySchemaCompiler, FastifySerializerCompiler } from 'fastify';
import * as z from 'zod';
import { Refusal, brokenRule } from '@bowls/domain/common';

const MOST_KEYS = 100;
const MOST_FIELDS_NAMED = 20;
const LONGEST_FIELD_NAME = 80;

const isMap = (value: unknown): value is object => value?.constructor === Object;

/** zod checks a list's length before its entries, but goes through a map however many keys it has. */
const isCrammed = (body: unknown) =>
  isMap(body) && Object.values(body).some((field) => isMap(field) && Object.keys(field).length > MOST_KEYS);

const fieldOf = ({ path }: z.core.$ZodIssue) => path.join('.').slice(0, LONGEST_FIELD_NAME);

/** Our own sentences stand alone. zod's, such as "Invalid input", mean nothing without the field's name. */
function messageFor(issue: z.core.$ZodIssue) {
  const isStock = issue.message === z.config().localeError?.(issue as z.core.$ZodRawIssue);
  return isStock && issue.path.length > 0 ? `${fieldOf(issue)}: ${issue.message}` : issue.message;
}

function refusalFor(issues: z.core.$ZodIssue[]) {
  const [message = ''] = issues.slice(0, 1).map(messageFor);
  // Backwards, so that a field with two faults keeps its first.
  const faults = issues.slice(0, MOST_FIELDS_NAMED).toReversed();
  const fields = Object.fromEntries(faults.map((issue) => [fieldOf(issue), issue.message]));
  return new Refusal('rule', 'invalid', message, { fields });
}

/** A compiled schema parses several times as fast. Compiling waits for its first use, to keep start-up quick. */
function compiledOnUse(schema: z.ZodType) {
  let compiled: z.ZodType | undefined;
  return () => (compiled ??= z.compile(schema));
}

export const validate: FastifySchemaCompiler<z.ZodType> = ({ schema, httpPart }) => {
  const compiled = compiledOnUse(schema);
  return (input) => {
    if (httpPart === 'body' && isCrammed(input))
      return { error: brokenRule('invalid', 'That request has too many fields.') };
    const { data, error } = compiled().safeParse(input, { reportInput: true });
    return error ? { error: refusalFor(error.issues) } : { value: data };
  };
};

/** An answer is checked against its schema, and loses any field that is not in it. */
export const serialise: FastifySerializerCompiler<z.ZodType> = ({ schema }) => {
  const compiled = compiledOnUse(schema);
  return (answer) => JSON.stringify(compiled().parse(answer));
};
