import { EventEmitter, once } from 'node:events';
import { text } from 'node:stream/consumers';
import { SMTPServer } from 'smtp-server';

const refusal = responseCode =>
  Object.assign(new Error('Not now'), { responseCode });

/**
 * An SMTP server on loopback, which closes when the test ends. `inbox` emits `mail` with each
 * message's text, and `mails` keeps them. Set `mood` to accept, defer, refuse, or to fall silent
 * beforeGreeting, beforeMessage or afterMessage.
 */
export async function startMailHost(t) {
  const mail = { inbox: new EventEmitter(), mails: [], mood: 'accept' };
  const host = new SMTPServer({
    disabledCommands: ['AUTH', 'STARTTLS'],
    disableReverseLookup: true,
    closeTimeout: 1,
    onConnect: (_session, done) => mail.mood === 'beforeGreeting' || done(),
    onRcptTo: (_address, _session, done) =>
      mail.mood === 'beforeMessage' ||
      done({ defer: refusal(451), refuse: refusal(550) }[mail.mood]),
    async onData(stream, _session, done) {
      const message = (await text(stream)).replaceAll('=\r\n', '');
      mail.mails.push(message);
      mail.inbox.emit('mail', message);
      if (mail.mood !== 'afterMessage') {
        done();
      }
    },
  });
  // A client that gives up on a silent server resets its connection.
  host.on('error', () => {});
  await once(host.listen(0, '127.0.0.1'), 'listening');
  t.after(() => host.close());
  return Object.assign(mail, {
    url: `smtp://127.0.0.1:${host.server.address().port}`,
  });
}
