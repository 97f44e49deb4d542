// not-words: for the operator
import type { FastifyBaseLogger, FastifyRequest } from 'fastify';

export type Log = FastifyBaseLogger;

type LoggedError = { type: string; message: string; stack: string; code?: string; cause?: LoggedError };

const MOST_CAUSES = 4;
const LONGEST_MESSAGE = 2_000;
/** Email addresses and credentials in a URL, session tokens, and the value that ends a database's complaint. */
const PRIVATE = /[^\s<"]{1,254}@[^\s>"]+|\beyJ[\w.-]+|(?<=: )".*"$/gs;

/** What a log may say of an error or a request. An error's other fields hold rows, recipients and connection settings. */
export const LOG_SERIALIZERS = {
  err: (error: unknown): LoggedError => describe(error, MOST_CAUSES),
  // The route and not the address, which may hold a link's code.
  req: ({ method, routeOptions }: FastifyRequest): { method: string; route?: string } => ({
    method,
    route: routeOptions?.url,
  }),
};

function describe(thrown: unknown, causesLeft: number): LoggedError {
  const error: Error & { code?: unknown; query?: unknown } =
    typeof thrown === 'object' && thrown !== null && 'message' in thrown
      ? (thrown as Error)
      : new Error(String(thrown));
  const { message, stack = '', code, query } = error;
  // Drizzle words its errors as the query followed by its parameters.
  const said = message.startsWith('Failed query') && typeof query === 'string' ? `Failed query: ${query}` : message;
  // A connection that was tried at several addresses has an error for each, and no message.
  const cause = error instanceof AggregateError ? error.errors[0] : error.cause;
  return {
    type: error.constructor.name,
    message: said.slice(0, LONGEST_MESSAGE).replace(PRIVATE, '[hidden]'),
    stack: (stack.replace(message, '').match(/^ +at .*$/gm) ?? []).join('\n'),
    ...(code !== undefined && { code: String(code) }),
    ...(cause !== undefined && causesLeft > 0 && { cause: describe(cause, causesLeft - 1) }),
  };
}
