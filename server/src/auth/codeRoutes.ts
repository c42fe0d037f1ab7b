import {
  CODE_DIGITS,
  CODE_LIFETIME_MINUTES,
  codeAnswerSchema,
  codeReplySchema,
  codeRequestSchema,
  signInReplySchema,
  type CodeRequest,
} from '@lead-capture/core';
import type { ServerContext } from '../context';
import type { Routes } from '../http/routes';
import { queueAccountMail, sendNextAccountMail } from '../outbox/accountMail';
import { issueCode, redeemCode, wrongCode } from './codes';
import { SESSION_LIFETIME, signIn } from './sessions';

/** A removed user counts only for a handover, and only for as long as their last sign-in could have lasted. */
async function findAccount({ db, now }: ServerContext, { email, handover }: CodeRequest) {
  const account = await db
    .selectFrom('users')
    .innerJoin('organisations', 'organisations.id', 'users.orgId')
    .select(['users.id', 'orgId', 'removedAt', 'senderName'])
    .where('email', '=', email)
    .executeTakeFirst();
  if (!account || account.removedAt === null) return account;
  return handover && now() - account.removedAt < SESSION_LIFETIME ? account : undefined;
}

function codeMail(to: string, fromName: string, code: string) {
  const shown = code.length === CODE_DIGITS ? code : code.replace(/\d{4}(?!$)/g, '$& ');
  return {
    to,
    fromName,
    subject: `Your sign-in code is ${shown}`,
    text:
      `Enter this code in Lead Capture to sign in:\n\n${shown}\n\n` +
      `It works once, for ${CODE_LIFETIME_MINUTES} minutes. If you did not ask for it, ignore this email.\n`,
  };
}

export const codeRoutes: Routes = async (app, { context }) => {
  app.post(
    '/auth/code',
    {
      config: { access: 'public' },
      bodyLimit: 4096,
      schema: {
        summary: 'Email a one-time code, if the address has an account',
        body: codeRequestSchema,
        response: { 200: codeReplySchema },
      },
    },
    async (request, reply) => {
      const { email } = request.body;
      const account = await findAccount(context, request.body);
      const { digits, code } = await issueCode(context, email);
      // The reply goes first, or the time that mail takes would show who has an account.
      await reply.send({ digits });
      if (!account || !code) return;
      const message = codeMail(email, account.senderName, code);
      await queueAccountMail(context, account.orgId, 'code', [{ userId: account.id, message }])
        .then(() => sendNextAccountMail(context, account.id))
        .catch((error: Error) =>
          request.log.error({ stack: error.stack }, 'a sign-in code could not be queued'),
        );
    },
  );

  app.post(
    '/auth/verify',
    {
      config: { access: 'public' },
      bodyLimit: 4096,
      schema: {
        summary: 'Sign in with a one-time code',
        body: codeAnswerSchema,
        response: { 200: signInReplySchema },
      },
    },
    async ({ body }) => {
      await redeemCode(context, body.email, body.code);
      const account = await findAccount(context, body);
      if (!account) throw wrongCode();
      return signIn(context, account.id);
    },
  );
};
