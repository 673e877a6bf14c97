import { EventEmitter, once } from 'node:events';
import { text } from 'node:stream/consumers';
import { SMTPServer } from 'smtp-server';

/** A real SMTP server on loopback. `options` are smtp-server's, whose hooks can make it refuse or hang. */
export async function startMailServer(options) {
  const arrivals = new EventEmitter();
  const unread = [];
  const smtp = new SMTPServer({
    authOptional: true,
    allowInsecureAuth: true,
    disabledCommands: ['STARTTLS'],
    disableReverseLookup: true,
    closeTimeout: 100,
    async onData(stream, { envelope, user }, done) {
      const raw = await text(stream);
      unread.push({
        from: envelope.mailFrom.address,
        to: envelope.rcptTo.map(({ address }) => address),
        code: /code is (\d+)/.exec(raw)?.[1],
        user,
      });
      done();
      arrivals.emit('mail');
    },
    ...options,
  });
  await once(smtp.listen(0, '127.0.0.1'), 'listening');
  return {
    url: `smtp://127.0.0.1:${smtp.server.address().port}`,
    unread,
    async next() {
      if (unread.length === 0) await once(arrivals, 'mail', { signal: AbortSignal.timeout(30_000) });
      return unread.shift();
    },
    close: () => new Promise((resolve) => smtp.close(resolve)),
  };
}

export async function mailServerFor(t, options) {
  const mail = await startMailServer(options);
  t.after(mail.close);
  return mail;
}
