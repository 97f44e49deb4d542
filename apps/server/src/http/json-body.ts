import { REQUEST_LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import type { FastifyInstance } from 'fastify';
import { type Refused, tooLarge } from '../refused';

declare module 'fastify' {
  interface FastifyRequest {
    /** Of its body, or 0 if that is not JSON. */
    jsonBytes: number;
  }
}

export function parseJsonBodies(app: FastifyInstance): void {
  app.decorateRequest('jsonBytes', 0);
  const parseJson = app.getDefaultJsonParser('error', 'error');
  app.addContentTypeParser<string>('application/json', { parseAs: 'string' }, (request, body, done) => {
    // Many clients label every request as JSON, even one without a body.
    if (body === '') return done(null, undefined);
    request.jsonBytes = Buffer.byteLength(body);
    const excess = excessIn(body);
    return excess ? done(excess) : parseJson(request, body, done);
  });
}

/** Measures the text, since building and validating a million values is what would stall the server. */
function excessIn(json: string): Refused | null {
  const { nesting, listLength, objects } = REQUEST_LIMITS;
  const outerLengths: number[] = [];
  let length = 1;
  let opened = 0;
  let isInString = false;
  for (let at = 0; at < json.length; at++) {
    const character = json[at];
    if (character === '"') isInString = !isInString;
    else if (isInString) at += Number(character === '\\');
    else if (character === '[' || character === '{') {
      if (outerLengths.push(length) > nesting)
        return tooLarge(() => t('The request nests more than {nesting} levels deep.', { nesting }));
      if (++opened > objects)
        return tooLarge(() => t('The request has more than {objects, number} objects and lists.', { objects }));
      length = 1;
    } else if (character === ']' || character === '}') length = outerLengths.pop() ?? 1;
    else if (character === ',' && ++length > listLength)
      return tooLarge(() => t('The request has a list of more than {listLength, number} items.', { listLength }));
  }
  return null;
}
