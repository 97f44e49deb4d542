import type { FaultWords } from '@poker/contract';
import { t } from '@poker/words';
import type { FastifySchemaCompiler } from 'fastify';
import type { z } from 'zod';
import { invalid, notFound, Refused } from '../refused';
import { fieldName } from './field-names';

type Issue = z.core.$ZodIssue;

// Zod does not document `abortEarly`. Without it, a body with a million faults has each one found and worded.
const FIRST_FAULT = { reportInput: true, abortEarly: true };

const LONGEST_FIELD_NAME = 40;

/** Validates with zod, and words the first fault so that a player can act on it. */
export const validatorCompiler: FastifySchemaCompiler<z.ZodType> =
  ({ schema, httpPart }) =>
  (input: unknown) => {
    const parsed = schema.safeParse(input, FIRST_FAULT);
    if (parsed.success) return { value: parsed.data };
    return { error: httpPart === 'params' ? notFound('address') : refusalFor(parsed.error.issues[0] as Issue) };
  };

function refusalFor(issue: Issue): Refused {
  const { path } = issue;
  if (issue.code !== 'unrecognized_keys')
    return invalid(() => describeIssue(issue, fieldName(path)), path.join('.') || undefined);
  const field = [...path, issue.keys[0]?.slice(0, LONGEST_FIELD_NAME)].join('.');
  const words = (): string => t('This server does not know “{field}”. Leave it out, or update the server.', { field });
  return new Refused(400, 'unknown-field', words, field);
}

/** By zod's name for the type or format that was wanted. */
const WANTED: Record<string, FaultWords> = {
  int: (field) => t('{field} must be a whole number.', { field }),
  number: (field) => t('{field} must be a number.', { field }),
  string: (field) => t('{field} must be text.', { field }),
  boolean: (field) => t('{field} must be true or false.', { field }),
  array: (field) => t('{field} must be a list.', { field }),
  object: (field) => t('{field} must be a JSON object.', { field }),
  guid: (field) => t('{field} must be a UUID.', { field }),
  date: (field) => t('{field} must be a date, such as 2027-01-08.', { field }),
  datetime: (field) => t('{field} must be a time with its zone, such as 2027-01-08T19:00:00Z.', { field }),
  email: () => t('Enter an email address, such as name@example.com.'),
};

const notValid: FaultWords = (field) => t('{field} is not valid.', { field });

function describeIssue(issue: Issue, field: string): string {
  if (issue.code === 'custom') return ((issue.params?.words as FaultWords | undefined) ?? notValid)(field);
  if (issue.input === undefined || issue.input === '') return t('{field} is required.', { field });
  switch (issue.code) {
    case 'invalid_type':
      return (WANTED[issue.expected] ?? notValid)(field);
    case 'invalid_format':
      return (WANTED[issue.format] ?? notValid)(field);
    case 'invalid_value':
      return t('{field} must be one of: {choices}.', { field, choices: issue.values.join(', ') });
    case 'invalid_union':
      return 'discriminator' in issue ? t('{field} is not one that this server knows.', { field }) : notValid(field);
    case 'too_small':
      return describeLeast(issue, field, Number(issue.minimum));
    case 'too_big':
      return describeMost(issue, field, Number(issue.maximum));
    default:
      return notValid(field);
  }
}

function describeLeast({ origin, inclusive }: z.core.$ZodIssueTooSmall, field: string, limit: number): string {
  if (origin === 'string') return t('{field} must have at least {limit, number} characters.', { field, limit });
  if (origin === 'array') return t('{field} must list at least {limit, number}.', { field, limit });
  return inclusive === false
    ? t('{field} must be more than {limit, number}.', { field, limit })
    : t('{field} must be at least {limit, number}.', { field, limit });
}

function describeMost({ origin, inclusive }: z.core.$ZodIssueTooBig, field: string, limit: number): string {
  if (origin === 'string') return t('{field} must have at most {limit, number} characters.', { field, limit });
  if (origin === 'array') return t('{field} must list at most {limit, number}.', { field, limit });
  return inclusive === false
    ? t('{field} must be less than {limit, number}.', { field, limit })
    : t('{field} must be at most {limit, number}.', { field, limit });
}
