import { connect, type AddressInfo } from 'node:net';
import { buffer } from 'node:stream/consumers';
import { simpleParser, type ParsedMail } from 'mailparser';
import { generate } from 'selfsigned';
import { SMTPServer } from 'smtp-server';
import { createSmtpSender } from '../../src/outbox/smtpSender';

const HOST = 'smtp.northwind.example';
const PASSWORD = 'p@ss word';

export type MailServer = Awaited<ReturnType<typeof startMailServer>>;

/** "550 5.1.1 No such user" as smtp-server wants a refusal. */
const refusal = (reply?: string) =>
  reply ? Object.assign(new Error(reply.slice(4)), { responseCode: Number(reply.slice(0, 3)) }) : undefined;

/** A real SMTP server on loopback, with STARTTLS and a login. Set its `behaviour` to make it refuse, stall or hang up. */
export async function startMailServer({ offersTls = true } = {}) {
  const { cert, private: key } = await generate([{ name: 'commonName', value: HOST }], {
    keyType: 'ec',
    algorithm: 'sha256',
    extensions: [{ name: 'subjectAltName', altNames: [{ type: 2, value: HOST }] }],
  });
  const logins: { secure: boolean }[] = [];
  let mostConnections = 0;
  const received: { recipients: string[]; raw: Buffer }[] = [];
  const behaviour: {
    refuseSender?: string;
    refuseRecipient?: string;
    refuseMessage?: string;
    hangUp?: 'beforeMessage' | 'afterMessage';
    beforeAccepting?: (recipient: string) => Promise<void> | void;
  } = {};

  const hangUp = (sessionId: string) => {
    for (const connection of smtp.connections) if (connection.id === sessionId) connection._socket.destroy();
  };
  const smtp: SMTPServer = new SMTPServer({
    key,
    cert,
    disabledCommands: offersTls ? [] : ['STARTTLS'],
    allowInsecureAuth: true,
    onAuth({ username, password }, { secure }, done) {
      logins.push({ secure });
      mostConnections = Math.max(mostConnections, smtp.connections.size);
      done(password === PASSWORD ? null : new Error('Wrong password'), { user: username });
    },
    disableReverseLookup: true,
    closeTimeout: 50,
    onMailFrom: (_address, _session, done) => done(refusal(behaviour.refuseSender)),
    onRcptTo(_address, session, done) {
      if (behaviour.hangUp === 'beforeMessage') hangUp(session.id);
      else done(refusal(behaviour.refuseRecipient));
    },
    async onData(stream, session, done) {
      const recipients = session.envelope.rcptTo.map(({ address }) => address);
      const raw = await buffer(stream);
      await behaviour.beforeAccepting?.(recipients[0]!);
      if (behaviour.refuseMessage) return done(refusal(behaviour.refuseMessage));
      received.push({ recipients, raw });
      if (behaviour.hangUp === 'afterMessage') hangUp(session.id);
      else done();
    },
  });
  // A client that hangs up is no fault of the server's.
  smtp.on('error', () => {});
  await new Promise<void>((resolve) => smtp.listen(0, '127.0.0.1', resolve));
  const { port } = smtp.server.address() as AddressInfo;

  return {
    /** The real sender. Whatever host it is told, its socket goes to this server, whose certificate it trusts. */
    createSender: ({ host = HOST, query = '' } = {}) =>
      createSmtpSender(
        `smtp://user:${encodeURIComponent(PASSWORD)}@${host}:${port}${query}`,
        'hello@northwind.example',
        {
          tls: { ca: cert },
          getSocket(_options, done) {
            const connection = connect({ port, host: '127.0.0.1', noDelay: true }, () =>
              done(null, { connection }),
            );
            connection.once('error', (error) => connection.bytesRead === 0 && done(error));
          },
        },
      ),
    logins,
    mostConnections: () => mostConnections,
    behaviour,
    received,
    recipients: () => received.flatMap((message) => message.recipients),
    messages: (): Promise<ParsedMail[]> => Promise.all(received.map(({ raw }) => simpleParser(raw))),
    close: () => new Promise<void>((resolve) => smtp.close(resolve)),
  };
}
