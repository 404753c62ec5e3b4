import { once } from 'node:events';
import { text } from 'node:stream/consumers';
import { SMTPServer } from 'smtp-server';

const DECODERS = {
  base64: body => Buffer.from(body, 'base64').toString(),
  'quoted-printable': body =>
    decodeURIComponent(body.replace(/=\r\n/g, '').replace(/%/g, '%25').replace(/=/g, '%')),
};

function parseMail(raw) {
  const split = raw.indexOf('\r\n\r\n');
  const head = raw.slice(0, split);
  const body = raw.slice(split + 4);
  const decode = DECODERS[/^Content-Transfer-Encoding: (\S+)/im.exec(head)?.[1]] ?? String;
  return { head, text: decode(body).replace(/\r\n/g, '\n') };
}

/**
 * An SMTP server on loopback. Set `refusing` to make it turn mail down, and `delay` to a
 * promise that it waits for before it confirms one.
 */
export async function startInbox() {
  const smtp = new SMTPServer({
    disabledCommands: ['AUTH', 'STARTTLS'],
    disableReverseLookup: true,
    closeTimeout: 100,
    onRcptTo: ({ address }, _session, done) =>
      done(inbox.refusing ? new Error(`No mailbox for ${address}`) : undefined),
    async onData(stream, { envelope }, done) {
      const to = envelope.rcptTo.map(({ address }) => address);
      inbox.mails.push({ to, from: envelope.mailFrom.address, ...parseMail(await text(stream)) });
      await inbox.delay;
      done();
    },
  });
  smtp.on('error', () => {});
  const listener = smtp.listen(0, '127.0.0.1');
  await once(listener, 'listening');

  const inbox = {
    url: `smtp://127.0.0.1:${listener.address().port}`,
    mails: [],
    refusing: false,
    delay: undefined,
    /** The code of the latest mail to this address, or undefined while there is none. */
    codeFor: email =>
      inbox.mails
        .findLast(({ to }) => to.includes(email.trim().toLowerCase()))
        ?.text.match(/^\d+$/m)[0],
    close: () => new Promise(resolve => smtp.close(resolve)),
  };
  return inbox;
}
