import type { FastifySchemaCompiler } from 'fastify';
import type { z } from 'zod';
import { invalid, notFound, Refused } from '../refused';

// Zod does not document `abortEarly`. Without it, a body with a million faults has each one found and worded.
const FIRST_FAULT = { error: predicateFor, abortEarly: true };

const LONGEST_FIELD_NAME = 40;

/** Validates with zod, and words the first fault so that a player can act on it. */
export const validatorCompiler: FastifySchemaCompiler<z.ZodType> =
  ({ schema, httpPart }) =>
  (input: unknown) => {
    const parsed = schema.safeParse(input, FIRST_FAULT);
    if (parsed.success) return { value: parsed.data };
    return { error: httpPart === 'params' ? notFound('address') : refusalFor(parsed.error.issues[0]) };
  };

function refusalFor(issue: z.core.$ZodIssue | undefined): Refused {
  const { path = [], message = 'is not valid' } = issue ?? {};
  const [unknown] = issue?.code === 'unrecognized_keys' ? issue.keys : [];
  if (unknown !== undefined) {
    const field = [...path, unknown.slice(0, LONGEST_FIELD_NAME)].join('.');
    return new Refused(
      400,
      'unknown-field',
      () => `This server does not know “${field}”. Leave it out, or update the server.`,
      field,
    );
  }
  const isSentence = message.endsWith('.');
  return invalid(() => (isSentence ? message : `${subjectOf(path)} ${message}.`), path.join('.') || undefined);
}

/** `['blindStructure', 2, 'minutes']` reads "Blind structure, row 3, minutes". */
function subjectOf(path: PropertyKey[]): string {
  const words = path.map((key) =>
    typeof key === 'number' ? `row ${key + 1}` : String(key).replace(/[A-Z]/g, (letter) => ` ${letter.toLowerCase()}`),
  );
  return (words.join(', ') || 'the request').replace(/^./, (letter) => letter.toUpperCase());
}

const TYPE_NAMES: Record<string, string> = {
  int: 'a whole number',
  number: 'a number',
  string: 'text',
  boolean: 'true or false',
  array: 'a list',
  object: 'a JSON object',
};

const FORMAT_NAMES: Record<string, string> = {
  guid: 'a UUID',
  date: 'a date, such as 2027-01-08',
  datetime: 'a time with its zone, such as 2027-01-08T19:00:00Z',
};

function predicateFor(issue: z.core.$ZodRawIssue): string {
  if (issue.input === undefined || issue.input === '') return 'is required';
  switch (issue.code) {
    case 'invalid_type':
      return `must be ${TYPE_NAMES[issue.expected] ?? issue.expected}`;
    case 'invalid_format':
      return `must be ${FORMAT_NAMES[issue.format] ?? `a valid ${issue.format}`}`;
    case 'invalid_value':
      return `must be one of: ${issue.values.join(', ')}`;
    case 'invalid_union':
      return 'discriminator' in issue ? 'is not one that this server knows' : 'is not valid';
    case 'too_small':
      return bound(issue.origin, issue.inclusive === false ? 'more than' : 'at least', issue.minimum);
    case 'too_big':
      return bound(issue.origin, issue.inclusive === false ? 'less than' : 'at most', issue.maximum);
    default:
      return 'is not valid';
  }
}

function bound(origin: string, comparison: string, limit: number | bigint): string {
  const figure = `${comparison} ${limit.toLocaleString('en')}`;
  if (origin === 'string') return `must have ${figure} characters`;
  return origin === 'array' ? `must list ${figure}` : `must be ${figure}`;
}
