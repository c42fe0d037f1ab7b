import escape from 'escape-html';
import type { FastifyError, FastifyInstance, FastifyReply, FastifyRequest } from 'fastify';
import type { ServerContext } from '../context';
import { recordFetch, type Fetch } from './tracking';

/** Apple's prefetch names no more than Mozilla. Gmail's and Yahoo's proxies are left out: they fetch when a person opens. */
const ROBOT = /^Mozilla\/5\.0$|bot[/-]|crawler|spider|preview|scanner|barracuda|proofpoint|mimecast/i;

/** The visitor gets what they came for even if it cannot be recorded, as on a full disk. */
export async function trackRequest(
  context: ServerContext,
  reply: FastifyReply,
  fetch: Pick<Fetch, 'send' | 'interaction'>,
): Promise<void> {
  const { method, headers, log } = reply.request;
  // Fastify runs a GET handler for HEAD too, which link checkers send.
  if (method !== 'GET') return;
  // Taken now, since under load the write waits for its turn.
  const at = context.now();
  await recordFetch(context, { ...fetch, at, byRobot: ROBOT.test(headers['user-agent'] ?? '') }).catch(
    (error: Error) => log.error({ stack: error.stack }, 'an open or click could not be recorded'),
  );
}

function sendPlainPage(reply: FastifyReply, status: number, title: string, advice: string) {
  return reply.code(status).header('cache-control', 'no-store').type('text/html; charset=utf-8')
    .send(`<!doctype html>
<html lang="en">
<head>
<meta charset="utf-8">
<meta name="viewport" content="width=device-width,initial-scale=1">
<title>${escape(title)}</title>
</head>
<body style="max-width:560px;margin:0 auto;padding:48px 24px;font:16px/1.5 Helvetica,Arial,sans-serif">
<h1 style="font-size:24px">${escape(title)}</h1>
<p>${escape(advice)}</p>
</body>
</html>`);
}

const sendBrokenLink = (_request: FastifyRequest, reply: FastifyReply) =>
  sendPlainPage(
    reply,
    404,
    'This link does not work',
    'It may have been cut short. Open it again from the email, or reply to the email and ask for it.',
  );

/** Under this plugin's prefix the callers are people in a browser, so errors are pages. */
export function answerErrorsWithPages(app: FastifyInstance): void {
  app.setNotFoundHandler(sendBrokenLink);
  app.setErrorHandler((error: FastifyError, request, reply) => {
    const status = error.statusCode ?? 500;
    if (status === 404 || error.validation) return sendBrokenLink(request, reply);
    if (status >= 500) request.log.error({ stack: error.stack }, 'request failed');
    return sendPlainPage(reply, status, 'That did not work', 'Please try again in a few minutes.');
  });
}
