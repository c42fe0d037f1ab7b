import type { FastifyInstance } from 'fastify';
import { badRequest, Refusal } from './errors';

const MAX_DEPTH = 32;
/** A full push of long leads has about half as many. */
const MAX_VALUES = 200_000;

/** Parsed, a body of brackets takes forty times its size, so it is measured first. */
function findExcess(json: string): Refusal | undefined {
  let depth = 0;
  let values = 0;
  let inText = false;
  for (let at = 0; at < json.length; at++) {
    const character = json[at];
    if (character === '"') inText = !inText;
    else if (inText) at += character === '\\' ? 1 : 0;
    else if (character === ']' || character === '}') depth--;
    else if (character === '[' || character === '{' || character === ',') {
      if (character !== ',' && ++depth > MAX_DEPTH)
        return badRequest(`The request is nested more than ${MAX_DEPTH} deep.`);
      if (++values > MAX_VALUES) {
        return new Refusal(
          413,
          'too_large',
          `The request has more than ${MAX_VALUES.toLocaleString('en')} values.`,
        );
      }
    }
  }
  return undefined;
}

export function limitJsonBodies(app: FastifyInstance): void {
  const parse = app.getDefaultJsonParser('error', 'error');
  app.addContentTypeParser<string>('application/json', { parseAs: 'string' }, (request, body, done) => {
    const excess = findExcess(body);
    if (excess) done(excess);
    else void parse(request, body, done);
  });
}
